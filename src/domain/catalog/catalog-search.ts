import { normalizeSearchText } from '../library/search-text';
import type { ProfileSummary } from '../profiles/profile-summary';

/** Spaces, ASCII punctuation, and the dashes and quotes that phone keyboards substitute. */
const SEPARATORS = /[\s!-/:-@[-`{-~\u2010-\u201f]+/;

/** Other names under which players know a maker. */
const MAKER_ALIASES = new Map([
  ['UAFX', 'Universal Audio'],
  ['Electro-Harmonix', 'EHX'],
  ['Old Blood Noise', 'OBNE'],
]);

export type CatalogIndex = readonly { summary: ProfileSummary; searchText: string }[];

function splitWords(text: string): string[] {
  return normalizeSearchText(text).split(SEPARATORS).filter(Boolean);
}

function buildSearchText({ maker, model, kind }: ProfileSummary): string {
  const modelWithDigit = model.replace(/mk ?ii\b/i, 'mk2');
  // The words of a field are joined, so that "dd500" finds "DD-500".
  return [maker, MAKER_ALIASES.get(maker) ?? '', model, modelWithDigit, kind]
    .map((field) => splitWords(field).join(''))
    .join(' ');
}

/** Sorts by maker and model, and normalizes the text once instead of on each keystroke. */
export function buildCatalogIndex(summaries: readonly ProfileSummary[]): CatalogIndex {
  const { compare } = new Intl.Collator('en', { numeric: true });
  return [...summaries]
    .sort((a, b) => compare(a.maker, b.maker) || compare(a.model, b.model))
    .map((summary) => ({ summary, searchText: buildSearchText(summary) }));
}

/** The profiles that contain every word of `query`, in any order. */
export function searchCatalog(index: CatalogIndex, query: string): ProfileSummary[] {
  const terms = splitWords(query);
  return index
    .filter(({ searchText }) => terms.every((term) => searchText.includes(term)))
    .map(({ summary }) => summary);
}
