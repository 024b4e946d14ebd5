import { type ReactElement, useState } from 'react';

import { MissingProfile } from '@/src/components/catalog/MissingProfile';
import { useRuntime } from '@/src/context/RuntimeProvider';
import {
  createBlankDraft,
  createCopyDraft,
  createEditDraft,
} from '@/src/domain/profile-builder/profile-draft';
import { useReleaseFilter } from '@/src/hooks/catalog/use-catalog';

import { ProfileBuilder } from './ProfileBuilder';

interface BuilderStartProps {
  /** A custom profile to edit. */
  editId?: string;
  /** A profile to start from. With neither id the draft is blank. */
  copyId?: string;
  rigId?: string;
}

/** Reads the starting profile once, so that a sync cannot replace or close an open draft. */
export function BuilderStart({ editId, copyId, rigId }: BuilderStartProps): ReactElement {
  const { pedalDirectory } = useRuntime();
  const isReleased = useReleaseFilter();
  const profileId = editId ?? copyId;
  const [initialDraft] = useState(() => {
    if (profileId === undefined) return createBlankDraft();
    const profile = pedalDirectory.findProfile(profileId);
    if (!profile || !isReleased(profile)) return null;
    if (editId === undefined) return createCopyDraft(profile);
    return profile.builtIn ? null : createEditDraft(profile);
  });
  if (!initialDraft) return <MissingProfile />;
  const draftId = `${editId === undefined ? 'create' : 'edit'}:${profileId ?? 'blank'}`;
  return (
    <ProfileBuilder draftId={draftId} initialDraft={initialDraft} editedId={editId} rigId={rigId} />
  );
}
