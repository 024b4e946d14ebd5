import { STATUS } from '../midi/status';
import type { MidiBytes } from '../midi/types';
import type { Profile } from '../profiles/profile-schema';
import { UserError } from '../user-error';
import { findSysExModelName } from './describe-sysex';
import { parseMerisMessage } from './meris';
import { parsePresetDump, type PresetDump } from './preset-dump';
import { parseStrymonMessage } from './strymon';

const MAX_FILE_BYTE_COUNT = 5 * 1024 * 1024;
/** Ten of the largest banks. It bounds the work on a file of many tiny messages. */
const MAX_MESSAGE_COUNT = 3000;
/** Longer than any preset. A longer message is not copied out of the file in full. */
const MAX_MESSAGE_LENGTH = 1024;

interface SyxContent {
  presets: PresetDump[];
  /** Messages that are not presets, such as global settings. */
  skippedCount: number;
}

export function assertSyxFileSize(byteCount: number): void {
  if (byteCount > MAX_FILE_BYTE_COUNT) {
    throw new UserError('This file is over 5 MB, far larger than any preset bank.');
  }
}

/** Throws a `UserError` that names the cause unless every preset is an intact one of `profile`. */
export function parseSyxFile(profile: Profile, content: Uint8Array): SyxContent {
  assertSyxFileSize(content.length);
  const messages = splitMessages(content);
  const presets: PresetDump[] = [];
  for (const bytes of messages) {
    const preset = parsePresetDump(profile, bytes);
    const kind = (parseStrymonMessage(bytes) ?? parseMerisMessage(bytes))?.kind;
    if (preset) {
      presets.push(preset);
    } else if (kind === 'dump') {
      const modelName = findSysExModelName(bytes) ?? 'another pedal';
      throw new UserError(`This file is for ${modelName}, not ${profile.model}.`);
    } else if (kind === 'corrupt') {
      throw new UserError(`Preset ${presets.length + 1} in this file is damaged.`);
    }
  }
  if (presets.length === 0) {
    throw new UserError(`This file holds no ${profile.model} presets. It may be another pedal’s.`);
  }
  return { presets, skippedCount: messages.length - presets.length };
}

export function encodeSyxFile(dumps: readonly MidiBytes[]): Uint8Array {
  return Uint8Array.from(dumps.flat());
}

function splitMessages(content: Uint8Array): MidiBytes[] {
  if (content[0] !== STATUS.sysExStart) throw new UserError('This is not a .syx file.');
  const messages: MidiBytes[] = [];
  let offset = 0;
  while (offset !== -1) {
    const endOffset = content.indexOf(STATUS.sysExEnd, offset);
    if (endOffset === -1) throw new UserError('This file is cut short. Get a new copy of it.');
    if (messages.length === MAX_MESSAGE_COUNT) {
      throw new UserError('This file holds over 3,000 messages. Import one bank at a time.');
    }
    const length = Math.min(endOffset + 1 - offset, MAX_MESSAGE_LENGTH);
    messages.push(Array.from(content.subarray(offset, offset + length)));
    offset = content.indexOf(STATUS.sysExStart, endOffset);
  }
  return messages;
}
