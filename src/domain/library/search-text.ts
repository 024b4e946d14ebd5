/** Letters with a stroke have no Unicode decomposition. */
const BASE_LETTERS: Record<string, string> = { Ø: 'O', Ł: 'L', Đ: 'D' };

/** Removes case and accents. SQLite's own comparison does so only for ASCII. */
export function normalizeSearchText(text: string): string {
  return text
    .normalize('NFKD')
    .replace(/[\u0300-\u036f]/g, '')
    .toLowerCase()
    .toUpperCase()
    .replace(/[ØŁĐ]/g, (letter) => BASE_LETTERS[letter] ?? letter);
}

export function buildSearchText(preset: { name: string; notes: string; tags: string[] }): string {
  return normalizeSearchText([preset.name, preset.notes, ...preset.tags].join('\n'));
}

export function parseSearchTerms(query: string): string[] {
  return [...new Set(normalizeSearchText(query).split(/\s+/).filter(Boolean))];
}
