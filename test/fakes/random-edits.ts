import type { Library } from '@/src/db/library';

import type { SyncDevice } from './sync-device';
import { CUSTOM_PROFILE, seedRig } from './test-library';

/** Every record that a user can reach, read through the repositories. */
export async function readVisibleLibrary(library: Library) {
  const rigs = await library.rigs.list();
  const pedals = await library.pedals.listAll();
  const listAll = async <Item>(parents: { id: string }[], list: (id: string) => Promise<Item[]>) =>
    (await Promise.all(parents.map(({ id }) => list(id)))).flat();
  return {
    profiles: await library.profiles.list(),
    rigs,
    pedals,
    projects: await listAll(rigs, library.projects.listByRig),
    collections: await listAll(pedals, library.collections.listByPedal),
    presets: await listAll(pedals, library.presets.listByPedal),
    songs: await listAll(rigs, library.songs.listResolvedByRig),
    setlists: await library.setlists.listAll(),
  };
}

type VisibleLibrary = Awaited<ReturnType<typeof readVisibleLibrary>>;

interface EditContext extends VisibleLibrary {
  device: SyncDevice;
  library: Library;
  /** Unique per edit. */
  name: string;
  index: number;
  /** Runs `edit` on one of `items`, or does nothing when there is none. */
  pick<Item>(items: Item[], edit: (item: Item) => Promise<unknown>): Promise<unknown>;
}

export const RANDOM_EDITS = {
  createRig: ({ library }) => seedRig(library),
  renameRig: ({ library, pick, rigs, name }) =>
    pick(rigs, ({ id }) => library.rigs.update(id, { name })),
  deleteRig: ({ library, pick, rigs }) => pick(rigs, ({ id }) => library.rigs.delete(id)),
  deletePedal: ({ library, pick, pedals }) => pick(pedals, ({ id }) => library.pedals.delete(id)),
  deleteProject: ({ library, pick, projects }) =>
    pick(projects, ({ id }) => library.projects.delete(id)),
  createProfile: ({ library }) => library.profiles.create(CUSTOM_PROFILE),
  addCustomPedal: ({ library, pick, rigs, profiles }) =>
    pick(rigs, (rig) =>
      pick(profiles, ({ id }) =>
        library.pedals.create({ rigId: rig.id, profileId: id, midiChannel: 2 }),
      ),
    ),
  deleteProfile: ({ library, pick, profiles, pedals }) =>
    pick(
      profiles.filter(({ id }) => pedals.every((pedal) => pedal.profileId !== id)),
      ({ id }) => library.profiles.delete(id),
    ),
  createCollection: ({ library, pick, collections, name }) =>
    pick(collections, ({ projectId, rigPedalId, color }) =>
      library.collections.create({ projectId, rigPedalId, color, name }),
    ),
  deleteCollection: ({ library, pick, collections }) =>
    pick(collections, ({ id }) => library.collections.delete(id)),
  assignStateSlot: ({ library, pick, presets }) =>
    pick(presets, ({ id, collectionId }) =>
      library.collections.setStateSlot(collectionId, 'A', id),
    ),
  createPreset: ({ library, pick, collections, name }) =>
    pick(collections, ({ id }) => library.presets.create({ collectionId: id, name })),
  editPreset: ({ library, pick, presets, name }) =>
    pick(presets, ({ id }) => library.presets.update(id, { notes: name })),
  duplicatePreset: ({ library, pick, presets }) =>
    pick(presets, ({ id }) => library.presets.duplicate(id)),
  reorderPreset: ({ library, pick, presets, index }) =>
    pick(presets, ({ id }) => library.presets.move(id, index % 4)),
  movePreset: ({ library, pick, presets, collections }) =>
    pick(presets, (preset) => {
      const source = collections.find(({ id }) => id === preset.collectionId);
      const targets = collections.filter(({ rigPedalId }) => rigPedalId === source?.rigPedalId);
      return pick(targets, ({ id }) => library.presets.moveToCollection(preset.id, id));
    }),
  deletePreset: ({ library, pick, presets }) =>
    pick(presets, ({ id }) => library.presets.delete(id)),
  createSong: ({ library, pick, presets, name }) =>
    pick(presets, async ({ id: presetId }) => {
      const context = await library.presets.getContext(presetId);
      if (!context) throw new Error(`listed preset ${presetId} has no context`);
      const entries = [{ kind: 'preset' as const, rigPedalId: context.pedal.id, presetId }];
      const rigId = context.rig.id;
      const song = await library.songs.create({
        rigId,
        name,
        sections: [{ id: 'intro', name, entries }],
      });
      await library.setlists.create({ rigId, name, songIds: [song.id] });
    }),
  addSection: ({ library, pick, songs, name }) =>
    pick(songs, ({ id }) => library.songs.addSection(id, name)),
  deleteSong: ({ library, pick, songs }) => pick(songs, ({ id }) => library.songs.delete(id)),
  restore: async ({ device, pick }) => pick(await device.listTrash(), device.restore),
} satisfies Record<string, (context: EditContext) => Promise<unknown>>;

export async function applyRandomEdit(
  device: SyncDevice,
  kind: keyof typeof RANDOM_EDITS,
  index: number,
  name: string,
): Promise<void> {
  const { library } = device;
  const pick: EditContext['pick'] = async (items, edit) => {
    const item = items[index % items.length];
    return item && edit(item);
  };
  await RANDOM_EDITS[kind]({
    ...(await readVisibleLibrary(library)),
    device,
    library,
    name,
    index,
    pick,
  });
}
