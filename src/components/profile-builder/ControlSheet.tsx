import { type ReactElement, useState } from 'react';

import { Button, FieldError, showConfirmation, TextField } from '@/src/components/ui';
import { applyControlForm } from '@/src/domain/profile-builder/apply-control-form';
import type { ControlForm } from '@/src/domain/profile-builder/control-form';
import { removeControl } from '@/src/domain/profile-builder/draft-controls';
import { type FieldErrors, MAX_LABEL_LENGTH } from '@/src/domain/profile-builder/form-fields';
import type { ProfileDraft } from '@/src/domain/profile-builder/profile-draft';
import { findParam } from '@/src/domain/profiles/params';
import type { DeviceLink } from '@/src/hooks/profile-builder/use-device-link';

import { CcField } from './CcField';
import { FormSheet } from './FormSheet';
import { PlacementFields } from './PlacementFields';
import { TryCard } from './TryCard';
import { TypeAndRoleFields } from './TypeAndRoleFields';
import { ValueFields } from './ValueFields';

interface ControlSheetProps {
  draft: ProfileDraft;
  initialForm: ControlForm;
  link: DeviceLink;
  onApply: (draft: ProfileDraft) => void;
  onClose: () => void;
}

export function ControlSheet(props: ControlSheetProps): ReactElement {
  const { draft, initialForm, link, onApply, onClose } = props;
  const [form, setForm] = useState(initialForm);
  const [hasSubmitted, setHasSubmitted] = useState(false);
  const { key, label } = form.original;
  const isNew = findParam(draft, key) === undefined;

  const { value: changedDraft, errors: allErrors = {} } = applyControlForm(draft, form);
  // A field that has not been filled in yet is not an error until the first submit.
  const errors: FieldErrors = hasSubmitted
    ? allErrors
    : { cc: form.cc === '' ? undefined : allErrors.cc };
  const onChange = (changes: Partial<ControlForm>): void =>
    setForm((previous) => ({ ...previous, ...changes }));
  const fieldProps = { form, errors, onChange };

  const deleteControl = async (): Promise<void> => {
    const categoryNote = key === draft.categorySelectorKey ? ' The categories go with it.' : '';
    const isConfirmed = await showConfirmation({
      title: `Delete ${label}?`,
      message: `It will no longer be shown or sent.${categoryNote} Your presets are not changed.`,
      confirmLabel: 'Delete',
      isDestructive: true,
    });
    if (isConfirmed) onApply(removeControl(draft, key));
  };

  return (
    <FormSheet
      title={isNew ? 'New control' : label}
      submitLabel={isNew ? 'Add to profile' : 'Apply'}
      hasChanges={form !== initialForm}
      hasErrors={hasSubmitted && !changedDraft}
      onSubmit={() => (changedDraft ? onApply(changedDraft) : setHasSubmitted(true))}
      onClose={onClose}
    >
      <TextField
        label="Label"
        placeholder="As printed on the pedal"
        autoCapitalize="words"
        autoCorrect={false}
        maxLength={MAX_LABEL_LENGTH}
        value={form.label}
        error={errors.label}
        onChangeText={(text) => onChange({ label: text })}
      />
      <CcField {...fieldProps} link={link} />
      <TypeAndRoleFields {...fieldProps} />
      <ValueFields {...fieldProps} />
      {errors.options ? <FieldError message={errors.options} /> : null}
      <TryCard draft={draft} form={form} link={link} />
      <PlacementFields {...fieldProps} draft={draft} />
      {!isNew && <Button variant="danger" label="Delete control" onPress={deleteControl} />}
    </FormSheet>
  );
}
