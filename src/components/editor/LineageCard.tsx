import type { ReactElement } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';
import { useStore } from 'zustand';

import { formatControlValue } from '@/src/components/controls/control-source';
import { Card, Icon, SectionHeader, Text, Touchable } from '@/src/components/ui';
import { formatCount } from '@/src/domain/text/counts';
import { isSlotOnly } from '@/src/domain/presets/preset-content';
import { listValueDifferences, type ValueDifference } from '@/src/domain/presets/value-differences';
import { getParamName } from '@/src/domain/profiles/params';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { useAncestors } from '@/src/hooks/editor/use-editor-queries';
import { colors, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

interface LineageCardProps {
  editor: Editor;
  onSelectPreset: (presetId: string) => void;
  style?: StyleProp<ViewStyle>;
}

/** The parent chain, oldest first, and what this preset changes in its parent. */
export function LineageCard({ editor, onSelectPreset, style }: LineageCardProps): ReactElement {
  const content = useStore(editor.store, ({ draft }) => draft.history.committed);
  const { data: ancestors = [], isSuccess } = useAncestors(editor.presetId);
  const [parent] = ancestors;
  const hasSound = !isSlotOnly(content);
  const differences =
    parent && hasSound
      ? listValueDifferences(editor.pedal.profile, parent.values, content.values)
      : [];

  return (
    <Card style={[styles.card, style]}>
      <SectionHeader title="Lineage" />
      {parent && (
        <View>
          {[...ancestors].reverse().map((ancestor, index) => (
            <Touchable
              key={ancestor.id}
              aria-label={`Open ${ancestor.name}`}
              onPress={() => onSelectPreset(ancestor.id)}
              style={styles.node}
            >
              <View style={[styles.line, index === 0 && styles.firstLine]} />
              <View style={styles.dot} />
              <Text numberOfLines={1} style={styles.fill}>
                {ancestor.name}
              </Text>
              <Icon name="chevron-forward" size={18} color={colors.outline} />
            </Touchable>
          ))}
          <View style={styles.node}>
            <View style={[styles.line, styles.lastLine]} />
            <View style={[styles.dot, styles.currentDot]} />
            <Text variant="button" color={colors.accent} numberOfLines={1} style={styles.fill}>
              {content.name}
            </Text>
            <Text variant="caption" color={colors.textSecondary}>
              {hasSound ? formatCount(differences.length, 'change') : 'Slot only'}
            </Text>
          </View>
          {differences.map((difference) => (
            <DifferenceRow key={difference.param.key} {...difference} />
          ))}
        </View>
      )}
      {isSuccess && !parent && (
        <Text color={colors.textSecondary}>
          An original. Duplicate it, and the copy shows what it changed.
        </Text>
      )}
    </Card>
  );
}

function DifferenceRow({ param, baseValue, value }: ValueDifference): ReactElement {
  const name = getParamName(param);
  const baseText = formatControlValue(param, baseValue);
  const text = formatControlValue(param, value);
  return (
    <View accessible aria-label={`${name}, from ${baseText} to ${text}`} style={styles.difference}>
      <Text variant="caption" color={colors.textSecondary} style={styles.fill}>
        {name}
      </Text>
      <Text variant="mono" color={colors.textSecondary} style={styles.values}>
        {baseText} → <Text variant="mono">{text}</Text>
      </Text>
    </View>
  );
}

const DOT_SIZE = 10;

const styles = StyleSheet.create({
  card: { paddingTop: spacing.sm },
  fill: { flex: 1 },
  node: { minHeight: MIN_TOUCH_SIZE, flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  line: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    left: DOT_SIZE / 2 - 1,
    width: 2,
    backgroundColor: colors.selected,
  },
  firstLine: { top: '50%' },
  lastLine: { bottom: '50%' },
  dot: {
    width: DOT_SIZE,
    height: DOT_SIZE,
    borderRadius: radii.pill,
    backgroundColor: colors.outline,
  },
  currentDot: { backgroundColor: colors.accent },
  difference: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    marginLeft: DOT_SIZE + spacing.md,
    paddingVertical: 6,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  values: { maxWidth: '70%', textAlign: 'right' },
});
