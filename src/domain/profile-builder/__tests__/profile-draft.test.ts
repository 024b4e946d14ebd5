import { findBuiltInProfile } from '@/src/data/built-in-profiles';

import { listControls, moveControl, removeControl } from '../draft-controls';
import { applyMemoryForm, createMemoryForm } from '../memory-form';
import { arrangePanelRows } from '../panel-rows';
import { createBlankDraft, createCopyDraft, createUniqueKey } from '../profile-draft';
import { validateDraft } from '../validate-profile';
import { addControl, createEchoDraft } from './draft-fixtures';

const timeline = findBuiltInProfile('strymon-timeline');
const draft = createEchoDraft();

describe('createCopyDraft', () => {
  test('keeps every field except identity and release', () => {
    expect(createCopyDraft({ ...timeline, releaseDate: '2027-01-11' })).toEqual({
      ...timeline,
      id: 'unsaved',
      version: 1,
      builtIn: false,
      sourceProfileId: 'strymon-timeline',
    });
  });

  test('keeps sourceProfileId in a copy of a copy', () => {
    expect(createCopyDraft(createCopyDraft(timeline)).sourceProfileId).toBe('strymon-timeline');
  });

  test('gives a copy of a custom profile no sourceProfileId', () => {
    expect(createCopyDraft(draft).sourceProfileId).toBeUndefined();
  });
});

test('createUniqueKey turns a UUID into a valid key', () => {
  expect(createUniqueKey('9b1deb4d-3b7d')).toBe('k9b1deb4d3b7d');
});

describe('validateDraft', () => {
  test('requires a model', () => {
    expect(() => validateDraft({ ...draft, model: ' ' })).toThrow('Enter the model');
  });

  test('requires a control', () => {
    expect(() => validateDraft({ ...createBlankDraft(), maker: 'A', model: 'B' })).toThrow(
      'Add at least one control',
    );
  });
});

describe('controls', () => {
  const withTone = addControl(draft, 'tone', { label: 'Tone', cc: '16', isOnPanel: false }).value;

  test('a move reorders the front panel', () => {
    expect(moveControl(withTone, 1, 0).panel).toEqual([['time', 'mix']]);
  });

  test('a control moved among the front panel joins it', () => {
    expect(moveControl(withTone, 2, 0).panel).toEqual([['tone', 'mix', 'time']]);
  });

  test('a control moved below the front panel leaves it', () => {
    expect(moveControl(withTone, 0, 2).panel).toEqual([['time']]);
  });

  test('removing any control of a copy leaves no reference to its key', () => {
    const copy = createCopyDraft(timeline);
    const removedKeys = copy.params
      .map(({ key }) => key)
      .filter((key) => key !== copy.categorySelectorKey);

    for (const key of removedKeys)
      expect(() => validateDraft(removeControl(copy, key))).not.toThrow();
  });

  test('arrangePanelRows balances knobs and gives switches their own row', () => {
    const types = ['knob', 'knob', 'knob', 'knob', 'knob', 'toggle'];

    expect(arrangePanelRows(types.map((type, index) => ({ key: `p${index}`, type })))).toEqual([
      ['p0', 'p1', 'p2'],
      ['p3', 'p4'],
      ['p5'],
    ]);
  });
});

describe('applyMemoryForm', () => {
  const apply = (current, fields) =>
    applyMemoryForm(current, { ...createMemoryForm(current), ...fields }, 'store');
  const withStore = apply(draft, { slotCount: '8', storeCc: '111' }).value;

  test('adds the store CC as a destructive parameter', () => {
    expect(validateDraft(withStore)).toMatchObject({
      store: { method: 'controlChange', key: 'store' },
      params: [{ cc: 14 }, { cc: 15 }, { key: 'store', cc: 111, role: 'destructive' }],
    });
  });

  test('leaves the store CC out of the control list', () => {
    expect(listControls(withStore).map(({ key }) => key)).toEqual(['mix', 'time']);
  });

  test('returns to the guided store when the store CC is cleared', () => {
    expect(apply(withStore, { storeCc: '' }).value).toEqual({ ...draft, slotCount: 8 });
  });

  test('keeps a store procedure that it cannot edit', () => {
    expect(apply(createCopyDraft(timeline), {}).value).toEqual(createCopyDraft(timeline));
  });

  test('rejects another slotCount for a profile with a dump', () => {
    expect(apply(createCopyDraft(timeline), { slotCount: '100' }).errors).toEqual({
      slotCount: 'This pedal has exactly 200 slots',
    });
  });

  test.each([
    [
      '200 slots without bank select',
      { slotCount: '200' },
      { slotCount: 'More than 128 slots need bank select' },
    ],
    [
      'a store CC in use',
      { slotCount: '8', storeCc: '14' },
      { storeCc: 'CC 14 is also used by Mix' },
    ],
    [
      'a bank CC in use',
      { hasBankSelect: true, bankCc: '15' },
      { 'bankSelect.cc': 'CC 15 is also used by Time' },
    ],
  ])('rejects %s', (_, fields, expectedErrors) => {
    expect(apply(draft, fields).errors).toEqual(expectedErrors);
  });
});
