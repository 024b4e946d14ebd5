import { type ReactElement, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Button, FieldError, Notice } from '@/src/components/ui';
import { type DeviceLink, useCcLearning } from '@/src/hooks/profile-builder/use-device-link';

import type { ControlFieldProps } from './control-field-props';
import { DeviceLinkBadges } from './DeviceLinkBadges';
import { FieldGroup, FieldRow, NumberField } from './FormParts';

export function CcField({
  form,
  errors,
  onChange,
  link,
}: ControlFieldProps & { link: DeviceLink }): ReactElement {
  const [isListening, setIsListening] = useState(false);
  useCcLearning(link, isListening, (cc) => {
    setIsListening(false);
    onChange({ cc: String(cc) });
  });
  return (
    <FieldGroup label="CC number">
      <FieldRow>
        <NumberField
          label="CC number"
          isLabelHidden
          placeholder={form.original.cc === null ? 'Program Change' : '0–127'}
          value={form.cc}
          isInvalid={errors.cc !== undefined}
          onChangeText={(cc) => onChange({ cc })}
        />
        <Button
          variant="tinted"
          icon={isListening ? 'stop' : 'ear-outline'}
          label={isListening ? 'Stop' : 'Learn'}
          onPress={() => setIsListening(!isListening)}
          style={styles.learn}
        />
      </FieldRow>
      {errors.cc ? <FieldError message={errors.cc} /> : null}
      {isListening && (
        <Notice
          tone="accent"
          icon="radio"
          title="Move the control on your pedal"
          message="It must be connected and set to send MIDI CC."
        >
          <DeviceLinkBadges link={link} />
        </Notice>
      )}
    </FieldGroup>
  );
}

const styles = StyleSheet.create({ learn: { flex: 1 } });
