import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { PedalThumbnail } from '@/src/components/pedal/PedalThumbnail';
import { findCatalogSummary } from '@/src/hooks/entitlement/use-catalog-summaries';
import { colors } from '@/src/theme';

const PEDAL_WIDTH = 50;

/** In drawing order, so the last is in front. */
const PEDALS = [
  { profileId: 'chase-bliss-mood-mkii', transform: [{ translateX: -24 }, { rotate: '-13deg' }] },
  { profileId: 'strymon-riverside', transform: [{ translateX: 24 }, { rotate: '13deg' }] },
  { profileId: 'strymon-bigsky', transform: [{ translateY: -5 }] },
];

/** Three overlapping pedals that stand for the whole catalog. */
export function PedalFan(): ReactElement {
  return (
    <View style={styles.fan}>
      {PEDALS.map(({ profileId, transform }) => (
        <View key={profileId} style={[styles.pedal, { transform }]}>
          <PedalThumbnail summary={findCatalogSummary(profileId)} width={PEDAL_WIDTH} />
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  fan: { width: 112, height: 76, alignItems: 'center', justifyContent: 'center' },
  pedal: { position: 'absolute', borderRadius: 7, boxShadow: `0 2px 8px ${colors.scrim}` },
});
