import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { getPanelKeys } from '@/src/domain/profiles/layout';
import type { ParamValues } from '@/src/domain/profiles/param-schema';
import { findParam, isContinuousParam } from '@/src/domain/profiles/params';
import type { Profile } from '@/src/domain/profiles/profile-schema';

const KNOB_COUNT = 4;
const KNOB_SIZE = 17;
const KNOB_GAP = 3;
const SWEEP_DEGREES = 270;

interface KnobPreviewProps {
  profile: Profile | undefined;
  values: ParamValues;
  color: string;
}

/** The positions of the first front-panel knobs, by which a preset is recognized in a list. */
export function KnobPreview({ profile, values, color }: KnobPreviewProps): ReactElement {
  const knobs = (profile ? getPanelKeys(profile).flat() : [])
    .flatMap((key) => (profile && findParam(profile, key)) ?? [])
    .filter(isContinuousParam)
    .slice(0, KNOB_COUNT);
  return (
    <View aria-hidden style={styles.grid}>
      {knobs.map(({ key, min, max }) => {
        const fraction = ((values[key] ?? min) - min) / (max - min || 1);
        const rotate = `${(fraction - 0.5) * SWEEP_DEGREES}deg`;
        return (
          <View key={key} style={[styles.knob, { borderColor: color, transform: [{ rotate }] }]}>
            {key in values && <View style={[styles.pointer, { backgroundColor: color }]} />}
          </View>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { width: 2 * KNOB_SIZE + KNOB_GAP, flexDirection: 'row', flexWrap: 'wrap', gap: KNOB_GAP },
  knob: {
    width: KNOB_SIZE,
    height: KNOB_SIZE,
    borderRadius: KNOB_SIZE / 2,
    borderWidth: 1.5,
    alignItems: 'center',
  },
  pointer: { width: 2, height: KNOB_SIZE / 2 - 1, borderRadius: 1 },
});
