import type { ReactElement } from 'react';

import { CardGroup, Chip, SwitchRow, TextField } from '@/src/components/ui';
import { hasFixedPositions } from '@/src/domain/profile-builder/control-form';
import { MAX_LABEL_LENGTH } from '@/src/domain/profile-builder/form-fields';
import type { ProfileDraft } from '@/src/domain/profile-builder/profile-draft';

import type { ControlFieldProps } from './control-field-props';
import { ChipWrap, FieldGroup, FieldRow, NumberField } from './FormParts';

/** Where and when the control appears, and whether it bypasses the pedal. */
export function PlacementFields({
  draft,
  form,
  errors,
  onChange,
}: ControlFieldProps & { draft: ProfileDraft }): ReactElement {
  const { categoryKeys, original } = form;
  const isSoundSwitch = form.role === 'state' && hasFixedPositions(form.type);
  const hasOtherSelector = (draft.categorySelectorKey ?? original.key) !== original.key;
  const isBypassCandidate = isSoundSwitch && !form.isCategorySelector && form.options.length === 2;

  const toggleCategory = (key: string): void =>
    onChange({
      categoryKeys: categoryKeys.includes(key)
        ? categoryKeys.filter((otherKey) => otherKey !== key)
        : [...categoryKeys, key],
    });

  return (
    <>
      <CardGroup>
        <SwitchRow
          title="On the faceplate"
          subtitle="Otherwise it sits in a section below"
          value={form.isOnPanel}
          onValueChange={(isOnPanel) => onChange({ isOnPanel })}
        />
        {isSoundSwitch && !hasOtherSelector && (
          <SwitchRow
            title="Chooses the category"
            subtitle="Each position can have its own controls"
            value={form.isCategorySelector}
            onValueChange={(isCategorySelector) => onChange({ isCategorySelector })}
          />
        )}
      </CardGroup>
      {!form.isOnPanel && (
        <TextField
          label="Section"
          placeholder="Optional, such as Modulation"
          maxLength={MAX_LABEL_LENGTH}
          value={form.section}
          onChangeText={(section) => onChange({ section })}
        />
      )}
      {hasOtherSelector && (
        <FieldGroup label="Shown in">
          <ChipWrap>
            <Chip
              label="Every category"
              isSelected={categoryKeys.length === 0}
              onPress={() => onChange({ categoryKeys: [] })}
            />
            {draft.categories.map(({ key, name }) => (
              <Chip
                key={key}
                role="checkbox"
                label={name}
                isSelected={categoryKeys.includes(key)}
                onPress={() => toggleCategory(key)}
              />
            ))}
          </ChipWrap>
        </FieldGroup>
      )}
      {(isBypassCandidate || form.bypassValue !== '' || original.key in draft.bypassValues) && (
        <FieldRow>
          <NumberField
            label="Bypass value"
            placeholder="None"
            hint="If this control bypasses the pedal: the value that a song section sends for Off."
            value={form.bypassValue}
            error={errors.bypassValue}
            onChangeText={(bypassValue) => onChange({ bypassValue })}
          />
        </FieldRow>
      )}
    </>
  );
}
