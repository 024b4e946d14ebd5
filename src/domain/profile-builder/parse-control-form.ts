import { z } from 'zod';

import type { ParamOption, ProfileParam } from '../profiles/param-schema';
import { type ControlForm, getOptionCountRange, hasFixedPositions } from './control-form';
import {
  collectFieldErrors,
  createIntegerField,
  createLabelField,
  dataByteField,
  type FormResult,
  optionalDataByteField,
} from './form-fields';

type ValueFields = Pick<
  ProfileParam,
  'min' | 'max' | 'defaultValue' | 'options' | 'pressValue' | 'releaseValue'
>;

type ValueSchema = z.ZodType<ValueFields, unknown>;

function createOptionsField(
  form: ControlForm,
  valueField: z.ZodType<number, string>,
): z.ZodType<ParamOption[], unknown> {
  const [minCount, maxCount] = getOptionCountRange(form.type);
  return z
    .array(z.object({ label: createLabelField('Enter a name'), value: valueField }))
    .min(minCount, `This type needs at least ${minCount} positions`)
    .max(maxCount, `This type has at most ${maxCount} positions`)
    .superRefine((options, context) => {
      options.forEach(({ value }, index) => {
        if (options.findIndex((other) => other.value === value) === index) return;
        context.addIssue({ code: 'custom', path: [index, 'value'], message: 'Used twice' });
      });
    })
    .transform((options) =>
      options.map((option, index) => {
        const original = form.options[index]?.original;
        return original?.value === option.value ? { ...original, ...option } : option;
      }),
    );
}

/** The range is not shown for these types, so it grows to hold the values that are. */
function widenRange(
  { min, max }: ProfileParam,
  values: number[],
): Pick<ProfileParam, 'min' | 'max'> {
  return { min: Math.min(min, ...values), max: Math.max(max, ...values) };
}

function createButtonSchema({ original }: ControlForm): ValueSchema {
  return z
    .object({ pressValue: dataByteField, releaseValue: optionalDataByteField })
    .transform(({ pressValue, releaseValue }) => ({
      ...widenRange(original, [pressValue, releaseValue ?? pressValue]),
      options: original.type === 'button' ? original.options : [],
      defaultValue: undefined,
      pressValue,
      releaseValue,
    }));
}

function createPositionsSchema(form: ControlForm): ValueSchema {
  const chosenIndex = form.options.findIndex(({ id }) => id === form.defaultOptionId);
  // Only role `state` requires a default.
  const defaultIndex = form.role === 'state' ? Math.max(chosenIndex, 0) : chosenIndex;
  return z
    .object({ options: createOptionsField(form, dataByteField) })
    .transform(({ options }) => ({
      ...widenRange(
        form.original,
        options.map(({ value }) => value),
      ),
      options,
      defaultValue: options[defaultIndex]?.value,
    }));
}

function createRangeSchema(form: ControlForm): ValueSchema {
  const min = dataByteField.safeParse(form.min).data ?? 0;
  const max = dataByteField.safeParse(form.max).data ?? 127;
  const valueField = min <= max ? createIntegerField(min, max) : dataByteField;
  const hasDefault = form.role === 'state' || form.defaultValue.trim() !== '';
  return z.object({
    min: dataByteField,
    max: dataByteField.refine((value) => value >= min, `Can’t be below ${min}`),
    defaultValue: hasDefault ? valueField : optionalDataByteField,
    options: createOptionsField(form, valueField),
  });
}

function createValueSchema(form: ControlForm): ValueSchema {
  if (form.type === 'button') return createButtonSchema(form);
  return hasFixedPositions(form.type) ? createPositionsSchema(form) : createRangeSchema(form);
}

/** Checks the control on its own. `applyControlForm` also checks it against the other controls. */
export function parseControlForm(form: ControlForm): FormResult<ProfileParam> {
  const { original, type, role } = form;
  // Some pedals choose the category by Program Change.
  const hasNoCc = original.cc === null && form.isCategorySelector && form.cc.trim() === '';
  const identity = z
    .object({
      label: createLabelField('Enter the name printed on the pedal'),
      cc: hasNoCc ? z.string().transform(() => null) : dataByteField,
    })
    .safeParse(form);
  const values = createValueSchema(form).safeParse(form);
  if (!identity.success || !values.success) {
    const issues = [identity, values].flatMap(({ error }) => error?.issues ?? []);
    return { errors: collectFieldErrors(issues) };
  }

  const isSameRange = values.data.min === original.min && values.data.max === original.max;
  return {
    value: {
      ...original,
      pressValue: undefined,
      releaseValue: undefined,
      ...identity.data,
      ...values.data,
      type,
      role,
      section: form.section.trim() || undefined,
      // These describe the old label and range, and would now mislead.
      name: identity.data.label === original.label ? original.name : undefined,
      center: isSameRange ? original.center : undefined,
      scale: isSameRange ? original.scale : undefined,
    },
  };
}
