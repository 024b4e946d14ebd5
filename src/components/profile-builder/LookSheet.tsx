import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { ColorChip } from '@/src/components/library/ColorChip';
import { SegmentedControl, Sheet, Touchable } from '@/src/components/ui';
import type { ProfileDraft } from '@/src/domain/profile-builder/profile-draft';
import { colors, MIN_TOUCH_SIZE, radii } from '@/src/theme';
import { ENCLOSURE_COLORS } from '@/src/theme/enclosure-colors';

import { FieldGroup, FormBody } from './FormParts';

const KNOB_FINISHES = [
  { label: 'Black', value: 'black' },
  { label: 'Silver', value: 'silver' },
  { label: 'Cream', value: 'cream' },
] as const;

interface LookSheetProps {
  draft: ProfileDraft;
  onChange: (changes: Partial<ProfileDraft>) => void;
  onClose: () => void;
}

/** Changes apply at once, so that the faceplate behind the sheet shows them. */
export function LookSheet({ draft, onChange, onClose }: LookSheetProps): ReactElement {
  return (
    <Sheet title="Look" onClose={onClose}>
      <FormBody>
        <FieldGroup label="Enclosure">
          <View role="radiogroup" aria-label="Enclosure color" style={styles.swatches}>
            {ENCLOSURE_COLORS.map(({ name, color }) => (
              <Touchable
                key={color}
                role="radio"
                aria-label={`${name} enclosure`}
                aria-checked={color === draft.enclosureColor}
                onPress={() => onChange({ enclosureColor: color })}
                style={styles.swatch}
              >
                <View style={[styles.ring, color === draft.enclosureColor && styles.selected]}>
                  <ColorChip color={color} size={34} />
                </View>
              </Touchable>
            ))}
          </View>
        </FieldGroup>
        <FieldGroup label="Knobs">
          <SegmentedControl
            label="Knob finish"
            options={KNOB_FINISHES}
            value={draft.knobFinish}
            onChange={(knobFinish) => onChange({ knobFinish })}
          />
        </FieldGroup>
      </FormBody>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  swatches: { flexDirection: 'row', flexWrap: 'wrap', rowGap: 6 },
  swatch: { width: '14.28%', minWidth: MIN_TOUCH_SIZE, alignItems: 'center' },
  ring: { padding: 3, borderRadius: radii.pill, borderWidth: 2, borderColor: colors.transparent },
  selected: { borderColor: colors.text },
});
