import type { Library } from '@/src/db/library';
import type { Collection, Preset } from '@/src/domain/library/records';
import { hasPresetEntry } from '@/src/domain/library/resolved-song';
import { formatCount, formatList } from '@/src/domain/text/counts';

const MAX_NAMED_SONG_COUNT = 3;

/** Warns about the songs that use a matching preset of the collection's rig. Empty for none. */
export async function describeSongUsage(
  library: Library,
  collection: Collection,
  isMatch: (preset: Preset) => boolean,
): Promise<string> {
  const pedal = await library.pedals.get(collection.rigPedalId);
  const songs = pedal ? await library.songs.listResolvedByRig(pedal.rigId) : [];
  const names = songs
    .filter((song) => hasPresetEntry(song, isMatch))
    .map(({ name }) => `“${name}”`);
  if (names.length === 0) return '';

  const otherCount = names.length - MAX_NAMED_SONG_COUNT;
  const others = otherCount > 0 ? [formatCount(otherCount, 'other song')] : [];
  const list = formatList([...names.slice(0, MAX_NAMED_SONG_COUNT), ...others]);
  return `${list} will be missing a sound in Live.`;
}
