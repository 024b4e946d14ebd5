import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, spacing } from '@/src/theme';

import { CardGroup } from './Card';
import { Icon, type IconName } from './Icon';
import { showOverlay } from './OverlayHost';
import { Sheet } from './Sheet';
import { Text } from './Text';
import { Touchable } from './Touchable';

export interface MenuItem {
  label: string;
  icon: IconName;
  onPress: () => unknown;
  detail?: string;
  isDestructive?: boolean;
  disabled?: boolean;
}

interface MenuOptions {
  title: string;
  subtitle?: string;
  items: readonly MenuItem[];
}

/** Opens a sheet of actions. It closes before the chosen action runs. */
export function showMenu({ title, subtitle, items }: MenuOptions): void {
  showOverlay('menu', (close) => {
    let hasChosen = false;
    const chooseItem = (item: MenuItem): void => {
      if (hasChosen) return;
      hasChosen = true;
      close();
      item.onPress();
    };
    return (
      <Sheet title={title} subtitle={subtitle} closeLabel="Close" onClose={close}>
        <CardGroup>
          {items.map((item, index) => (
            <MenuRow key={index} {...item} onPress={() => chooseItem(item)} />
          ))}
        </CardGroup>
      </Sheet>
    );
  });
}

function MenuRow({ label, icon, detail, isDestructive, ...props }: MenuItem): ReactElement {
  return (
    <Touchable aria-label={label} accessibilityHint={detail} style={styles.row} {...props}>
      <Icon name={icon} color={isDestructive ? colors.error : colors.accent} />
      <View style={styles.texts}>
        <Text color={isDestructive ? colors.error : colors.text}>{label}</Text>
        {detail ? (
          <Text variant="caption" color={colors.textSecondary}>
            {detail}
          </Text>
        ) : null}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 14,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
  },
  texts: { flex: 1 },
});
