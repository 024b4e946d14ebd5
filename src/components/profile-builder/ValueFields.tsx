import type { ReactElement } from 'react';

import { hasFixedPositions } from '@/src/domain/profile-builder/control-form';

import type { ControlFieldProps } from './control-field-props';
import { FieldRow, NumberField } from './FormParts';
import { OptionFields } from './OptionFields';

type NumberFieldName = 'min' | 'max' | 'defaultValue' | 'pressValue' | 'releaseValue';

/** The range, the positions or the press values, whichever the type has. */
export function ValueFields(props: ControlFieldProps): ReactElement {
  const { form, errors, onChange } = props;
  const renderField = (
    name: NumberFieldName,
    label: string,
    placeholder?: string,
  ): ReactElement => (
    <NumberField
      label={label}
      placeholder={placeholder}
      value={form[name]}
      error={errors[name]}
      onChangeText={(text) => onChange({ [name]: text })}
    />
  );
  if (form.type === 'button') {
    return (
      <FieldRow>
        {renderField('pressValue', 'On press')}
        {renderField('releaseValue', 'On release', 'Nothing')}
      </FieldRow>
    );
  }
  return (
    <>
      {!hasFixedPositions(form.type) && (
        <FieldRow>
          {renderField('min', 'Min')}
          {renderField('max', 'Max')}
          {renderField('defaultValue', 'Default')}
        </FieldRow>
      )}
      <OptionFields {...props} />
    </>
  );
}
