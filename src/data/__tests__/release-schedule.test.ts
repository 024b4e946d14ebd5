import { BUILT_IN_SUMMARIES } from '../built-in-profiles';

const WEEK_MS = 7 * 24 * 60 * 60 * 1000;

const scheduledSummaries = BUILT_IN_SUMMARIES.filter(({ releaseDate }) => releaseDate);
const releaseDates = [...new Set(scheduledSummaries.map(({ releaseDate }) => releaseDate))].sort();

it('launches with 45 profiles', () => {
  const makers = BUILT_IN_SUMMARIES.filter(({ releaseDate }) => !releaseDate).map((s) => s.maker);
  const countByMaker = Object.fromEntries(
    makers.map((maker) => [maker, makers.filter((other) => other === maker).length]),
  );
  expect(countByMaker).toEqual({
    Strymon: 22,
    'Walrus Audio': 10,
    UAFX: 7,
    'Chase Bliss': 3,
    Hologram: 1,
    Meris: 1,
    'Line 6': 1,
  });
});

it('schedules at least 200 further profiles', () => {
  expect(scheduledSummaries.length).toBeGreaterThanOrEqual(200);
});

it('releases on consecutive Mondays from 2027-01-11', () => {
  const mondays = releaseDates.map((_, weekIndex) =>
    new Date(Date.parse('2027-01-11') + weekIndex * WEEK_MS).toISOString().slice(0, 10),
  );
  expect(releaseDates).toEqual(mondays);
});

it.each(releaseDates)('releases 10 to 15 profiles on %s', (date) => {
  const batchSize = scheduledSummaries.filter(({ releaseDate }) => releaseDate === date).length;
  expect(batchSize).toBeGreaterThanOrEqual(10);
  expect(batchSize).toBeLessThanOrEqual(15);
});

it('releases the profiles of each maker in consecutive weeks', () => {
  const hasGap = (maker) => {
    const weekIndexes = scheduledSummaries
      .filter((summary) => summary.maker === maker)
      .map(({ releaseDate }) => releaseDates.indexOf(releaseDate));
    return Math.max(...weekIndexes) - Math.min(...weekIndexes) >= new Set(weekIndexes).size;
  };
  expect(scheduledSummaries.map(({ maker }) => maker).filter(hasGap)).toEqual([]);
});
