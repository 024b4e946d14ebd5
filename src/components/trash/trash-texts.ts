import type { TypedRecord } from '@/src/db/trash/restore-records';
import { DAY_MS, RETENTION_DAYS, type TrashItem } from '@/src/db/trash/trash-repository';
import { formatRecordCounts } from '@/src/domain/library/describe-counts';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { formatCount, formatList } from '@/src/domain/text/counts';

import { getPedalName } from '../library/pedal-name';

type ProfileFinder = (profileId: string) => Profile | undefined;

/** Every other field reads as "settings". */
const FIELD_LABELS: Record<string, string> = {
  name: 'name',
  notes: 'notes',
  tags: 'tags',
  color: 'color',
  collectionId: 'collection',
  pedalSlot: 'pedal slot',
  midiChannel: 'MIDI channel',
  sections: 'sections',
  songIds: 'songs',
  slotA: 'A/B/C',
  slotB: 'A/B/C',
  slotC: 'A/B/C',
};

export function getRecordName({ record }: TypedRecord, findProfile: ProfileFinder): string {
  if ('name' in record) return record.name;
  return getPedalName('profile' in record ? record.profile : findProfile(record.profileId));
}

/** "Preset in Touring Board › TimeLine › Sunday Set" */
export function describeLocation(
  { type, ancestors }: TrashItem,
  findProfile: ProfileFinder,
): string {
  const typeLabel = type.charAt(0).toUpperCase() + type.slice(1);
  const names = ancestors
    .filter((ancestor) => ancestor.type !== 'project' || type !== 'preset')
    .map((ancestor) => getRecordName(ancestor, findProfile));
  return names.length > 0 ? `${typeLabel} in ${names.join(' › ')}` : typeLabel;
}

/** What comes back with the item. Empty for a deleted record without descendants. */
export function describeContents(item: TrashItem): string {
  if (item.kind === 'losingEdit') {
    const labels = new Set(item.differingFields.map((field) => FIELD_LABELS[field] ?? 'settings'));
    return `Differs in ${formatList([...labels])}`;
  }
  const descendants = formatRecordCounts(item.descendantCounts);
  return descendants && `With ${descendants}`;
}

export function describeTimeLeft({ removedAt }: TrashItem, now: number): string {
  const elapsedDays = Math.max(0, Math.floor((now - removedAt) / DAY_MS));
  return `${formatCount(Math.max(1, RETENTION_DAYS - elapsedDays), 'day')} left`;
}

/** What else a restore changes. Empty when it needs no confirmation. */
export function describeSideEffects(item: TrashItem, findProfile: ProfileFinder): string {
  const deletedAncestors = item.ancestors
    .filter(({ record }) => record.deleted)
    .map((ancestor) => `the ${ancestor.type} “${getRecordName(ancestor, findProfile)}”`);
  return [
    item.kind === 'losingEdit' &&
      'This edit replaces the current version, which then waits here for 30 days.',
    deletedAncestors.length > 0 &&
      `This also restores ${formatList(deletedAncestors)}, with everything inside.`,
  ]
    .filter(Boolean)
    .join(' ');
}
