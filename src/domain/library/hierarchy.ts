import { RECORD_TYPES, type RecordType } from './records';

interface ParentLink {
  parentType: RecordType;
  field: 'rigId' | 'projectId' | 'rigPedalId' | 'collectionId';
}

const RIG_LINK: ParentLink = { parentType: 'rig', field: 'rigId' };

/** A record exists for the user only while all of its parents do. */
export const PARENT_LINKS: Record<RecordType, ParentLink[]> = {
  profile: [],
  rig: [],
  pedal: [RIG_LINK],
  project: [RIG_LINK],
  collection: [
    { parentType: 'project', field: 'projectId' },
    { parentType: 'pedal', field: 'rigPedalId' },
  ],
  preset: [{ parentType: 'collection', field: 'collectionId' }],
  song: [RIG_LINK],
  setlist: [RIG_LINK],
};

export function listChildLinks(type: RecordType): (ParentLink & { childType: RecordType })[] {
  return RECORD_TYPES.flatMap((childType) =>
    PARENT_LINKS[childType]
      .filter((link) => link.parentType === type)
      .map((link) => ({ ...link, childType })),
  );
}

export function getParentId(fields: object, { field }: ParentLink): string {
  return String(Reflect.get(fields, field));
}
