import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, FieldError, Icon, IconButton, TextField, Touchable } from '@/src/components/ui';
import {
  appendOption,
  getOptionCountRange,
  hasFixedPositions,
  type OptionForm,
} from '@/src/domain/profile-builder/control-form';
import { MAX_LABEL_LENGTH } from '@/src/domain/profile-builder/form-fields';
import { useCreateKey } from '@/src/hooks/profile-builder/use-create-key';
import { colors, MIN_TOUCH_SIZE, spacing } from '@/src/theme';

import type { ControlFieldProps } from './control-field-props';
import { FieldGroup, NumberField } from './FormParts';

/** The named values of a control: its positions, or named points of a knob's travel. */
export function OptionFields({ form, errors, onChange }: ControlFieldProps): ReactElement {
  const createKey = useCreateKey();
  const { options } = form;
  const hasPositions = hasFixedPositions(form.type);
  const [minCount, maxCount] = getOptionCountRange(form.type);
  const chosenOption = options.find(({ id }) => id === form.defaultOptionId);
  const defaultOption = form.role === 'state' ? (chosenOption ?? options[0]) : chosenOption;
  const [title, noun] = describeOptions(hasPositions, form.isCategorySelector);

  const updateOption = (id: string, changes: Partial<OptionForm>): void =>
    onChange({
      options: options.map((other) => (other.id === id ? { ...other, ...changes } : other)),
    });

  const addButton = options.length < maxCount && (
    <Button
      variant="tinted"
      icon="add"
      label={`Add ${noun.toLowerCase()}`}
      onPress={() => onChange(appendOption(form, createKey()))}
    />
  );
  if (options.length === 0) return <>{addButton}</>;

  return (
    <FieldGroup
      label={title}
      hint={
        hasPositions
          ? 'Each has a name and the value it sends. The dot marks the default.'
          : undefined
      }
    >
      {options.map((option, index) => {
        const name = `${noun} ${index + 1}`;
        const labelError = errors[`options.${index}.label`];
        const valueError = errors[`options.${index}.value`];
        const error = labelError ?? valueError;
        const isDefault = option === defaultOption;
        return (
          <View key={option.id} style={styles.option}>
            <View style={styles.row}>
              {hasPositions && (
                <Touchable
                  role="radio"
                  aria-label={`${name} is the default`}
                  aria-checked={isDefault}
                  onPress={() => onChange({ defaultOptionId: option.id })}
                  style={styles.radio}
                >
                  <Icon
                    name={isDefault ? 'radio-button-on' : 'radio-button-off'}
                    color={isDefault ? colors.accent : colors.outline}
                  />
                </Touchable>
              )}
              <TextField
                label={`${name} name`}
                isLabelHidden
                placeholder="Name"
                autoCorrect={false}
                maxLength={MAX_LABEL_LENGTH}
                value={option.label}
                isInvalid={labelError !== undefined}
                onChangeText={(label) => updateOption(option.id, { label })}
                containerStyle={styles.name}
              />
              <NumberField
                label={`${name} value`}
                isLabelHidden
                value={option.value}
                isInvalid={valueError !== undefined}
                onChangeText={(value) => updateOption(option.id, { value })}
              />
              {options.length > minCount && (
                <IconButton
                  icon="remove-circle-outline"
                  label={`Remove ${name.toLowerCase()}`}
                  color={colors.textSecondary}
                  onPress={() => onChange({ options: options.filter((other) => other !== option) })}
                />
              )}
            </View>
            {error ? <FieldError message={error} /> : null}
          </View>
        );
      })}
      {addButton}
    </FieldGroup>
  );
}

function describeOptions(
  hasPositions: boolean,
  isSelector: boolean,
): [title: string, noun: string] {
  if (isSelector) return ['Categories', 'Category'];
  return hasPositions ? ['Positions', 'Position'] : ['Value labels', 'Value label'];
}

const styles = StyleSheet.create({
  option: { gap: spacing.xs },
  row: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  radio: {
    width: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    marginHorizontal: -6,
    alignItems: 'center',
    justifyContent: 'center',
  },
  name: { flex: 2.2 },
});
