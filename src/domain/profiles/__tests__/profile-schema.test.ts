import { profileSchema } from '../profile-schema';

const MIX = { key: 'mix', label: 'Mix', type: 'knob', role: 'state', cc: 14, defaultValue: 64 };
const SAVE = { key: 'save', label: 'Save', type: 'button', role: 'destructive', cc: 111 };

function listMessages(overrides) {
  const input = { id: 'test', maker: 'Maker', model: 'Model', params: [MIX], ...overrides };
  return profileSchema.safeParse(input).error?.issues.map(({ message }) => message) ?? [];
}

it('accepts a profile with only the required fields', () => {
  expect(listMessages({})).toEqual([]);
});

it.each([
  ['max 5 is below min 9', { params: [{ ...MIX, min: 9, max: 5 }] }],
  ['defaultValue 64 is outside 0..20', { params: [{ ...MIX, max: 20 }] }],
  ['role state requires a defaultValue', { params: [{ ...MIX, defaultValue: undefined }] }],
  ['key mix is used twice', { params: [MIX, { ...MIX, cc: 15 }] }],
  ['CC 14 is also used by Mix', { params: [MIX, { ...MIX, key: 'tone' }] }],
  ['CC 14 is also used by bank select', { bankSelect: { cc: 14 } }],
  ['no parameter has the key tone', { panel: [['tone']] }],
  ['save cannot be sent with value 0', { params: [SAVE], bypassValues: { save: 0 } }],
  ['slotCount exceeds 128 programs', { slotCount: 129 }],
  ['store method sysex requires dump', { store: { method: 'sysex' } }],
  ['role destructive requires type button', { params: [{ ...SAVE, type: 'knob' }] }],
  [
    'a store parameter must have role destructive',
    { store: { method: 'controlChange', key: 'mix' } },
  ],
])('reports that %s', (expectedMessage, overrides) => {
  expect(listMessages(overrides)).toEqual([expectedMessage]);
});
