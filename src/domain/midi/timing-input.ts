import { type PedalTiming, timingSchema } from '../profiles/profile-schema';

export type TimingField = keyof PedalTiming;

export type TimingTexts = Record<TimingField, string>;

export const TIMING_FIELDS = timingSchema.keyof().options;

interface TimingInput {
  /** A blank field sets no override. */
  timing: Partial<PedalTiming>;
  errors: Partial<Record<TimingField, string>>;
}

export function parseTimingTexts(texts: TimingTexts): TimingInput {
  const input: TimingInput = { timing: {}, errors: {} };
  for (const field of TIMING_FIELDS) {
    if (texts[field].trim() === '') continue;
    const schema = timingSchema.shape[field];
    const result = schema.safeParse(Number(texts[field]));
    if (result.success) input.timing[field] = result.data;
    else input.errors[field] = `Enter a whole number from ${schema.minValue} to ${schema.maxValue}`;
  }
  return input;
}
