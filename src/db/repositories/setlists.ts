import { and, eq, type SQL } from 'drizzle-orm';

import { createCopyName } from '@/src/domain/library/input-schemas';
import { moveItem } from '@/src/domain/library/ordering';
import type { Setlist } from '@/src/domain/library/records';
import type { ResolvedSetlist } from '@/src/domain/library/resolved-song';

import type { Database, Orm } from '../database';
import { getRecordColumns, isOneOf } from '../record-tables';
import { rigs, setlists, songs } from '../schema';
import { requireRecord } from '../stored-records';
import { insertRecord, moveRecord, updateRecord } from '../write-records';
import {
  createOrderedRepository,
  createRequiredReader,
  type OrderedRepository,
} from './ordered-repository';
import { resolveSongs } from './resolve-songs';
import { selectSongs } from './songs';

export interface SetlistSummary extends Setlist {
  rigName: string;
}

/** Reads omit deleted songs from `songIds`, and the indexes below refer to that list. */
export interface SetlistRepository extends OrderedRepository<'setlist', SetlistSummary, 'name'> {
  listByRig(rigId: string): Promise<SetlistSummary[]>;
  listAll(): Promise<SetlistSummary[]>;
  /** The setlist with every song and preset that playing it needs. */
  getResolved(id: string): Promise<ResolvedSetlist | null>;
  duplicate(id: string): Promise<SetlistSummary>;
  addSongs(id: string, songIds: string[]): Promise<void>;
  removeSong(id: string, index: number): Promise<void>;
  moveSong(id: string, fromIndex: number, toIndex: number): Promise<void>;
}

async function filterActiveSongIds(orm: Orm, songIds: string[]): Promise<Set<string>> {
  const rows = await orm
    .select({ id: songs.id })
    .from(songs)
    .where(and(eq(songs.active, true), isOneOf(songs.id, songIds)));
  return new Set(rows.map((row) => row.id));
}

async function selectSetlists(orm: Orm, condition?: SQL): Promise<SetlistSummary[]> {
  const rows = await orm
    .select({ ...getRecordColumns(setlists), rigName: rigs.name })
    .from(setlists)
    .innerJoin(rigs, eq(rigs.id, setlists.rigId))
    .where(and(eq(setlists.active, true), condition))
    .orderBy(rigs.order, rigs.id, setlists.order, setlists.id);
  const activeIds = await filterActiveSongIds(
    orm,
    rows.flatMap((row) => row.songIds),
  );
  return rows.map((row) => ({ ...row, songIds: row.songIds.filter((id) => activeIds.has(id)) }));
}

async function getSetlist(orm: Orm, id: string): Promise<SetlistSummary | null> {
  const [setlist] = await selectSetlists(orm, eq(setlists.id, id));
  return setlist ?? null;
}

const requireSetlist = createRequiredReader('setlist', getSetlist);

async function getResolvedSetlist(orm: Orm, id: string): Promise<ResolvedSetlist | null> {
  const setlist = await getSetlist(orm, id);
  if (!setlist) return null;
  const distinctSongs = await selectSongs(orm, isOneOf(songs.id, setlist.songIds));
  const songsById = new Map(
    (await resolveSongs(orm, distinctSongs)).map((song) => [song.id, song]),
  );
  return { ...setlist, songs: setlist.songIds.flatMap((songId) => songsById.get(songId) ?? []) };
}

export function createSetlistRepository(database: Database): SetlistRepository {
  // Deleted songs stay in the stored list, so that restoring one puts it back in the setlist.
  const updateSongIds = (
    id: string,
    transform: (storedIds: string[], getStoredIndex: (index: number) => number) => string[],
  ): Promise<void> =>
    database.write(async (transaction) => {
      const { songIds } = await requireRecord(transaction.orm, 'setlist', id);
      const activeIds = await filterActiveSongIds(transaction.orm, songIds);
      const storedIndexes = songIds.flatMap((songId, index) =>
        activeIds.has(songId) ? index : [],
      );
      const getStoredIndex = (index: number): number => storedIndexes[index] ?? songIds.length;
      await updateRecord(transaction, 'setlist', id, {
        songIds: transform(songIds, getStoredIndex),
      });
    });

  return {
    ...createOrderedRepository(database, 'setlist', getSetlist),
    listByRig: (rigId) => database.read((orm) => selectSetlists(orm, eq(setlists.rigId, rigId))),
    listAll: () => database.read(selectSetlists),
    getResolved: (id) => database.read((orm) => getResolvedSetlist(orm, id)),
    duplicate: (id) =>
      database.write(async (transaction) => {
        const setlist = await requireSetlist(transaction.orm, id);
        const input = { ...setlist, name: createCopyName(setlist.name) };
        const copyId = await insertRecord(transaction, 'setlist', input);
        await moveRecord(transaction, 'setlist', copyId, { afterId: id });
        return requireSetlist(transaction.orm, copyId);
      }),
    addSongs: (id, songIds) => updateSongIds(id, (storedIds) => [...storedIds, ...songIds]),
    removeSong: (id, index) =>
      updateSongIds(id, (storedIds, getStoredIndex) =>
        storedIds.filter((_, storedIndex) => storedIndex !== getStoredIndex(index)),
      ),
    moveSong: (id, fromIndex, toIndex) =>
      updateSongIds(id, (storedIds, getStoredIndex) =>
        moveItem(storedIds, getStoredIndex(fromIndex), getStoredIndex(toIndex)),
      ),
  };
}
