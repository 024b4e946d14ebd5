import { findBuiltInProfile } from '@/src/data/built-in-profiles';

import { createCopyDraft } from '../profile-draft';
import { formatProfileFile, importProfileFile } from '../profile-file';
import { createEchoDraft, createKeyFactory } from './draft-fixtures';

const timeline = findBuiltInProfile('strymon-timeline');
const mood = findBuiltInProfile('chase-bliss-mood-mkii');
const echo = createEchoDraft();

function importText(text, byteCount = text.length, name = 'profile') {
  const file = { name, byteCount, readText: async () => text };
  return importProfileFile(file, { createKey: createKeyFactory(), findBuiltInProfile });
}

const importProfile = async (profile) => (await importText(formatProfileFile(profile))).draft;

test('an exported copy imports with every field, sourceProfileId included', async () => {
  const copy = createCopyDraft(timeline);

  expect(await importProfile(copy)).toEqual(copy);
});

test('a file marked builtIn imports as a copy under the same lock', async () => {
  expect(await importProfile(timeline)).toMatchObject({
    id: 'unsaved',
    builtIn: false,
    sourceProfileId: 'strymon-timeline',
  });
});

test('a file does not keep the id of an existing profile', async () => {
  expect((await importProfile({ ...echo, id: 'existing' })).id).toBe('unsaved');
});

test('accepts a byte order mark before the JSON', async () => {
  expect((await importText(`\ufeff${formatProfileFile(echo)}`)).draft.model).toBe('Echo');
});

test('refuses a file over 1 MB', async () => {
  await expect(importText('CC,Name\n14,Mix', 1_048_577)).rejects.toThrow('over 1 MB');
});

test.each([
  ['an empty file', ' \n', 'The file is empty.'],
  ['truncated JSON', '{"id":', 'not valid JSON'],
  ['other JSON', '{"format":"stompbook-backup"}', 'not a Stompbook profile'],
  ['UTF-16 text', 'C\u0000C\u0000', 'CSV UTF-8'],
])('refuses %s', async (_, text, message) => {
  await expect(importText(text)).rejects.toThrow(message);
});

test('names the control and field at fault', async () => {
  const params = [echo.params[0], { ...echo.params[1], cc: 300 }];

  await expect(importProfile({ ...echo, params })).rejects.toThrow('Control 2, field “cc”');
});

test('refuses a dump with another slotCount than the original', async () => {
  const copy = { ...createCopyDraft(timeline), slotCount: 100 };

  await expect(importProfile(copy)).rejects.toThrow('“dump” and “slotCount” must match');
});

test('refuses a destructive parameter in bypassValues', async () => {
  const { key } = mood.params.find(({ cc }) => cc === 56);

  await expect(importProfile({ ...mood, bypassValues: { [key]: 127 } })).rejects.toThrow(
    'bypassValues',
  );
});

test('a .json file with text before the object is refused as JSON, not as CSV', async () => {
  await expect(importText('// Echo Lab\n{}', 14, 'echo.json')).rejects.toThrow('not valid JSON');
});
