import type { ResolvedEntry } from '@/src/domain/library/resolved-song';
import { normalizeSearchText, parseSearchTerms } from '@/src/domain/library/search-text';

const DEFAULT_SUMMARY_LENGTH = 31;

/** What a section entry asks of its pedal. */
export function describeEntry(entry: ResolvedEntry | undefined): string {
  if (!entry) return 'No change';
  if (entry.status === 'off') return 'Off';
  if (entry.status === 'preset') return entry.preset.name;
  if (entry.presetName !== null) return entry.presetName;
  return entry.entry.kind === 'stateSlot' ? `Slot ${entry.entry.stateSlot}` : 'Unknown preset';
}

/** "Intro · Verse · Chorus +3": as many names as fit one line of a list row. */
export function summarizeNames(
  items: readonly { name: string }[],
  emptyText: string,
  maxLength = DEFAULT_SUMMARY_LENGTH,
): string {
  const names: string[] = [];
  for (const { name } of items) {
    if (names.length > 0 && [...names, name].join(' · ').length > maxLength) break;
    names.push(truncateName(name, maxLength));
  }
  const hiddenCount = items.length - names.length;
  return hiddenCount > 0 ? `${names.join(' · ')} +${hiddenCount}` : names.join(' · ') || emptyText;
}

function truncateName(name: string, maxLength: number): string {
  const characters = [...name];
  if (characters.length <= maxLength) return name;
  return `${characters.slice(0, maxLength).join('').trimEnd()}…`;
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
