import type { ParamRole, ParamType, ProfileParam } from '@/src/domain/profiles/param-schema';

export const TYPE_LABELS: Record<ParamType, string> = {
  knob: 'Knob',
  fader: 'Fader',
  selector: 'Rotary',
  ledSelector: 'LED list',
  toggle: 'Toggle',
  switchN: 'Lever',
  footswitch: 'Footswitch',
  dipBank: 'DIP switch',
  button: 'Button',
};

export const ROLE_TEXTS: Record<ParamRole, { label: string; hint: string }> = {
  state: { label: 'Sound', hint: 'Kept in presets and sent with every Send.' },
  action: { label: 'Action', hint: 'Tap, looper or expression. Sent only when you use it.' },
  global: { label: 'Setting', hint: 'Applies to the whole pedal. Sent only when you change it.' },
  destructive: { label: 'Erases', hint: 'Reset, erase or store. Always asks before it is sent.' },
};

export function describeControl({ cc, type }: ProfileParam): string {
  return `${cc === null ? 'Program Change' : `CC ${cc}`} · ${TYPE_LABELS[type]}`;
}
