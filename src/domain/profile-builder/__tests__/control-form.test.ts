import { findBuiltInProfile } from '@/src/data/built-in-profiles';
import { listSendableSettings } from '@/src/domain/presets/preset-values';
import { findParam } from '@/src/domain/profiles/params';

import { applyControlForm } from '../apply-control-form';
import {
  changeControlRole,
  changeControlType,
  createControlForm,
  createNewControlForm,
  createNewSelectorForm,
} from '../control-form';
import { removeControl } from '../draft-controls';
import { createCopyDraft } from '../profile-draft';
import { createTryParam } from '../try-control';
import { findControlErrors, validateDraft } from '../validate-profile';
import { addControl, createEchoDraft, createKeyFactory, editControl } from './draft-fixtures';

const draft = createEchoDraft();
const createOptions = (...values) =>
  values.map((value, index) => ({ id: `option${index}`, label: `Option ${index}`, value }));

describe('field errors', () => {
  test.each([
    ['an empty label', { label: ' ' }, { label: 'Enter the name printed on the pedal' }],
    ['a duplicate CC', { cc: '14' }, { cc: 'CC 14 is also used by Mix' }],
    ['an empty CC', { cc: '' }, { cc: 'Enter 0 to 127' }],
    ['CC 128', { cc: '128' }, { cc: 'Enter 0 to 127' }],
    ['a fractional CC', { cc: '1.5' }, { cc: 'Enter 0 to 127' }],
    ['a reversed range', { min: '90', max: '10' }, { max: 'Can’t be below 90' }],
    ['a default outside the range', { max: '10' }, { defaultValue: 'Enter 0 to 10' }],
    [
      'a repeated option value',
      { type: 'toggle', options: createOptions('1', '1') },
      { 'options.1.value': 'Used twice' },
    ],
    [
      'too many positions',
      { type: 'toggle', options: createOptions('0', '1', '2') },
      { options: 'This type has at most 2 positions' },
    ],
    [
      'a bypass value outside the range',
      { min: '5', bypassValue: '0' },
      { bypassValue: 'Enter 5 to 127' },
    ],
  ])('reports %s', (_, fields, expectedErrors) => {
    expect(addControl(draft, 'tone', { label: 'Tone', cc: '16', ...fields }).errors).toEqual(
      expectedErrors,
    );
  });

  test('reports a duplicate CC on the earlier of the two controls', () => {
    expect(editControl(draft, 'mix', { cc: '15' }).errors).toEqual({
      cc: 'CC 15 is also used by Time',
    });
  });
});

describe('type and role', () => {
  const form = createNewControlForm(draft, 'tone');

  test('role destructive makes the control a button', () => {
    expect(changeControlRole(form, 'destructive').type).toBe('button');
  });

  test('type button replaces role state', () => {
    expect(changeControlType(form, 'button', createKeyFactory()).role).toBe('action');
  });

  test('a new footswitch is engaged by default', () => {
    const footswitch = changeControlType(form, 'footswitch', createKeyFactory());

    const { value } = applyControlForm(draft, { ...footswitch, label: 'Bypass', cc: '102' });

    expect(findParam(value, 'tone').defaultValue).toBe(127);
  });
});

describe('stored values', () => {
  const listSent = (profile, values) =>
    listSendableSettings(profile, values).map(({ param, value }) => [param.cc, value]);

  test('follow a control whose label and CC changed', () => {
    const { value } = editControl(draft, 'mix', { label: 'Blend', cc: '30' });

    expect(listSent(value, { mix: 99 })).toEqual([[30, 99]]);
  });

  test('are not sent to a control that the preset never set', () => {
    const { value } = addControl(removeControl(draft, 'mix'), 'other', { label: 'Mix', cc: '14' });

    expect(listSent(value, { mix: 99, time: 5 })).toEqual([[15, 5]]);
  });
});

describe('categories', () => {
  const selectorForm = {
    ...createNewSelectorForm(draft, createKeyFactory()),
    cc: '19',
    options: createOptions('0', '1'),
  };
  const withSelector = applyControlForm(draft, selectorForm).value;
  const withWow = addControl(withSelector, 'wow', {
    label: 'Wow',
    cc: '20',
    categoryKeys: ['option0'],
  }).value;
  const withBits = addControl(withWow, 'bits', {
    label: 'Bits',
    cc: '20',
    categoryKeys: ['option1'],
  }).value;

  test('two categories can use one CC', () => {
    expect(validateDraft(withBits).categories).toEqual([
      { key: 'option0', name: 'Option 0', value: 0, paramKeys: ['wow'] },
      { key: 'option1', name: 'Option 1', value: 1, paramKeys: ['bits'] },
    ]);
  });

  test('a renamed and renumbered category keeps its key and controls', () => {
    const [first, second] = createControlForm(withBits, findParam(withBits, 'key1')).options;

    const { value } = editControl(withBits, 'key1', {
      options: [{ ...first, label: 'Tape', value: '7' }, second],
    });

    expect(value.categories[0]).toEqual({
      key: 'option0',
      name: 'Tape',
      value: 7,
      paramKeys: ['wow'],
    });
  });

  test('removing the selector reports the controls that now clash', () => {
    expect(findControlErrors(removeControl(withBits, 'key1'))).toEqual({
      bits: 'CC 20 is also used by Wow',
    });
  });
});

describe('a copy', () => {
  test.each(['strymon-timeline', 'chase-bliss-mood-mkii', 'uafx-dream-65', 'meris-mercury7'])(
    'of %s is unchanged by applying each unedited control',
    (profileId) => {
      const copy = createCopyDraft(findBuiltInProfile(profileId));
      const keys = copy.params.filter(({ type }) => type !== 'button').map(({ key }) => key);

      expect(keys.reduce((current, key) => editControl(current, key, {}).value, copy)).toEqual(
        copy,
      );
    },
  );
});

describe('createTryParam', () => {
  const form = { ...createNewControlForm(draft, 'tone'), cc: '56' };

  test('needs no label', () => {
    expect(createTryParam(draft, form, [])).toMatchObject({ cc: 56, type: 'knob', role: 'state' });
  });

  test('is destructive when a listening pedal erases on that CC', () => {
    const mood = { profile: findBuiltInProfile('chase-bliss-mood-mkii') };

    expect(createTryParam(draft, form, [mood])).toMatchObject({
      type: 'button',
      role: 'destructive',
    });
  });
});
