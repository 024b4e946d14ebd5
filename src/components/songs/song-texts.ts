import type { ResolvedEntry } from '@/src/domain/library/resolved-song';
import { normalizeSearchText, parseSearchTerms } from '@/src/domain/library/search-text';

const MAX_LISTED_NAME_COUNT = 4;
const MAX_LISTED_NAME_LENGTH = 24;

/** What a section entry asks of its pedal. */
export function describeEntry(entry: ResolvedEntry | undefined): string {
  if (!entry) return 'No change';
  if (entry.status === 'off') return 'Off';
  if (entry.status === 'preset') return entry.preset.name;
  if (entry.presetName !== null) return entry.presetName;
  return entry.entry.kind === 'stateSlot' ? `Slot ${entry.entry.stateSlot}` : 'Unknown preset';
}

/** "Intro · Verse · Chorus · Bridge · 2 more". */
export function summarizeNames(items: readonly { name: string }[], emptyText: string): string {
  const names = items.slice(0, MAX_LISTED_NAME_COUNT).map(({ name }) => truncateName(name));
  const hiddenCount = items.length - names.length;
  return [...names, ...(hiddenCount > 0 ? [`${hiddenCount} more`] : [])].join(' · ') || emptyText;
}

function truncateName(name: string): string {
  const characters = [...name];
  if (characters.length <= MAX_LISTED_NAME_LENGTH) return name;
  return `${characters.slice(0, MAX_LISTED_NAME_LENGTH).join('').trimEnd()}…`;
}

export function filterByName<Item extends { name: string }>(
  items: readonly Item[],
  query: string,
): Item[] {
  const terms = parseSearchTerms(query);
  return items.filter(({ name }) =>
    terms.every((term) => normalizeSearchText(name).includes(term)),
  );
}
