import { getStateSlotField, type SectionEntry, type Song } from '@/src/domain/library/records';
import type { ResolvedEntry, ResolvedSong } from '@/src/domain/library/resolved-song';

import type { Orm } from '../database';
import { isOneOf } from '../record-tables';
import { collections, pedals, presets } from '../schema';
import { selectStoredRecords } from '../stored-records';
import { selectPedals } from './pedals';
import { selectPresets } from './preset-queries';

function indexById<Item extends { id: string }>(items: Item[]): Map<string, Item> {
  return new Map(items.map((item) => [item.id, item]));
}

/** Replaces each entry's reference with its preset, in four queries for any number of songs. */
export async function resolveSongs(orm: Orm, songs: Song[]): Promise<ResolvedSong[]> {
  const entries = songs.flatMap((song) => song.sections.flatMap((section) => section.entries));
  const pedalIds = entries.map((entry) => entry.rigPedalId);
  const collectionIds = entries.flatMap((entry) =>
    entry.kind === 'stateSlot' ? [entry.collectionId] : [],
  );
  const activePedals = indexById(await selectPedals(orm, isOneOf(pedals.id, pedalIds)));
  const storedCollections = indexById(
    await selectStoredRecords(orm, 'collection', isOneOf(collections.id, collectionIds)),
  );

  const getPresetId = (entry: SectionEntry): string | null => {
    if (entry.kind === 'off') return null;
    if (entry.kind === 'preset') return entry.presetId;
    return storedCollections.get(entry.collectionId)?.[getStateSlotField(entry.stateSlot)] ?? null;
  };
  const isReferenced = isOneOf(
    presets.id,
    entries.flatMap((entry) => getPresetId(entry) ?? []),
  );
  const activePresets = indexById(await selectPresets(orm, isReferenced));
  const presetNames = indexById(
    await orm.select({ id: presets.id, name: presets.name }).from(presets).where(isReferenced),
  );

  const resolveEntry = (entry: SectionEntry): ResolvedEntry => {
    const base = { rigPedalId: entry.rigPedalId, entry };
    if (entry.kind === 'off') return { ...base, status: 'off' };
    const presetId = getPresetId(entry);
    if (presetId === null) return { ...base, status: 'missing', presetName: null };
    const preset = activePresets.get(presetId);
    const hasLeftCollection =
      entry.kind === 'stateSlot' && preset?.collectionId !== entry.collectionId;
    if (preset && !hasLeftCollection) return { ...base, status: 'preset', preset };
    return { ...base, status: 'missing', presetName: presetNames.get(presetId)?.name ?? null };
  };
  return songs.map((song) => ({
    ...song,
    sections: song.sections.map((section) => ({
      ...section,
      entries: section.entries
        .filter((entry) => activePedals.has(entry.rigPedalId))
        .map(resolveEntry),
    })),
  }));
}
