import { createBlankDraft, createCopyDraft } from '@/src/domain/profile-builder/profile-draft';
import { FakeSettingsStorage } from '@/test/fakes/fake-settings-storage';
import { getProfile } from '@/test/fakes/memory-rig';

import { loadDraft, storeDraft } from '../stored-drafts';

const copy = createCopyDraft(getProfile('strymon-timeline'));

test.each([
  ['without a model or controls', { ...createBlankDraft(), maker: 'North ' }],
  ['that is a copy', copy],
  ['with a duplicate CC', { ...copy, params: copy.params.map((param) => ({ ...param, cc: 3 })) }],
])('round-trips a draft %s', async (_, draft) => {
  const storage = new FakeSettingsStorage();
  await storeDraft(storage, 'new', draft);
  expect(await loadDraft(storage, 'new')).toEqual(draft);
});

test.each(['{"params": [', '{"params": 3}'])('ignores the damaged draft %s', async (text) => {
  const storage = new FakeSettingsStorage();
  await storage.setItem('profile-draft:new', text);
  expect(await loadDraft(storage, 'new')).toBeNull();
});
