import type { ProfileParam } from '../profiles/param-schema';
import { formatParamValue, getParamName } from '../profiles/params';
import type { Profile } from '../profiles/profile-schema';
import { formatSlotLabel } from '../profiles/slots';
import { describeSysEx } from '../sysex/describe-sysex';
import { type ChannelMessage, decodeChannelMessage } from './channel-message';
import type { PedalTarget } from './pedal-target';
import { isSysEx, STATUS } from './status';
import type { MidiBytes } from './types';

const SYSTEM_MESSAGE_NAMES: Record<number, string> = {
  [STATUS.timeCode]: 'Time code',
  [STATUS.songPosition]: 'Song position',
  [STATUS.songSelect]: 'Song select',
  [STATUS.tuneRequest]: 'Tune request',
  [STATUS.clock]: 'Clock',
  [STATUS.start]: 'Start',
  [STATUS.continue]: 'Continue',
  [STATUS.stop]: 'Stop',
  [STATUS.activeSensing]: 'Active sensing',
  [STATUS.reset]: 'Reset',
};

export function describeParamValue(profile: Profile, param: ProfileParam, value: number): string {
  return `${profile.model} · ${getParamName(param)} = ${formatParamValue(param, value)}`;
}

export function describeProgram(profile: Profile, program: number, pedalSlot: number): string {
  const label = formatSlotLabel(profile, pedalSlot);
  return `${profile.model} · Program ${program}${label === String(program) ? '' : ` (${label})`}`;
}

/** Describes a message in the terms of the first of `pedals` that listens on its channel. */
export function describeMidiMessage(bytes: MidiBytes, pedals: readonly PedalTarget[]): string {
  if (isSysEx(bytes)) return describeSysEx(bytes, pedals);

  const message = decodeChannelMessage(bytes);
  if (!message) return SYSTEM_MESSAGE_NAMES[bytes[0] ?? 0] ?? 'Unknown message';

  const profile = pedals.find((pedal) => pedal.midiChannel === message.midiChannel)?.profile;
  if (profile && message.status === STATUS.controlChange) {
    if (message.number === profile.bankSelect?.cc) {
      return `${profile.model} · Bank ${message.value}`;
    }
    // A CC that means different things in different categories cannot be named from its bytes.
    const [param, ...otherParams] = profile.params.filter(({ cc }) => cc === message.number);
    if (param && otherParams.length === 0) return describeParamValue(profile, param, message.value);
  }
  return `${profile?.model ?? `Channel ${message.midiChannel}`} · ${describeChannelData(message)}`;
}

function describeChannelData({ status, number, value }: ChannelMessage): string {
  switch (status) {
    case STATUS.controlChange:
      return `CC ${number} = ${value}`;
    case STATUS.programChange:
      return `Program ${number}`;
    case STATUS.noteOn:
      return value > 0 ? `Note ${number} on, velocity ${value}` : `Note ${number} off`;
    case STATUS.noteOff:
      return `Note ${number} off`;
    case STATUS.polyPressure:
      return `Note ${number} pressure = ${value}`;
    case STATUS.channelPressure:
      return `Pressure = ${number}`;
    default:
      return `Pitch bend = ${value * 128 + number - 8192}`;
  }
}
