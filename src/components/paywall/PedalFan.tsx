import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { PedalThumbnail } from '@/src/components/pedal/PedalThumbnail';
import { BUILT_IN_SUMMARIES } from '@/src/data/built-in-profiles';
import { useRigSummaries } from '@/src/hooks/entitlement/use-catalog-summaries';
import { colors } from '@/src/theme';

const PEDAL_WIDTH = 50;

/** In drawing order, so the last is in front. */
const POSES = [
  [{ translateX: -24 }, { translateY: 3 }, { rotate: '-13deg' }],
  [{ translateX: 24 }, { translateY: 3 }, { rotate: '13deg' }],
  [{ translateY: -2 }],
];

/** Three overlapping pedals that stand for the whole catalog, the user's own first. */
export function PedalFan(): ReactElement {
  const summaries = [...new Set([...useRigSummaries(), ...BUILT_IN_SUMMARIES.slice(0, 3)])];
  return (
    <View style={styles.fan}>
      {POSES.map((transform, index) => (
        <View key={index} style={[styles.pedal, { transform }]}>
          <PedalThumbnail summary={summaries[index]} width={PEDAL_WIDTH} />
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  fan: { width: 112, height: 76, alignItems: 'center', justifyContent: 'center' },
  pedal: { position: 'absolute', borderRadius: 7, boxShadow: `0 2px 8px ${colors.scrim}` },
});
