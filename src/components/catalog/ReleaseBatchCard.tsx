import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { PedalThumbnail } from '@/src/components/pedal/PedalThumbnail';
import { Card, Icon, Text, Touchable } from '@/src/components/ui';
import type { MakerGroup } from '@/src/domain/catalog/catalog-items';
import { formatReleaseDate } from '@/src/domain/catalog/release';
import { colors, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

interface ReleaseBatchCardProps {
  batch: { releaseDate: string; groups: MakerGroup[] };
  onOpen: (profileId: string) => void;
}

/** The profiles that come out on one date. */
export function ReleaseBatchCard({ batch, onOpen }: ReleaseBatchCardProps): ReactElement {
  const date = formatReleaseDate(batch.releaseDate);
  return (
    <Card>
      <View style={styles.dateLine}>
        <Icon name="calendar-outline" size={18} color={colors.textSecondary} />
        <Text role="heading" variant="button">
          {date}
        </Text>
      </View>
      {batch.groups.map(({ maker, summaries }) => (
        <View key={maker} style={styles.group}>
          <Text variant="captionBold" color={colors.textSecondary}>
            {maker}
          </Text>
          <View style={styles.chips}>
            {summaries.map((summary) => (
              <Touchable
                key={summary.id}
                aria-label={`${maker} ${summary.model}, coming ${date}`}
                onPress={() => onOpen(summary.id)}
                style={styles.chip}
              >
                <PedalThumbnail summary={summary} width={22} />
                <Text variant="captionBold" numberOfLines={1} style={styles.model}>
                  {summary.model}
                </Text>
              </Touchable>
            ))}
          </View>
        </View>
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  dateLine: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  group: { marginTop: spacing.xs, gap: 6 },
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: 6 },
  chip: {
    minHeight: MIN_TOUCH_SIZE,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.gap,
    borderRadius: radii.small,
    backgroundColor: colors.raised,
  },
  model: { flexShrink: 1 },
});
