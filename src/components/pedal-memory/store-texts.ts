import { findParam, getParamName } from '@/src/domain/profiles/params';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { formatList } from '@/src/domain/text/counts';
import type { StoreResult } from '@/src/services/pedal-memory/store-preset';
import type { StorePrompt, StoreStep } from '@/src/services/pedal-memory/store-procedures';

export const STEP_TEXTS: Record<StoreStep, string> = {
  reading: 'Reading what is in the slot…',
  sending: 'Sending the sound…',
  storing: 'Storing…',
};

export function describePrompt(
  prompt: StorePrompt,
  { model, store }: Profile,
  slotLabel: string,
): { title: string; message: string; confirmLabel: string } {
  const instructions = 'instructions' in store ? store.instructions : undefined;
  switch (prompt) {
    case 'confirmSlot':
      return {
        title: `Did ${model} switch to slot ${slotLabel}?`,
        message:
          'It stores over whichever preset is active. If it didn’t switch, cancel and check that a preset is assigned to this number.',
        confirmLabel: 'It switched',
      };
    case 'enterSaveMode':
      return {
        title: `Put ${model} in save mode`,
        message: `${instructions} Then send the slot.`,
        confirmLabel: `Send slot ${slotLabel}`,
      };
    case 'storeOnPedal':
      return {
        title: `Now save it on ${model}`,
        message:
          instructions ??
          `Your sound was sent. Check that the pedal is on slot ${slotLabel}, then save with its own controls.`,
        confirmLabel: 'I saved it',
      };
  }
}

export function describeStoreResult(
  { confirmedBy, differingKeys }: StoreResult,
  profile: Profile,
  slotLabel: string,
): { title: string; message: string; tone: 'success' | 'warning' } {
  const { model } = profile;
  if (confirmedBy === 'user') {
    const message = `Live now recalls slot ${slotLabel} for this preset.`;
    return { title: `Sent to ${model}`, message, tone: 'success' };
  }
  if (confirmedBy === 'nobody') {
    const message = `The pedal doesn’t confirm a save. To be sure, switch to another preset and back to ${slotLabel}.`;
    return { title: `Sent to ${model}`, message, tone: 'success' };
  }
  const title = `Saved on ${model}`;
  const names = differingKeys.flatMap((key) => findParam(profile, key) ?? []).map(getParamName);
  if (names.length > 0) {
    const message = `The pedal reports other values for ${formatList(names)}. Check that it accepts control changes, and listen to the slot.`;
    return { title, message, tone: 'warning' };
  }
  const message = `Slot ${slotLabel} was read back and matches. What it held before is in “Replaced on pedal”.`;
  return { title, message, tone: 'success' };
}
