import { z } from 'zod';

export const dataByteSchema = z.int().min(0).max(127);

/** Keys index stored preset values, so a released key never changes. */
export const keySchema = z.string().regex(/^[a-z][a-zA-Z0-9]*$/, 'key must be camelCase');

export const labelSchema = z.string().trim().min(1).max(40);

const optionSchema = z.strictObject({
  label: labelSchema,
  /** The value that is sent. */
  value: dataByteSchema,
  /** Inclusive range of received values that select this option. */
  band: z.tuple([dataByteSchema, dataByteSchema]).optional(),
});

/** True while the parameter `key` holds one of `values`. */
const conditionSchema = z.strictObject({
  key: keySchema,
  values: z.array(dataByteSchema).min(1),
});

const variantSchema = z.strictObject({
  when: conditionSchema,
  label: labelSchema.optional(),
  options: z.array(optionSchema).optional(),
});

export const PARAM_TYPES = [
  'knob',
  'fader',
  'selector',
  'ledSelector',
  'toggle',
  'switchN',
  'footswitch',
  'dipBank',
  'button',
] as const;

export const PARAM_ROLES = ['state', 'action', 'global', 'destructive'] as const;

export const paramSchema = z.strictObject({
  key: keySchema,
  /** The text printed on the pedal. */
  label: labelSchema,
  /** An unambiguous name for use away from the faceplate, where `label` is not enough. */
  name: labelSchema.optional(),
  type: z.enum(PARAM_TYPES),
  role: z.enum(PARAM_ROLES),
  /** Null for a category selector whose value is sent as a Program Change. */
  cc: dataByteSchema.nullable(),
  min: dataByteSchema.default(0),
  max: dataByteSchema.default(127),
  defaultValue: dataByteSchema.optional(),
  /**
   * The positions of a discrete control; on a two-state control the off position is first.
   * On a knob or fader, named points or bands of the continuous range.
   */
  options: z.array(optionSchema).default([]),
  /** The neutral value of a bipolar control. */
  center: dataByteSchema.optional(),
  /** Linear mapping from `min`..`max` to the displayed number. */
  scale: z
    .strictObject({
      min: z.number(),
      max: z.number(),
      unit: z.string().max(8).default(''),
      decimalCount: z.int().min(0).max(2).default(0),
    })
    .optional(),
  /** The value that a button sends when pressed. Defaults to `max`. */
  pressValue: dataByteSchema.optional(),
  /** The value that a momentary button sends when released. */
  releaseValue: dataByteSchema.optional(),
  /** The Editor section of a parameter that is not on the front panel. */
  section: labelSchema.optional(),
  /** The parameter is shown and sent only while this condition holds. */
  activeWhen: conditionSchema.optional(),
  /** Overrides that depend on another parameter. The first match applies. */
  variants: z.array(variantSchema).default([]),
});

export type ProfileParam = z.output<typeof paramSchema>;
export type ParamOption = z.output<typeof optionSchema>;
export type ParamCondition = z.output<typeof conditionSchema>;
export type ParamType = ProfileParam['type'];
export type ParamRole = ProfileParam['role'];

/** Parameter values by parameter key. */
export type ParamValues = Readonly<Record<string, number>>;
