import type { ProfileSummary } from '../profiles/profile-summary';

type Release = Pick<ProfileSummary, 'id' | 'releaseDate'>;

/** A profile in use is released whatever the date: the rig may come from another time zone. */
export function isProfileReleased(
  { id, releaseDate }: Release,
  today: string,
  usedProfileIds: ReadonlySet<string>,
): boolean {
  return releaseDate === undefined || releaseDate <= today || usedProfileIds.has(id);
}

/** The date of the newest batch that is out by `today`. */
export function findLatestReleaseDate(
  releases: readonly Release[],
  today: string,
): string | undefined {
  return releases
    .flatMap(({ releaseDate }) => releaseDate ?? [])
    .filter((releaseDate) => releaseDate <= today)
    .sort()
    .at(-1);
}

/** "Monday, January 11". */
export function formatReleaseDate(releaseDate: string): string {
  return new Date(`${releaseDate}T12:00:00`).toLocaleDateString('en-US', {
    weekday: 'long',
    month: 'long',
    day: 'numeric',
  });
}
