import { formatLocalDate } from '../../text/local-date';
import { buildCatalogItems } from '../catalog-items';
import { buildCatalogIndex } from '../catalog-search';
import { formatReleaseDate } from '../release';

const createSummary = (id, maker, fields = {}) => ({
  id,
  maker,
  model: id,
  kind: 'Delay',
  builtIn: true,
  enclosureColor: '#000000',
  categoryCount: 0,
  paramCount: 1,
  knobRowCounts: [],
  ...fields,
});

const index = buildCatalogIndex([
  createSummary('launch', 'Strymon'),
  createSummary('third', 'Boss', { releaseDate: '2027-01-25' }),
  createSummary('first', 'Meris', { releaseDate: '2027-01-11' }),
  createSummary('second', 'Meris', { releaseDate: '2027-01-18' }),
  createSummary('custom', 'Zed', { builtIn: false }),
]);

const buildItems = (today, { query = '', usedIds = [] } = {}) =>
  buildCatalogItems(index, { query, today, usedProfileIds: new Set(usedIds) });
const listKeys = (...args: Parameters<typeof buildItems>) =>
  buildItems(...args).map(({ key }) => key);
const listNewKeys = (...args: Parameters<typeof buildItems>) =>
  buildItems(...args).flatMap((item) => (item.type === 'profile' && item.isNew ? item.key : []));

test('lists custom profiles, then makers, then upcoming batches by date', () => {
  expect(listKeys('2027-01-17')).toEqual([
    'header:Your profiles',
    'custom',
    'header:Meris',
    'first',
    'header:Strymon',
    'launch',
    'header:Coming soon',
    'batch:2027-01-18',
    'batch:2027-01-25',
  ]);
});

test('releases a profile on its releaseDate', () => {
  expect(listKeys('2027-01-10')).not.toContain('first');
  expect(listKeys('2027-01-11')).toContain('first');
});

test('releases an upcoming profile that a rig uses', () => {
  expect(listKeys('2027-01-10', { usedIds: ['third'] })).toContain('third');
});

test('marks only the latest released batch as new', () => {
  expect(listNewKeys('2027-01-20')).toEqual(['second']);
});

test('marks nothing as new before the first batch', () => {
  expect(listNewKeys('2027-01-10')).toEqual([]);
});

test('does not mark an older batch as new when the query hides the latest', () => {
  expect(listNewKeys('2027-01-20', { query: 'first' })).toEqual([]);
});

test('finds an upcoming profile by search', () => {
  expect(listKeys('2027-01-10', { query: 'boss' })).toEqual([
    'header:Coming soon',
    'batch:2027-01-25',
  ]);
});

test('changes the date at local midnight', () => {
  const midnightMs = new Date(2027, 0, 11).getTime();

  expect([formatLocalDate(midnightMs - 1), formatLocalDate(midnightMs)]).toEqual([
    '2027-01-10',
    '2027-01-11',
  ]);
});

test('formats a releaseDate with its weekday', () => {
  expect(formatReleaseDate('2027-01-11')).toBe('Monday, January 11');
});
