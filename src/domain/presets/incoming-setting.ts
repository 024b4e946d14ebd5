import { decodeChannelMessage } from '../midi/channel-message';
import type { PedalTarget } from '../midi/pedal-target';
import { STATUS } from '../midi/status';
import type { MidiBytes } from '../midi/types';
import type { ParamValues } from '../profiles/param-schema';
import { findOption, getActiveParams, isContinuousParam } from '../profiles/params';
import type { ParamSetting } from './preset-values';

/** The control that a received message moves, or null when it addresses none of `pedal`. */
export function findIncomingSetting(
  pedal: PedalTarget,
  values: ParamValues,
  bytes: MidiBytes,
): ParamSetting | null {
  const message = decodeChannelMessage(bytes);
  if (message?.status !== STATUS.controlChange || message.midiChannel !== pedal.midiChannel) {
    return null;
  }
  const param = getActiveParams(pedal.profile, values).find(({ cc }) => cc === message.number);
  if (!param || param.type === 'button') return null;
  if (message.value < param.min || message.value > param.max) return null;

  const value = isContinuousParam(param) ? message.value : findOption(param, message.value)?.value;
  return value === undefined ? null : { param, value };
}
