import type { ProfileSummary } from '../profiles/profile-summary';
import { type CatalogIndex, searchCatalog } from './catalog-search';
import { findLatestReleaseDate, isProfileReleased } from './release';

export interface MakerGroup {
  maker: string;
  summaries: ProfileSummary[];
}

export type CatalogItem = { key: string } & (
  | { type: 'header'; title: string }
  | { type: 'profile'; summary: ProfileSummary; isNew: boolean }
  | { type: 'batch'; releaseDate: string; groups: MakerGroup[] }
);

interface CatalogFilter {
  query: string;
  today: string;
  usedProfileIds: ReadonlySet<string>;
}

function groupSummaries(
  summaries: ProfileSummary[],
  getKey: (summary: ProfileSummary) => string,
): [string, ProfileSummary[]][] {
  const groups = new Map<string, ProfileSummary[]>();
  for (const summary of summaries) {
    const key = getKey(summary);
    groups.set(key, [...(groups.get(key) ?? []), summary]);
  }
  return [...groups];
}

function groupByMaker(summaries: ProfileSummary[]): MakerGroup[] {
  return groupSummaries(summaries, ({ maker }) => maker).map(([maker, summaries]) => ({
    maker,
    summaries,
  }));
}

function createSection(title: string, items: CatalogItem[]): CatalogItem[] {
  return items.length === 0 ? [] : [{ type: 'header', key: `header:${title}`, title }, ...items];
}

/** The user's own profiles, then the released ones by maker, then the coming ones by date. */
export function buildCatalogItems(
  index: CatalogIndex,
  { query, today, usedProfileIds }: CatalogFilter,
): CatalogItem[] {
  const latestDate = findLatestReleaseDate(
    index.map(({ summary }) => summary),
    today,
  );
  const createRow = (summary: ProfileSummary): CatalogItem => ({
    type: 'profile',
    key: summary.id,
    summary,
    isNew: latestDate !== undefined && summary.releaseDate === latestDate,
  });
  const isReleased = (summary: ProfileSummary): boolean =>
    isProfileReleased(summary, today, usedProfileIds);

  const matches = searchCatalog(index, query);
  const builtInMatches = matches.filter(({ builtIn }) => builtIn);
  const upcomingMatches = builtInMatches.filter((summary) => !isReleased(summary));
  const batches = groupSummaries(upcomingMatches, ({ releaseDate = '' }) => releaseDate)
    .sort(([firstDate], [secondDate]) => (firstDate < secondDate ? -1 : 1))
    .map(([releaseDate, summaries]): CatalogItem => {
      const key = `batch:${releaseDate}`;
      return { type: 'batch', key, releaseDate, groups: groupByMaker(summaries) };
    });

  return [
    ...createSection('Your profiles', matches.filter(({ builtIn }) => !builtIn).map(createRow)),
    ...groupByMaker(builtInMatches.filter(isReleased)).flatMap(({ maker, summaries }) =>
      createSection(maker, summaries.map(createRow)),
    ),
    ...createSection('Coming soon', batches),
  ];
}
