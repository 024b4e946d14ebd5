import { z } from 'zod';

import { dataByteSchema, keySchema, labelSchema } from './param-schema';

export const delayMsSchema = z.int().min(0).max(5000);

const instructionsSchema = z.string().trim().min(1).max(300);

/** Sent before every Program Change: `cc` = `firstBank` + pedalSlot div `bankSize`. */
export const bankSelectSchema = z.strictObject({
  cc: dataByteSchema.default(0),
  bankSize: z.int().min(1).max(128).default(128),
  firstBank: dataByteSchema.default(0),
});

/** An inclusive range of slots that a Program Change can select but a store cannot write. */
export const reservedSlotsSchema = z.strictObject({
  first: z.int().min(0),
  last: z.int().min(0),
  label: labelSchema,
});

export const slotLabelsSchema = z.discriminatedUnion('style', [
  /** pedalSlot + `offset`. `names` replaces the labels of the first slots. */
  z.strictObject({
    style: z.literal('number'),
    offset: z.int().default(0),
    names: z.array(labelSchema).default([]),
  }),
  /** A zero-padded bank number followed by one of `letters`, as in "02B". */
  z.strictObject({
    style: z.literal('bank'),
    letters: z.string().min(1).max(8),
    digitCount: z.int().min(1).max(3).default(2),
    firstBank: z.int().min(0).default(0),
  }),
]);

export const storeSchema = z.discriminatedUnion('method', [
  /** Program Change, parameters, then the user stores on the pedal. */
  z.strictObject({ method: z.literal('guided'), instructions: instructionsSchema.optional() }),
  /** Parameters, the user puts the pedal in save mode, then a Program Change stores. */
  z.strictObject({ method: z.literal('saveMode'), instructions: instructionsSchema }),
  /** Program Change, parameters, then the CC of `key` with `value`, or else with the slot. */
  z.strictObject({
    method: z.literal('controlChange'),
    key: keySchema,
    value: dataByteSchema.optional(),
  }),
  /** Program Change, parameters, then the button `key` is held for `holdMs`. */
  z.strictObject({ method: z.literal('holdAndRelease'), key: keySchema, holdMs: delayMsSchema }),
  /** Parameters, the button `copyKey`, Program Change, the button `saveKey`. */
  z.strictObject({
    method: z.literal('copyAndSave'),
    copyKey: keySchema,
    saveKey: keySchema,
    delayMs: delayMsSchema,
  }),
  /** Program Change, parameters, then the store message of the `dump` protocol. */
  z.strictObject({ method: z.literal('sysex') }),
]);

/** Byte offsets in a dump, counted from F0, by parameter key. */
const offsetsSchema = z.record(keySchema, z.int().min(9).max(631));

export const dumpSchema = z.discriminatedUnion('protocol', [
  z.strictObject({
    protocol: z.literal('strymon'),
    productId: dataByteSchema,
    /** The lowest firmware number with the compact read: 156 for version 1.56. */
    compactReadFirmware: z.int().min(0),
    offsets: offsetsSchema,
    /** Further offsets by category key. */
    categoryOffsets: z.record(keySchema, offsetsSchema),
    /** Parameters whose CC has a lower resolution than the value in the dump. */
    coarseKeys: z.array(keySchema).default([]),
  }),
  z.strictObject({
    protocol: z.literal('meris'),
    productId: dataByteSchema,
    offsets: offsetsSchema,
  }),
]);

export type StoreProcedure = z.output<typeof storeSchema>;
export type DumpLayout = z.output<typeof dumpSchema>;
