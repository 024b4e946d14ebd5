import { type ReactElement, useState } from 'react';
import { z } from 'zod';

import {
  Button,
  CardGroup,
  FieldError,
  getFormCloseProps,
  ListRow,
  Sheet,
  showOverlay,
  SwitchRow,
  Text,
  TextField,
} from '@/src/components/ui';
import { nameSchema, notesSchema, tagsSchema } from '@/src/domain/library/input-schemas';
import { EMPTY_SOUND, isSlotOnly } from '@/src/domain/presets/preset-content';
import { createDefaultValues } from '@/src/domain/presets/preset-values';
import { formatSlotWithIndex } from '@/src/domain/profiles/slots';
import { getDraftContent } from '@/src/hooks/editor/editor-store';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { colors } from '@/src/theme';

import { PedalSlotSheet } from './PedalSlotSheet';

const formSchema = z
  .object({
    name: nameSchema,
    notes: notesSchema,
    tags: z
      .string()
      .transform((text) => text.split(',').filter((tag) => tag.trim() !== ''))
      .pipe(tagsSchema),
    pedalSlot: z.number().nullable(),
    hasSlotOnly: z.boolean(),
  })
  .refine(({ hasSlotOnly, pedalSlot }) => !hasSlotOnly || pedalSlot !== null, {
    path: ['pedalSlot'],
    message: 'Choose the slot that holds this sound',
  });

type DetailsForm = z.input<typeof formSchema>;
type FormErrors = Partial<Record<keyof DetailsForm, string[]>>;

export function showDetailsSheet(editor: Editor): void {
  showOverlay('preset-details', (close) => <DetailsSheet editor={editor} onClose={close} />);
}

function createForm(editor: Editor): DetailsForm {
  const content = getDraftContent(editor.store);
  const { name, notes, tags, pedalSlot } = content;
  const hasSlotOnly = isSlotOnly(content) && pedalSlot !== null;
  return { name, notes, tags: tags.join(', '), pedalSlot, hasSlotOnly };
}

function DetailsSheet({ editor, onClose }: { editor: Editor; onClose: () => void }): ReactElement {
  const { profile } = editor.pedal;
  const [initialForm] = useState(() => createForm(editor));
  const [form, setForm] = useState(initialForm);
  const [errors, setErrors] = useState<FormErrors>({});
  const [isPickingSlot, setIsPickingSlot] = useState(false);
  const isEdited = form !== initialForm;

  const changeField = <Field extends keyof DetailsForm>(
    field: Field,
    value: DetailsForm[Field],
  ): void => {
    setForm((current) => ({ ...current, [field]: value }));
    setErrors((current) => ({ ...current, [field]: undefined }));
  };
  const submitForm = (): void => {
    const result = formSchema.safeParse(form);
    if (!result.success) return setErrors(z.flattenError(result.error).fieldErrors);

    const { hasSlotOnly, ...details } = result.data;
    const sound = hasSlotOnly ? EMPTY_SOUND : { values: createDefaultValues(profile) };
    editor.changeContent(
      hasSlotOnly === initialForm.hasSlotOnly ? details : { ...details, ...sound },
    );
    onClose();
  };

  return (
    <>
      <Sheet
        title="Details"
        {...getFormCloseProps(isEdited, onClose)}
        footer={<Button variant="primary" label="Apply" onPress={submitForm} />}
      >
        <TextField
          label="Name"
          value={form.name}
          error={errors.name?.[0]}
          autoCapitalize="words"
          onChangeText={(name) => changeField('name', name)}
        />
        <TextField
          label="Notes"
          value={form.notes}
          error={errors.notes?.[0]}
          multiline
          onChangeText={(notes) => changeField('notes', notes)}
        />
        <TextField
          label="Tags"
          value={form.tags}
          error={errors.tags?.[0]}
          hint="Separate tags with commas."
          autoCapitalize="none"
          onChangeText={(tags) => changeField('tags', tags)}
        />
        {profile.slotCount > 0 && (
          <CardGroup>
            <ListRow
              title="Pedal slot"
              subtitle="Live calls it up first"
              trailing={
                <Text
                  variant="mono"
                  color={form.pedalSlot === null ? colors.textSecondary : colors.accent}
                >
                  {form.pedalSlot === null ? 'None' : formatSlotWithIndex(profile, form.pedalSlot)}
                </Text>
              }
              hasChevron
              onPress={() => setIsPickingSlot(true)}
            />
            <SwitchRow
              title="Slot only"
              subtitle="Keep no settings here. The sound already lives on the pedal."
              value={form.hasSlotOnly}
              onValueChange={(hasSlotOnly) => changeField('hasSlotOnly', hasSlotOnly)}
            />
          </CardGroup>
        )}
        {form.hasSlotOnly && errors.pedalSlot?.[0] !== undefined && (
          <FieldError message={errors.pedalSlot[0]} />
        )}
      </Sheet>
      {isPickingSlot && (
        <PedalSlotSheet
          pedal={editor.pedal}
          selectedSlot={form.pedalSlot}
          onSelect={(pedalSlot) => {
            changeField('pedalSlot', pedalSlot);
            setIsPickingSlot(false);
          }}
          onClose={() => setIsPickingSlot(false)}
        />
      )}
    </>
  );
}
