import { z } from 'zod';

import { createKnobPage, type KnobPage, knobPageSchema } from '@/src/domain/custom-midi/knob-page';
import { destinationSchema } from '@/src/domain/midi/destination-schema';
import type { Destination } from '@/src/domain/midi/types';

import { loadPersistedStore, type PersistedStore, type SettingsStorage } from '../persisted-store';

export interface CustomMidiState {
  destination: Destination | null;
  midiChannel: number;
  /** The page of channel 1 is first. */
  pages: readonly KnobPage[];
}

const CHANNEL_COUNT = 16;

const stateSchema = z.object({
  destination: destinationSchema.nullable().catch(null),
  midiChannel: knobPageSchema.shape.channel.catch(1),
  pages: z
    .array(knobPageSchema.nullable().catch(null))
    .catch([])
    .transform((pages) =>
      Array.from(
        { length: CHANNEL_COUNT },
        (_, index) => pages[index] ?? createKnobPage(index + 1),
      ),
    ),
});

export function loadCustomMidiState(
  storage: SettingsStorage,
): Promise<PersistedStore<CustomMidiState>> {
  return loadPersistedStore<CustomMidiState>(storage, 'custom-midi', stateSchema);
}

export function selectKnobPage({ pages, midiChannel }: CustomMidiState): KnobPage {
  return pages[midiChannel - 1] ?? createKnobPage(midiChannel);
}
