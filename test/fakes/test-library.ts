import type { DatabaseOptions } from '@/src/db/database';
import { openLibrary, type Library } from '@/src/db/library';
import type { Collection, Preset, Project, Rig, RigPedal } from '@/src/domain/library/records';
import type { ProfileInput } from '@/src/domain/profiles/profile-schema';

import { openSqlJsConnection } from './sqljs-connection';

export const TEST_TIME = Date.UTC(2027, 0, 1);

export function createSequentialIds(prefix = 'id'): () => string {
  let idCount = 0;
  return () => `${prefix}-${++idCount}`;
}

/** An empty in-memory library with a stopped clock and sequential ids. */
export async function openTestLibrary(options: Partial<DatabaseOptions> = {}): Promise<Library> {
  return openLibrary({
    connection: options.connection ?? (await openSqlJsConnection()),
    clock: options.clock ?? { now: () => TEST_TIME },
    createId: options.createId ?? createSequentialIds(),
  });
}

interface SeededRig {
  rig: Rig;
  pedal: RigPedal;
  project: Project;
  collection: Collection;
  preset: Preset;
}

/** Creates a rig with one pedal, project, collection and preset. */
export async function seedRig(
  library: Library,
  profileId = 'strymon-timeline',
): Promise<SeededRig> {
  const rig = await library.rigs.create({ name: 'Studio' });
  const pedal = await library.pedals.create({ rigId: rig.id, profileId, midiChannel: 1 });
  const project = await library.projects.create({ rigId: rig.id, name: 'Album' });
  const collection = await library.collections.create({
    projectId: project.id,
    rigPedalId: pedal.id,
    name: 'Delays',
    color: '#38bdf8',
  });
  const preset = await library.presets.create({
    collectionId: collection.id,
    name: 'Slapback',
    values: { mix: 61 },
  });
  return { rig, pedal, project, collection, preset };
}

export const CUSTOM_PROFILE = {
  maker: 'Garage',
  model: 'Fuzz',
  params: [{ key: 'gain', label: 'Gain', type: 'knob', cc: 20, role: 'state', defaultValue: 0 }],
} satisfies Omit<ProfileInput, 'id'>;
