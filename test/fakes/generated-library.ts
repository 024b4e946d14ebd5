import { generateNKeysBetween } from 'fractional-indexing';

import type { Transaction } from '@/src/db/database';
import type { Library } from '@/src/db/library';
import { writeRecords, type OrderedType } from '@/src/db/write-records';
import type { RecordFieldsInput, RecordInput } from '@/src/domain/library/records';

const WORDS = (
  'tape echo shimmer dark dotted eighth swell hall plate spring room slap drift verse chorus ' +
  'bridge solo wide lofi ambient crunch clean café glacé tremolo reverse octave wash bloom drone'
).split(' ');

const PRESETS_PER_RIG = 500;
const PEDALS_PER_RIG = 5;
const PROJECTS_PER_RIG = 2;
const PRESETS_PER_SONG = 20;
const DUMP_LENGTH = 650;

/** The Lehmer generator: integers below `limit`, the same for the same `seed`. */
export function createRandomInteger(seed: number): (limit: number) => number {
  let state = seed;
  return (limit) => {
    state = (state * 48_271) % 2_147_483_647;
    return state % limit;
  };
}

async function insertAll<Type extends OrderedType>(
  transaction: Transaction,
  type: Type,
  recordCount: number,
  createInput: (index: number) => RecordInput<Type>,
): Promise<string[]> {
  const edits = generateNKeysBetween(null, null, recordCount).map((order, index) => ({
    id: transaction.createId(),
    fields: { ...createInput(index), order } as RecordFieldsInput<Type>,
    deleted: false,
    previous: undefined,
  }));
  await writeRecords(transaction, type, edits);
  return edits.map(({ id }) => id);
}

/**
 * Fills `library` with rigs of 500 presets, 10 collections, 25 songs and 2 setlists, or with one
 * smaller rig. Half of the presets have a dump. `presetCount` must be a multiple of 100.
 */
export function generateLibrary(library: Library, presetCount: number, seed = 1): Promise<void> {
  const random = createRandomInteger(seed);
  const pick = (items: string[]): string => items[random(items.length)] ?? '';
  const createText = (wordCount: number): string =>
    Array.from({ length: wordCount }, () => pick(WORDS)).join(' ');
  const createPreset = (collectionId: string): RecordInput<'preset'> => {
    const values = Object.fromEntries(WORDS.slice(random(15)).map((key) => [key, random(128)]));
    const dump = random(2) === 0 ? null : Array.from({ length: DUMP_LENGTH }, () => random(128));
    const text = {
      name: createText(1 + random(3)),
      notes: createText(random(20)),
      tags: [pick(WORDS)],
    };
    return { collectionId, ...text, values, dump, dumpValues: dump && values };
  };
  const rigCount = Math.ceil(presetCount / PRESETS_PER_RIG);
  const rigPresetCount = presetCount / rigCount;

  return library.database.write(async (transaction) => {
    for (const rigId of await insertAll(transaction, 'rig', rigCount, () => ({
      name: createText(2),
    }))) {
      const createNamed = (): { rigId: string; name: string } => ({ rigId, name: createText(2) });
      const projectIds = await insertAll(transaction, 'project', PROJECTS_PER_RIG, createNamed);
      const pedalIds = await insertAll(transaction, 'pedal', PEDALS_PER_RIG, (index) => ({
        rigId,
        profileId: 'strymon-timeline',
        midiChannel: index + 1,
      }));
      const presetIdsByPedal = new Map<string, string[]>();
      for (const rigPedalId of pedalIds) {
        const collectionIds = await insertAll(
          transaction,
          'collection',
          PROJECTS_PER_RIG,
          (index) => ({
            projectId: projectIds[index] ?? '',
            rigPedalId,
            name: createText(2),
            color: '#38bdf8',
          }),
        );
        const presetIds = await insertAll(
          transaction,
          'preset',
          rigPresetCount / PEDALS_PER_RIG,
          () => createPreset(pick(collectionIds)),
        );
        presetIdsByPedal.set(rigPedalId, presetIds);
      }
      const songIds = await insertAll(
        transaction,
        'song',
        rigPresetCount / PRESETS_PER_SONG,
        () => ({
          ...createNamed(),
          sections: Array.from({ length: 2 + random(5) }, () => ({
            id: transaction.createId(),
            name: createText(1),
            entries: [...presetIdsByPedal].map(([rigPedalId, presetIds]) => ({
              kind: 'preset' as const,
              rigPedalId,
              presetId: pick(presetIds),
            })),
          })),
        }),
      );
      await insertAll(transaction, 'setlist', 2, () => ({
        ...createNamed(),
        songIds: songIds.filter(() => random(2) === 0),
      }));
    }
  });
}
