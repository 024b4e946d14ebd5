import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/src/components/ui';
import { colors, spacing } from '@/src/theme';

import { SECTION_BAND_HEIGHT } from './section-layout';

export function SectionBand({ title, note }: { title: string; note?: string }): ReactElement {
  return (
    <View style={styles.band}>
      <Text
        role="heading"
        variant="label"
        color={colors.accent}
        {...SINGLE_LINE}
        style={styles.title}
      >
        {title}
      </Text>
      {note !== undefined && (
        <Text variant="caption" color={colors.textSecondary} {...SINGLE_LINE}>
          {note}
        </Text>
      )}
    </View>
  );
}

const SINGLE_LINE = { numberOfLines: 1, maxFontSizeMultiplier: 1.4 };

const styles = StyleSheet.create({
  band: {
    height: SECTION_BAND_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    backgroundColor: colors.card,
  },
  title: { flex: 1 },
});
