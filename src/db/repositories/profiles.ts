import { and, eq, type SQL } from 'drizzle-orm';

import type { CustomProfile } from '@/src/domain/library/records';
import type { ProfileInput } from '@/src/domain/profiles/profile-schema';

import type { Database, Orm, Transaction } from '../database';
import { ProfileInUseError, RecordNotFoundError } from '../errors';
import { getRecordColumns } from '../record-tables';
import { pedals, profiles, rigs } from '../schema';
import { requireRecord } from '../stored-records';
import { deleteRecord, writeRecords, type RecordEdit } from '../write-records';

type ProfileContent = Omit<ProfileInput, 'id'>;

/** Custom profiles. A record and the profile that it wraps have the same id. */
export interface ProfileRepository {
  list(): Promise<CustomProfile[]>;
  get(id: string): Promise<CustomProfile | null>;
  /** Gives the profile a new id. */
  create(profile: ProfileContent): Promise<CustomProfile>;
  update(id: string, profile: ProfileContent): Promise<CustomProfile>;
  /** The names of the rigs that have a pedal with this profile. */
  listRigNames(id: string): Promise<string[]>;
  /** Rejects with `ProfileInUseError` while a pedal uses the profile. */
  delete(id: string): Promise<void>;
}

function selectProfiles(orm: Orm, condition?: SQL): Promise<CustomProfile[]> {
  return orm
    .select(getRecordColumns(profiles))
    .from(profiles)
    .where(and(eq(profiles.active, true), condition))
    .orderBy(profiles.createdAt, profiles.id);
}

async function listRigNames(orm: Orm, profileId: string): Promise<string[]> {
  const rows = await orm
    .selectDistinct({ id: rigs.id, name: rigs.name })
    .from(pedals)
    .innerJoin(rigs, eq(rigs.id, pedals.rigId))
    .where(and(eq(pedals.profileId, profileId), eq(pedals.active, true)))
    .orderBy(rigs.order);
  return rows.map((row) => row.name);
}

async function writeProfile(
  transaction: Transaction,
  id: string,
  content: ProfileContent,
  previous: RecordEdit<'profile'>['previous'],
): Promise<CustomProfile> {
  const fields = { profile: { ...content, id, builtIn: false } };
  await writeRecords(transaction, 'profile', [{ id, fields, deleted: false, previous }]);
  const [record] = await selectProfiles(transaction.orm, eq(profiles.id, id));
  if (!record) throw new RecordNotFoundError('profile', id);
  return record;
}

export function createProfileRepository(database: Database): ProfileRepository {
  return {
    list: () => database.read(selectProfiles),
    get: (id) =>
      database.read(async (orm) => (await selectProfiles(orm, eq(profiles.id, id)))[0] ?? null),
    create: (profile) =>
      database.write((transaction) =>
        writeProfile(transaction, transaction.createId(), profile, undefined),
      ),
    update: (id, profile) =>
      database.write(async (transaction) =>
        writeProfile(transaction, id, profile, await requireRecord(transaction.orm, 'profile', id)),
      ),
    listRigNames: (id) => database.read((orm) => listRigNames(orm, id)),
    delete: (id) =>
      database.write(async (transaction) => {
        const rigNames = await listRigNames(transaction.orm, id);
        if (rigNames.length > 0) throw new ProfileInUseError(id, rigNames);
        await deleteRecord(transaction, 'profile', id);
      }),
  };
}
