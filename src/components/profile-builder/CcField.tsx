import { type ReactElement, useState } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Button, Card, FieldError, Text } from '@/src/components/ui';
import { type DeviceLink, useCcLearning } from '@/src/hooks/profile-builder/use-device-link';
import { colors, spacing } from '@/src/theme';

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
          style={styles.fill}
        />
      </FieldRow>
      {errors.cc ? <FieldError message={errors.cc} /> : null}
      {isListening && (
        <Card style={styles.prompt}>
          <View aria-live="polite" style={styles.promptTitle}>
            <ActivityIndicator color={colors.accent} />
            <Text variant="button" style={styles.fill}>
              Move the control on your pedal
            </Text>
          </View>
          <Text variant="caption" color={colors.textSecondary}>
            It must be connected and set to send MIDI CC.
          </Text>
          <DeviceLinkBadges link={link} />
        </Card>
      )}
    </FieldGroup>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  prompt: { paddingBottom: spacing.sm, gap: spacing.xs },
  promptTitle: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
});
