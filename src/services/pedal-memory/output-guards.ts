import { decodeChannelMessage } from '@/src/domain/midi/channel-message';
import { STATUS } from '@/src/domain/midi/status';
import { parseMerisMessage } from '@/src/domain/sysex/meris';
import { isStrymonSlotWrite } from '@/src/domain/sysex/strymon';

import { LIVE_SENDER } from '../live/send-cues';
import type { OutputGuard } from '../midi/midi-output';
import type { SaveModeMarks } from './save-mode-marks';

/** A slot write differs from an edit-buffer load only in its index, so only a store may send one. */
export const guardSlotWrite: OutputGuard = ({ bytes }, { reservation }) => {
  const isSlotWrite = isStrymonSlotWrite(bytes) || parseMerisMessage(bytes)?.kind === 'store';
  return isSlotWrite && reservation?.purpose !== 'store' ? 'unsafe' : null;
};

/** A store is exempt: it starts only on an unmarked pedal, and its Program Change is the save. */
export function createSaveModeGuard(marks: SaveModeMarks): OutputGuard {
  return ({ bytes }, { destinationId, reservation, sender }) => {
    const message = decodeChannelMessage(bytes);
    if (message?.status !== STATUS.programChange || reservation?.purpose === 'store') return null;
    if (!marks.isMarked({ destinationId, midiChannel: message.midiChannel })) return null;
    // Live marks the pedal instead, since a sheet would cover Next in the middle of a song.
    if (sender !== LIVE_SENDER) marks.setPromptDue(true);
    return 'save-mode';
  };
}
