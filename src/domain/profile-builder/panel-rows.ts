import { splitArray } from '../midi/split-array';
import type { ParamType, ProfileParam } from '../profiles/param-schema';

/** Adjacent controls of one group share rows. */
const ROW_GROUPS: Record<ParamType, { name: string; maxColumnCount: number }> = {
  knob: { name: 'rotary', maxColumnCount: 4 },
  selector: { name: 'rotary', maxColumnCount: 4 },
  fader: { name: 'fader', maxColumnCount: 4 },
  ledSelector: { name: 'led', maxColumnCount: 1 },
  toggle: { name: 'lever', maxColumnCount: 3 },
  switchN: { name: 'lever', maxColumnCount: 3 },
  dipBank: { name: 'dip', maxColumnCount: 4 },
  footswitch: { name: 'foot', maxColumnCount: 3 },
  button: { name: 'foot', maxColumnCount: 3 },
};

/** Arranges `params`, in their order, into front-panel rows of similar controls and even length. */
export function arrangePanelRows(params: readonly ProfileParam[]): string[][] {
  const runs: { name: string; maxColumnCount: number; keys: string[] }[] = [];
  for (const { key, type } of params) {
    const group = ROW_GROUPS[type];
    const lastRun = runs.at(-1);
    if (lastRun?.name === group.name) lastRun.keys.push(key);
    else runs.push({ ...group, keys: [key] });
  }
  return runs.flatMap(({ keys, maxColumnCount }) => {
    const rowCount = Math.ceil(keys.length / maxColumnCount);
    return splitArray(keys, Math.ceil(keys.length / rowCount));
  });
}
