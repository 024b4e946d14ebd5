import { z } from 'zod';

import { dataByteSchema } from '../profiles/param-schema';
import { midiChannelSchema } from '../profiles/profile-schema';

export const KNOB_COUNT = 128;
export const MAX_KNOB_LABEL_LENGTH = 16;

export const knobPageSchema = z.object({
  channel: midiChannelSchema,
  /** By CC number. An empty string is a knob without a label. */
  labels: z.array(z.string()).length(KNOB_COUNT),
  values: z.array(dataByteSchema).length(KNOB_COUNT),
});

export type KnobPage = z.output<typeof knobPageSchema>;

export function createKnobPage(channel: number): KnobPage {
  return {
    channel,
    labels: Array<string>(KNOB_COUNT).fill(''),
    values: Array<number>(KNOB_COUNT).fill(0),
  };
}

export function setKnobValue(page: KnobPage, cc: number, value: number): KnobPage {
  return { ...page, values: page.values.map((other, index) => (index === cc ? value : other)) };
}

export function setKnobLabel(page: KnobPage, cc: number, text: string): KnobPage {
  const label = text.trim();
  if (label.length > MAX_KNOB_LABEL_LENGTH) {
    throw new RangeError(
      `label length must be at most ${MAX_KNOB_LABEL_LENGTH}, received ${label.length}`,
    );
  }
  return { ...page, labels: page.labels.map((other, index) => (index === cc ? label : other)) };
}
