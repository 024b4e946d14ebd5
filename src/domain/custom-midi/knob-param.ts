import type { ProfileParam } from '../profiles/param-schema';

/** Describes a Custom MIDI knob in the form that the Editor's controls draw. */
export function createKnobParam(cc: number, label: string): ProfileParam {
  return {
    key: `cc${cc}`,
    // No-break spaces keep the number with the last word when the label wraps.
    label: label ? `${label}\u00a0·\u00a0${cc}` : `CC ${cc}`,
    name: label ? `${label}, CC ${cc}` : `CC ${cc}`,
    type: 'knob',
    role: 'action',
    cc,
    min: 0,
    max: 127,
    defaultValue: 0,
    options: [],
    variants: [],
  };
}

export function getKnobCc({ key, cc }: ProfileParam): number {
  if (cc === null) throw new TypeError(`param "${key}" must have a cc, received null`);
  return cc;
}
