import { and, eq, type SQL } from 'drizzle-orm';

import type { RecordInput, RigPedal } from '@/src/domain/library/records';
import type { Destination } from '@/src/domain/midi/types';

import type { Database, Orm, Transaction } from '../database';
import { getRecordColumns } from '../record-tables';
import { pedalDestinations, pedals } from '../schema';
import { requireRecord } from '../stored-records';
import { insertRecord, updateRecord } from '../write-records';
import {
  createOrderedRepository,
  createRequiredReader,
  type OrderedRepository,
} from './ordered-repository';

export interface PedalRepository extends OrderedRepository<
  'pedal',
  RigPedal,
  'profileId' | 'midiChannel' | 'transport' | 'timing'
> {
  create(input: RecordInput<'pedal'>, destination?: Destination | null): Promise<RigPedal>;
  listByRig(rigId: string): Promise<RigPedal[]>;
  /** The pedals of all rigs. */
  listAll(): Promise<RigPedal[]>;
  /** Assigns the destination on this device, and sets the pedal's transport to match. */
  setDestination(id: string, destination: Destination | null): Promise<void>;
}

export function selectPedals(orm: Orm, condition?: SQL): Promise<RigPedal[]> {
  return orm
    .select({
      ...getRecordColumns(pedals),
      destinationId: pedalDestinations.destinationId,
      destinationName: pedalDestinations.destinationName,
    })
    .from(pedals)
    .leftJoin(pedalDestinations, eq(pedalDestinations.rigPedalId, pedals.id))
    .where(and(eq(pedals.active, true), condition))
    .orderBy(pedals.rigId, pedals.order, pedals.id);
}

async function getPedal(orm: Orm, id: string): Promise<RigPedal | null> {
  const [pedal] = await selectPedals(orm, eq(pedals.id, id));
  return pedal ?? null;
}

export const requirePedal = createRequiredReader('pedal', getPedal);

async function setDestination(
  transaction: Transaction,
  id: string,
  destination: Destination | null,
): Promise<void> {
  const { orm } = transaction;
  const pedal = await requireRecord(orm, 'pedal', id);
  await orm.delete(pedalDestinations).where(eq(pedalDestinations.rigPedalId, id));
  transaction.changedTypes.add('pedal');
  if (!destination) return;

  await orm
    .insert(pedalDestinations)
    .values({ rigPedalId: id, destinationId: destination.id, destinationName: destination.name });
  if (pedal.transport !== destination.transport) {
    await updateRecord(transaction, 'pedal', id, { transport: destination.transport });
  }
}

export function createPedalRepository(database: Database): PedalRepository {
  return {
    ...createOrderedRepository(database, 'pedal', getPedal),
    create: (input, destination) =>
      database.write(async (transaction) => {
        const id = await insertRecord(transaction, 'pedal', input);
        if (destination) await setDestination(transaction, id, destination);
        return requirePedal(transaction.orm, id);
      }),
    listByRig: (rigId) => database.read((orm) => selectPedals(orm, eq(pedals.rigId, rigId))),
    listAll: () => database.read(selectPedals),
    setDestination: (id, destination) =>
      database.write((transaction) => setDestination(transaction, id, destination)),
  };
}
