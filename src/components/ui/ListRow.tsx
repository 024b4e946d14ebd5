import type { ReactElement, ReactNode } from 'react';
import { type AccessibilityProps, StyleSheet, View } from 'react-native';

import { colors, radii, spacing } from '@/src/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface ListRowProps extends AccessibilityProps {
  title: string;
  subtitle?: string;
  subtitleVariant?: 'caption' | 'mono';
  icon?: IconName;
  /** Replaces `icon`. */
  leading?: ReactNode;
  /** Static content at the end of the pressable area. */
  trailing?: ReactNode;
  /** Controls beside the pressable area, which screen readers reach separately. */
  controls?: ReactNode;
  hasChevron?: boolean;
  isSelected?: boolean;
  disabled?: boolean;
  onPress?: () => unknown;
  onLongPress?: () => void;
}

export function ListRow({
  title,
  subtitle,
  subtitleVariant = 'caption',
  icon,
  leading,
  trailing,
  controls,
  hasChevron = false,
  isSelected = false,
  ...pressProps
}: ListRowProps): ReactElement {
  const content = (
    <>
      {leading ?? (icon && <IconTile icon={icon} />)}
      <View style={styles.texts}>
        <Text
          variant="headline"
          color={isSelected ? colors.onAccent : colors.text}
          numberOfLines={2}
        >
          {title}
        </Text>
        {subtitle ? (
          <Text
            variant={subtitleVariant}
            color={isSelected ? colors.onAccent : colors.textSecondary}
            numberOfLines={subtitleVariant === 'mono' ? 1 : undefined}
          >
            {subtitle}
          </Text>
        ) : null}
      </View>
      {trailing}
      {hasChevron && <Icon name="chevron-forward" size={20} color={colors.outline} />}
    </>
  );
  const mainStyle = [styles.main, controls ? styles.mainBesideControls : null];
  return (
    <View style={[styles.row, isSelected && styles.selected]}>
      {pressProps.onPress ? (
        <Touchable aria-selected={isSelected || undefined} style={mainStyle} {...pressProps}>
          {content}
        </Touchable>
      ) : (
        <View style={mainStyle}>{content}</View>
      )}
      {controls ? <View style={styles.controls}>{controls}</View> : null}
    </View>
  );
}

function IconTile({ icon }: { icon: IconName }): ReactElement {
  return (
    <View style={styles.iconTile}>
      <Icon name={icon} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    backgroundColor: colors.card,
    borderRadius: radii.card,
  },
  selected: { backgroundColor: colors.accent },
  main: {
    flex: 1,
    minHeight: 64,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: 14,
    paddingVertical: spacing.gap,
  },
  mainBesideControls: { paddingRight: spacing.xs },
  texts: { flex: 1, gap: 3 },
  controls: { flexDirection: 'row', alignItems: 'center', paddingRight: spacing.xs },
  iconTile: {
    width: 40,
    height: 40,
    borderRadius: radii.small,
    backgroundColor: colors.raised,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
