import { listSendableSettings } from '../presets/preset-values';
import type { ParamValues, ProfileParam } from '../profiles/param-schema';
import { findParam } from '../profiles/params';
import { assertPedalSlot } from '../profiles/slots';
import { encodeControlChange, encodeProgramChange } from './channel-message';
import { describeParamValue, describeProgram } from './describe-message';
import type { OutputMessage } from './message-schedule';
import type { PedalTarget } from './pedal-target';

export function buildParamMessage(
  pedal: PedalTarget,
  param: ProfileParam,
  value: number,
): OutputMessage {
  if (value < param.min || value > param.max) {
    throw new RangeError(`${param.key} must be in ${param.min}..${param.max}, received ${value}`);
  }
  const { profile, midiChannel, timing } = pedal;
  const description = describeParamValue(profile, param, value);
  if (param.cc === null) {
    const bytes = encodeProgramChange(midiChannel, value);
    return { bytes, pedal, description, delayAfterMs: timing.programChangeDelayMs };
  }
  const bytes = encodeControlChange(midiChannel, param.cc, value);
  const delayAfterMs = param.key === profile.categorySelectorKey ? timing.selectorDelayMs : 0;
  return { bytes, pedal, description, delayAfterMs };
}

/** One message for each `state` parameter that `values` sets. Stores nothing on the pedal. */
export function buildValueMessages(pedal: PedalTarget, values: ParamValues): OutputMessage[] {
  return listSendableSettings(pedal.profile, values).map(({ param, value }) =>
    buildParamMessage(pedal, param, value),
  );
}

/** The messages that turn the effect off. Empty when the profile has no such message. */
export function buildBypassMessages(pedal: PedalTarget): OutputMessage[] {
  return Object.entries(pedal.profile.bypassValues).flatMap(([key, value]) => {
    const param = findParam(pedal.profile, key);
    return param ? [buildParamMessage(pedal, param, value)] : [];
  });
}

/** A Program Change for `pedalSlot`, after a bank select exactly when the profile declares one. */
export function buildRecallMessages(pedal: PedalTarget, pedalSlot: number): OutputMessage[] {
  const { profile, midiChannel, timing } = pedal;
  assertPedalSlot(profile, pedalSlot);
  const { bankSelect } = profile;
  const program = bankSelect ? pedalSlot % bankSelect.bankSize : pedalSlot;
  const programChange: OutputMessage = {
    bytes: encodeProgramChange(midiChannel, program),
    pedal,
    description: describeProgram(profile, program, pedalSlot),
    delayAfterMs: timing.programChangeDelayMs,
    isRecall: true,
  };
  if (!bankSelect) return [programChange];

  const bank = bankSelect.firstBank + Math.floor(pedalSlot / bankSelect.bankSize);
  const bytes = encodeControlChange(midiChannel, bankSelect.cc, bank);
  return [{ bytes, pedal, isRecall: true }, programChange];
}
