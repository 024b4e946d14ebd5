import { applyControlForm } from '../apply-control-form';
import { createControlForm, createNewControlForm } from '../control-form';
import { createBlankDraft } from '../profile-draft';

export function createKeyFactory() {
  let keyCount = 0;
  return () => `key${++keyCount}`;
}

export function addControl(draft, key, fields) {
  return applyControlForm(draft, { ...createNewControlForm(draft, key), ...fields });
}

export function editControl(draft, key, fields) {
  const param = draft.params.find((other) => other.key === key);
  return applyControlForm(draft, { ...createControlForm(draft, param), ...fields });
}

/** Two knobs: `mix` on CC 14 and `time` on CC 15. */
export function createEchoDraft() {
  const blankDraft = { ...createBlankDraft(), maker: 'Northfield', model: 'Echo' };
  const draft = addControl(blankDraft, 'mix', { label: 'Mix', cc: '14' }).value;
  return addControl(draft, 'time', { label: 'Time', cc: '15' }).value;
}
