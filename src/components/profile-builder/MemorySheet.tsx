import { type ReactElement, useState } from 'react';
import { StyleSheet } from 'react-native';

import { ChannelPicker, SwitchRow, Text } from '@/src/components/ui';
import { applyMemoryForm, createMemoryForm } from '@/src/domain/profile-builder/memory-form';
import type { ProfileDraft } from '@/src/domain/profile-builder/profile-draft';
import { useCreateKey } from '@/src/hooks/profile-builder/use-create-key';
import { colors, spacing } from '@/src/theme';

import { FieldGroup, FieldRow, NumberField } from './FormParts';
import { FormSheet } from './FormSheet';

interface MemorySheetProps {
  draft: ProfileDraft;
  onApply: (draft: ProfileDraft) => void;
  onClose: () => void;
}

export function MemorySheet({ draft, onApply, onClose }: MemorySheetProps): ReactElement {
  const [storeKey] = useState(useCreateKey());
  const [initialForm] = useState({
    ...createMemoryForm(draft),
    defaultChannel: draft.defaultChannel,
  });
  const [form, setForm] = useState(initialForm);
  const [hasSubmitted, setHasSubmitted] = useState(false);
  const update = (changes: Partial<typeof form>): void =>
    setForm((previous) => ({ ...previous, ...changes }));

  const { defaultChannel } = form;
  const result = applyMemoryForm({ ...draft, defaultChannel }, form, storeKey);
  const errors = (hasSubmitted && result.errors) || {};
  const hasOwnProcedure = !['guided', 'controlChange'].includes(draft.store.method);

  return (
    <FormSheet
      title="Memory and channel"
      submitLabel="Apply"
      hasChanges={form !== initialForm}
      hasErrors={hasSubmitted && !result.value}
      onSubmit={() => (result.value ? onApply(result.value) : setHasSubmitted(true))}
      onClose={onClose}
    >
      <FieldRow>
        <NumberField
          label="Preset slots"
          hint="How many presets a Program Change can recall. 0 if the pedal has none."
          value={form.slotCount}
          error={errors.slotCount}
          onChangeText={(slotCount) => update({ slotCount })}
        />
      </FieldRow>
      <SwitchRow
        title="Bank select"
        subtitle="Sent before every Program Change"
        value={form.hasBankSelect}
        onValueChange={(hasBankSelect) => update({ hasBankSelect })}
      />
      {form.hasBankSelect && (
        <FieldRow>
          <NumberField
            label="Bank CC"
            value={form.bankCc}
            error={errors['bankSelect.cc']}
            onChangeText={(bankCc) => update({ bankCc })}
          />
          <NumberField
            label="Slots per bank"
            value={form.bankSize}
            error={errors['bankSelect.bankSize']}
            onChangeText={(bankSize) => update({ bankSize })}
          />
        </FieldRow>
      )}
      <FieldRow>
        <NumberField
          label="Store CC"
          placeholder="None"
          value={form.storeCc}
          error={errors.storeCc}
          onChangeText={(storeCc) => update({ storeCc })}
        />
        <NumberField
          label="Store value"
          placeholder="Slot number"
          value={form.storeValue}
          error={errors.storeValue}
          onChangeText={(storeValue) => update({ storeValue })}
        />
      </FieldRow>
      <Text variant="caption" color={colors.textSecondary} style={styles.storeHint}>
        {hasOwnProcedure
          ? 'Leave Store CC empty to keep this pedal’s own way of saving.'
          : 'Save on Pedal sends this CC last. Without one, you finish the save on the pedal.'}
      </Text>
      <FieldGroup label="Default channel">
        <ChannelPicker
          value={defaultChannel}
          onChange={(choice) => update({ defaultChannel: choice })}
        />
      </FieldGroup>
    </FormSheet>
  );
}

const styles = StyleSheet.create({ storeHint: { marginTop: -spacing.md } });
