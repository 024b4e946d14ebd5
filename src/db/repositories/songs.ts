import { and, eq, type SQL } from 'drizzle-orm';

import { createCopyName } from '@/src/domain/library/input-schemas';
import { moveItem } from '@/src/domain/library/ordering';
import type { Section, SectionEntry, Song } from '@/src/domain/library/records';
import type { ResolvedSong } from '@/src/domain/library/resolved-song';

import type { Database, Orm } from '../database';
import { getRecordColumns } from '../record-tables';
import { songs } from '../schema';
import { insertRecord, moveRecord, updateRecord } from '../write-records';
import {
  createOrderedRepository,
  createRequiredReader,
  type OrderedRepository,
} from './ordered-repository';
import { resolveSongs } from './resolve-songs';

/** A `Song` holds its entries as stored, so that a restored preset or pedal finds them again. */
export interface SongRepository extends OrderedRepository<'song', Song, 'name' | 'sections'> {
  listByRig(rigId: string): Promise<Song[]>;
  getResolved(id: string): Promise<ResolvedSong | null>;
  listResolvedByRig(rigId: string): Promise<ResolvedSong[]>;
  duplicate(id: string): Promise<Song>;
  addSection(id: string, name: string): Promise<Song>;
  renameSection(id: string, sectionId: string, name: string): Promise<Song>;
  duplicateSection(id: string, sectionId: string): Promise<Song>;
  moveSection(id: string, sectionId: string, toIndex: number): Promise<Song>;
  deleteSection(id: string, sectionId: string): Promise<Song>;
  /** Replaces the section's entry for `entry.rigPedalId`. */
  setEntry(id: string, sectionId: string, entry: SectionEntry): Promise<Song>;
  clearEntry(id: string, sectionId: string, rigPedalId: string): Promise<Song>;
}

export function selectSongs(orm: Orm, condition: SQL): Promise<Song[]> {
  return orm
    .select(getRecordColumns(songs))
    .from(songs)
    .where(and(eq(songs.active, true), condition))
    .orderBy(songs.order, songs.id);
}

async function getSong(orm: Orm, id: string): Promise<Song | null> {
  const [song] = await selectSongs(orm, eq(songs.id, id));
  return song ?? null;
}

const requireSong = createRequiredReader('song', getSong);

function omitEntry(section: Section, rigPedalId: string): SectionEntry[] {
  return section.entries.filter((entry) => entry.rigPedalId !== rigPedalId);
}

export function createSongRepository(database: Database): SongRepository {
  const listResolved = (condition: SQL): Promise<ResolvedSong[]> =>
    database.read(async (orm) => resolveSongs(orm, await selectSongs(orm, condition)));

  const updateSections = (
    id: string,
    transform: (sections: Section[], createId: () => string) => Section[],
  ): Promise<Song> =>
    database.write(async (transaction) => {
      const song = await requireSong(transaction.orm, id);
      const sections = transform(song.sections, transaction.createId);
      await updateRecord(transaction, 'song', id, { sections });
      return requireSong(transaction.orm, id);
    });

  const replaceSection = (
    id: string,
    sectionId: string,
    transform: (section: Section, createId: () => string) => Section | Section[],
  ): Promise<Song> =>
    updateSections(id, (sections, createId) =>
      sections.flatMap((section) =>
        section.id === sectionId ? transform(section, createId) : section,
      ),
    );

  return {
    ...createOrderedRepository(database, 'song', getSong),
    listByRig: (rigId) => database.read((orm) => selectSongs(orm, eq(songs.rigId, rigId))),
    getResolved: async (id) => (await listResolved(eq(songs.id, id)))[0] ?? null,
    listResolvedByRig: (rigId) => listResolved(eq(songs.rigId, rigId)),
    duplicate: (id) =>
      database.write(async (transaction) => {
        const song = await requireSong(transaction.orm, id);
        const copyId = await insertRecord(transaction, 'song', {
          rigId: song.rigId,
          name: createCopyName(song.name),
          sections: song.sections.map((section) => ({ ...section, id: transaction.createId() })),
        });
        await moveRecord(transaction, 'song', copyId, { afterId: id });
        return requireSong(transaction.orm, copyId);
      }),
    addSection: (id, name) =>
      updateSections(id, (sections, createId) => [
        ...sections,
        { id: createId(), name, entries: [] },
      ]),
    renameSection: (id, sectionId, name) =>
      replaceSection(id, sectionId, (section) => ({ ...section, name })),
    duplicateSection: (id, sectionId) =>
      replaceSection(id, sectionId, (section, createId) => [
        section,
        { ...section, id: createId(), name: createCopyName(section.name) },
      ]),
    moveSection: (id, sectionId, toIndex) =>
      updateSections(id, (sections) => {
        const fromIndex = sections.findIndex((section) => section.id === sectionId);
        return fromIndex === -1 ? sections : moveItem(sections, fromIndex, toIndex);
      }),
    deleteSection: (id, sectionId) => replaceSection(id, sectionId, () => []),
    setEntry: (id, sectionId, entry) =>
      replaceSection(id, sectionId, (section) => ({
        ...section,
        entries: [...omitEntry(section, entry.rigPedalId), entry],
      })),
    clearEntry: (id, sectionId, rigPedalId) =>
      replaceSection(id, sectionId, (section) => ({
        ...section,
        entries: omitEntry(section, rigPedalId),
      })),
  };
}
