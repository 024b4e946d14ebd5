import { findBuiltInProfile } from '@/src/data/built-in-profiles';
import type { SqlConnection } from '@/src/db/connection';
import { openLibrary } from '@/src/db/library';
import { createDefaultValues, setParamValue } from '@/src/domain/presets/preset-values';
import { getCategory } from '@/src/domain/profiles/params';
import type { Services } from '@/src/services/services';
import { COLLECTION_COLORS } from '@/src/theme/colors';

import { DESTINATIONS, PEDAL_SETUPS, type PedalName } from '../pedals/pedalboard';
import { DEMO_COLLECTIONS, type DemoCollection } from './demo-presets';
import { type DemoWriter, getDemoId } from './demo-writer';
import { seedSongs } from './seed-songs';

const DEMO_RIGS: { name: string; pedalNames: PedalName[]; projectNames: string[] }[] = [
  {
    name: 'Touring Board',
    pedalNames: ['dream', 'mood', 'timeline', 'bigsky'],
    projectNames: ['Spring Tour', 'Album Sessions'],
  },
  { name: 'Studio Desk', pedalNames: ['mobius', 'mercury7'], projectNames: ['Film Cues'] },
];

export async function seedDemo(
  connection: SqlConnection,
  { clock, createId }: Pick<Services, 'clock' | 'createId'>,
): Promise<void> {
  const nextIds: string[] = [];
  const library = await openLibrary({
    connection,
    clock,
    createId: () => nextIds.pop() ?? createId(),
  });
  const writer: DemoWriter = {
    library,
    createNamed(name, create) {
      nextIds.push(getDemoId(name));
      return create();
    },
  };
  await seedRigs(writer);
  for (const [index, collection] of DEMO_COLLECTIONS.entries()) {
    const { color } = COLLECTION_COLORS.at(index - 1) ?? COLLECTION_COLORS[0];
    await seedCollection(writer, collection, color);
  }
  await seedSongs(writer);
}

async function seedRigs({ library, createNamed }: DemoWriter): Promise<void> {
  for (const { name, pedalNames, projectNames } of DEMO_RIGS) {
    const rigId = getDemoId(name);
    await createNamed(name, () => library.rigs.create({ name }));
    for (const pedalName of pedalNames) {
      const { profileId, midiChannel, destinationId } = PEDAL_SETUPS[pedalName];
      const destination = Object.values(DESTINATIONS).find(({ id }) => id === destinationId);
      await createNamed(pedalName, () =>
        library.pedals.create({ rigId, profileId, midiChannel }, destination),
      );
    }
    for (const projectName of projectNames) {
      await createNamed(projectName, () => library.projects.create({ rigId, name: projectName }));
    }
  }
}

async function seedCollection(
  { library, createNamed }: DemoWriter,
  { pedalName, projectName, name, presets }: DemoCollection,
  color: string,
): Promise<void> {
  const profile = findBuiltInProfile(PEDAL_SETUPS[pedalName].profileId);
  if (!profile) throw new Error(`pedal ${pedalName} has no built-in profile`);
  const collectionId = getDemoId(name);
  const projectId = getDemoId(projectName);
  await createNamed(name, () =>
    library.collections.create({ projectId, rigPedalId: pedalName, name, color }),
  );

  for (const { parentName, ...preset } of presets) {
    const values = Object.entries(preset.values).reduce(
      (previousValues, [key, value]) => setParamValue(profile, previousValues, key, value),
      createDefaultValues(profile),
    );
    await createNamed(preset.name, () =>
      library.presets.create({
        ...preset,
        collectionId,
        values,
        category: getCategory(profile, values)?.key,
        parentPresetId: parentName && getDemoId(parentName),
      }),
    );
  }
  const [firstId = null, secondId = null] = presets.map((preset) => getDemoId(preset.name));
  await library.collections.setStateSlot(collectionId, 'A', firstId);
  await library.collections.setStateSlot(collectionId, 'B', secondId);
}
