import { createDumpPreset } from '@/src/domain/pedal-memory/dump-presets';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import type { PresetDump } from '@/src/domain/sysex/preset-dump';

import type { TransferContext } from './pedal-link';

/** Saves a slot's content to the library before a preset of `collectionId` overwrites it. */
export function keepReplacedPreset(
  { runtime, pedal: { profile } }: TransferContext,
  collectionId: string,
  pedalSlot: number,
  dump: PresetDump,
): Promise<void> {
  return runtime.library.pedalMemory.addReplacedPreset(collectionId, {
    ...createDumpPreset(profile, dump),
    notes: `This was in slot ${formatSlotLabel(profile, pedalSlot)} before it was overwritten.`,
  });
}
