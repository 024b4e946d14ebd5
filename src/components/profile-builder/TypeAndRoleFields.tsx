import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Chip, Notice, SegmentedControl } from '@/src/components/ui';
import { changeControlRole, changeControlType } from '@/src/domain/profile-builder/control-form';
import { guessRole } from '@/src/domain/profile-builder/guess-role';
import { PARAM_ROLES, PARAM_TYPES } from '@/src/domain/profiles/param-schema';
import { useCreateKey } from '@/src/hooks/profile-builder/use-create-key';
import { spacing } from '@/src/theme';

import type { ControlFieldProps } from './control-field-props';
import { ROLE_TEXTS, TYPE_LABELS } from './control-texts';
import { ChipWrap, FieldGroup } from './FormParts';

const ROLE_OPTIONS = PARAM_ROLES.map((value) => ({ value, label: ROLE_TEXTS[value].label }));

export function TypeAndRoleFields({ form, onChange }: ControlFieldProps): ReactElement {
  const createKey = useCreateKey();
  const { original, label, role } = form;
  const isUnchanged = label === original.label && role === original.role;
  const likelyRole = guessRole(label, Number(form.cc));
  return (
    <>
      <FieldGroup label="Type">
        <ChipWrap>
          {PARAM_TYPES.map((type) => (
            <Chip
              key={type}
              label={TYPE_LABELS[type]}
              isSelected={type === form.type}
              onPress={() => onChange(changeControlType(form, type, createKey))}
              style={styles.typeChip}
            />
          ))}
        </ChipWrap>
      </FieldGroup>
      <FieldGroup label="Role" hint={ROLE_TEXTS[role].hint}>
        <SegmentedControl
          label="Role"
          options={ROLE_OPTIONS}
          value={role}
          onChange={(newRole) => onChange(changeControlRole(form, newRole))}
        />
      </FieldGroup>
      {role === 'state' && likelyRole !== 'state' && !isUnchanged && (
        <Notice
          title="Is this part of the sound?"
          message={`Every Send will trigger it. If it shouldn’t, choose ${ROLE_TEXTS[likelyRole].label}.`}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  typeChip: { flexGrow: 1, flexBasis: '30%', paddingHorizontal: spacing.xs },
});
