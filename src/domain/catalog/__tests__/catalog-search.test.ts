import { BUILT_IN_SUMMARIES } from '@/src/data/built-in-profiles';

import { buildCatalogIndex, searchCatalog } from '../catalog-search';

const index = buildCatalogIndex(BUILT_IN_SUMMARIES);
const searchIds = (query) => searchCatalog(index, query).map(({ id }) => id);

test.each([
  ['big sky', 'strymon-bigsky'],
  ['TIMELINE strymon', 'strymon-timeline'],
  ['dream 65', 'uafx-dream-65'],
  ['Dream ’65', 'uafx-dream-65'],
  ['universal audio dream', 'uafx-dream-65'],
  ['mood mk2', 'chase-bliss-mood-mkii'],
  ['line6 dl-4', 'line-6-dl4-mkii'],
  ['möbius', 'strymon-mobius'],
])('query "%s" matches %s', (query, expectedId) => {
  expect(searchIds(query)).toContain(expectedId);
});

test('requires every term', () => {
  expect(searchIds('meris timeline')).toEqual([]);
});

test('matches every profile for a query without words', () => {
  expect(searchIds(' (* ')).toHaveLength(BUILT_IN_SUMMARIES.length);
});
