import { z } from 'zod';

import {
  bankSelectSchema,
  delayMsSchema,
  dumpSchema,
  reservedSlotsSchema,
  slotLabelsSchema,
  storeSchema,
} from './memory-schema';
import { dataByteSchema, keySchema, labelSchema, paramSchema } from './param-schema';
import { findProfileIssues } from './profile-issues';

export const midiChannelSchema = z.int().min(1).max(16);

export const hexColorSchema = z.string().regex(/^#[0-9a-f]{6}$/, 'color must be #rrggbb');

export const timingSchema = z.strictObject({
  gapMs: z.int().min(5).max(500),
  programChangeDelayMs: delayMsSchema,
  selectorDelayMs: delayMsSchema,
});

export type PedalTiming = z.output<typeof timingSchema>;

export const DEFAULT_TIMING: PedalTiming = {
  gapMs: 5,
  programChangeDelayMs: 50,
  selectorDelayMs: 0,
};

const categorySchema = z.strictObject({
  key: keySchema,
  name: labelSchema,
  /** The value of the category selector that chooses this category. */
  value: dataByteSchema,
  /** A parameter that no category lists is shared by all of them. */
  paramKeys: z.array(keySchema).default([]),
});

const noteSchema = z.string().trim().min(1).max(300);

const profileFieldsSchema = z.strictObject({
  /** Lowercase words joined by hyphens: `<maker>-<model>` when built in, a UUID otherwise. */
  id: z.string().regex(/^[a-z0-9]+(-[a-z0-9]+)*$/),
  maker: labelSchema,
  model: labelSchema,
  /** The effect or instrument type shown in the Catalog, such as "Delay". */
  kind: labelSchema.default('Pedal'),
  version: z.int().min(1).default(1),
  builtIn: z.boolean().default(false),
  /** The built-in profile that this one was copied from, whose lock it keeps. */
  sourceProfileId: z.string().optional(),
  releaseDate: z.iso.date().optional(),

  sources: z.array(z.string().min(1)).default([]),
  unconfirmed: z.array(noteSchema).default([]),
  setupNotes: z.array(noteSchema).default([]),
  hasNrpnOnlyParams: z.boolean().default(false),

  defaultChannel: midiChannelSchema.default(1),
  timing: timingSchema.partial().default({}),

  /** The number of program numbers, reserved ones included. pedalSlot is the program number. */
  slotCount: z.int().min(0).max(2048).default(0),
  bankSelect: bankSelectSchema.optional(),
  reservedSlots: z.array(reservedSlotsSchema).default([]),
  slotLabels: slotLabelsSchema.prefault({ style: 'number' }),
  store: storeSchema.default({ method: 'guided' }),
  supportsRead: z.boolean().default(false),
  dump: dumpSchema.optional(),

  enclosureColor: hexColorSchema.default('#565b63'),
  knobFinish: z.enum(['black', 'silver', 'cream']).default('black'),
  /** Front-panel rows of parameter keys. When empty, the first parameters form the panel. */
  panel: z.array(z.array(keySchema).min(1).max(5)).default([]),

  /** The values that turn the effect off. Empty when no CC can do so without toggling. */
  bypassValues: z.record(keySchema, dataByteSchema).default({}),
  categorySelectorKey: keySchema.optional(),
  categories: z.array(categorySchema).default([]),
  params: z.array(paramSchema).min(1).max(512),
});

export const profileSchema = profileFieldsSchema.superRefine((profile, context) => {
  for (const issue of findProfileIssues(profile)) {
    context.addIssue({ code: 'custom', ...issue });
  }
});

export type Profile = z.output<typeof profileFieldsSchema>;
export type ProfileInput = z.input<typeof profileFieldsSchema>;
export type ProfileCategory = z.output<typeof categorySchema>;
