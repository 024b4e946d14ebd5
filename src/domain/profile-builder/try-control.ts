import type { PedalTarget } from '../midi/pedal-target';
import type { ProfileParam } from '../profiles/param-schema';
import type { ControlForm } from './control-form';
import { parseControlForm } from './parse-control-form';
import type { ProfileDraft } from './profile-draft';

/**
 * The control to try, or undefined while its CC or values are invalid. It is a destructive button
 * if the draft, or a pedal in `listeners` that would receive it, knows the CC as destructive.
 */
export function createTryParam(
  draft: ProfileDraft,
  form: ControlForm,
  listeners: readonly PedalTarget[],
): ProfileParam | undefined {
  const param = parseControlForm({ ...form, label: form.label.trim() || `CC ${form.cc}` }).value;
  if (!param) return undefined;
  const isDestructive = [draft, ...listeners.map(({ profile }) => profile)]
    .flatMap(({ params }) => params)
    .some(({ cc, role }) => cc === param.cc && role === 'destructive');
  return isDestructive ? { ...param, type: 'button', role: 'destructive' } : param;
}
