import {
  FIELD_SCHEMAS,
  type RecordType,
  type RecordVersion,
  type StoredRecord,
} from '../library/records';

/** Dropping an older writer can list a superseded edit as a conflict, but never hides one. */
const MAX_WRITER_COUNT = 64;

type VersionId = Pick<RecordVersion, 'updatedAt' | 'updatedBy'>;

/** Positive when `first` wins, zero for the same version. The writer id breaks a tie. */
export function compareVersions(first: VersionId, second: VersionId): number {
  if (first.updatedAt !== second.updatedAt) return first.updatedAt - second.updatedAt;
  if (first.updatedBy === second.updatedBy) return 0;
  return first.updatedBy > second.updatedBy ? 1 : -1;
}

export function extendVersionVector(
  versionVector: RecordVersion['versionVector'],
  writerId: string,
  updatedAt: number,
): RecordVersion['versionVector'] {
  const entries = Object.entries({ ...versionVector, [writerId]: updatedAt });
  entries.sort(([, firstTime], [, secondTime]) => firstTime - secondTime);
  return Object.fromEntries(entries.slice(-MAX_WRITER_COUNT));
}

/** Whether the author of `version` had seen `ancestor`. */
function isDescendantOf(version: RecordVersion, ancestor: VersionId): boolean {
  return (version.versionVector[ancestor.updatedBy] ?? -Infinity) >= ancestor.updatedAt;
}

/** Compares what the user entered: not the version, and not the position in a list. */
export function listDifferingFields(type: RecordType, first: object, second: object): string[] {
  const serializeField = (record: object, field: string): string =>
    JSON.stringify(Reflect.get(record, field));
  return Object.keys(FIELD_SCHEMAS[type].shape).filter(
    (field) => field !== 'order' && serializeField(first, field) !== serializeField(second, field),
  );
}

export function hasSameContent(type: RecordType, first: object, second: object): boolean {
  return listDifferingFields(type, first, second).length === 0;
}

export interface ConflictResolution {
  winner: 'local' | 'incoming' | 'same';
  /** The version whose content would be lost without anybody having chosen that. */
  losingEdit: StoredRecord | null;
}

export function resolveConflict(
  type: RecordType,
  local: StoredRecord | undefined,
  incoming: StoredRecord,
): ConflictResolution {
  if (!local) return { winner: 'incoming', losingEdit: null };
  const comparison = compareVersions(local, incoming);
  if (comparison === 0) return { winner: 'same', losingEdit: null };

  const [winner, loser] = comparison > 0 ? [local, incoming] : [incoming, local];
  const isContentLost = !isDescendantOf(winner, loser) && !hasSameContent(type, winner, loser);
  return {
    winner: comparison > 0 ? 'local' : 'incoming',
    losingEdit: isContentLost ? loser : null,
  };
}
