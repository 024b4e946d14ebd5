import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';

import { showSwitchOffer } from '@/src/components/catalog/RelatedPedals';
import { Button, Notice, ScreenHeader, showConfirmation } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import { canSwitchProfile } from '@/src/domain/catalog/related-profiles';
import type { ProfileImport } from '@/src/domain/profile-builder/csv-import';
import { createCopyDraft, type ProfileDraft } from '@/src/domain/profile-builder/profile-draft';
import { findNameErrors, validateDraft } from '@/src/domain/profile-builder/validate-profile';
import { useDeviceLink } from '@/src/hooks/profile-builder/use-device-link';
import { useLeaveGuard } from '@/src/hooks/profile-builder/use-leave-guard';
import { useProfileDraft } from '@/src/hooks/profile-builder/use-profile-draft';
import { useAction } from '@/src/hooks/use-action';
import { usePedalTargets } from '@/src/hooks/use-pedals';

import { DraftEditor } from './DraftEditor';
import { ImportReport } from './ImportReport';
import { StartOptions } from './StartOptions';

interface ProfileBuilderProps {
  /** Identifies the starting point, whose unsaved changes are restored after an app kill. */
  draftId: string;
  initialDraft: ProfileDraft;
  /** The custom profile that a save replaces. Absent for a new profile or a copy. */
  editedId?: string;
  /** The rig for which the user is choosing a pedal. */
  rigId?: string;
}

function confirmDiscard(title: string): Promise<boolean> {
  return showConfirmation({
    title,
    message: 'Your changes to this profile will be lost.',
    confirmLabel: 'Discard changes',
    cancelLabel: 'Keep editing',
    isDestructive: true,
  });
}

export function ProfileBuilder({
  draftId,
  initialDraft,
  editedId,
  rigId,
}: ProfileBuilderProps): ReactElement {
  const { library, pedalDirectory } = useRuntime();
  const pedals = usePedalTargets();
  const { draft, hasChanges, isRestored, update, replace, revert, clearStored } = useProfileDraft(
    draftId,
    initialDraft,
  );
  const [importResult, setImportResult] = useState<ProfileImport | null>(null);
  const [hasSubmitted, setHasSubmitted] = useState(false);
  const link = useDeviceLink(editedId ?? draft.sourceProfileId, draft.defaultChannel);
  const liftGuard = useLeaveGuard(hasChanges, async () => {
    const isConfirmed = await confirmDiscard('Leave without saving?');
    if (isConfirmed) await clearStored();
    return isConfirmed;
  });

  const save = useAction(async () => {
    setHasSubmitted(true);
    const content = validateDraft(draft);
    const { id, profile } = await (editedId === undefined
      ? library.profiles.create(content)
      : library.profiles.update(editedId, { ...content, version: initialDraft.version + 1 }));
    await clearStored();
    // The next screen reads the profile from the directory.
    await pedalDirectory.reload();
    liftGuard();
    if (editedId !== undefined && router.canGoBack()) router.back();
    else router.replace({ pathname: '/profile/[id]', params: { id, rigId } });

    const hasSwitchablePedal = pedals.some((pedal) => canSwitchProfile(pedal.profile, profile));
    if (editedId === undefined && hasSwitchablePedal) showSwitchOffer(profile);
    else showToast(`${profile.model} saved`);
  });

  const startFromImport = (result: ProfileImport): void => {
    const { maker, model } = result.draft;
    replace({ ...result.draft, maker: maker || draft.maker, model: model || draft.model });
    setImportResult(result);
  };
  const startFromCopy = (profileId: string): void => {
    const profile = pedalDirectory.findProfile(profileId);
    if (profile) replace(createCopyDraft(profile));
    setImportResult(null);
  };

  const startOver = async (): Promise<void> => {
    if (await confirmDiscard('Start over?')) revert();
  };

  const restoredNotice = isRestored && (
    <Notice tone="accent" icon="time" title="Your unsaved changes are back">
      <Button label="Start over" onPress={startOver} />
    </Notice>
  );
  const canRestart = editedId === undefined && draft.params.length === 0;
  return (
    <>
      <ScreenHeader
        title={editedId === undefined ? 'New profile' : 'Edit profile'}
        subtitle={draft.sourceProfileId === undefined ? undefined : 'A copy from the Catalog'}
        actions={
          <Button variant="text" label="Save" isBusy={save.isPending} onPress={() => save.run()} />
        }
      />
      <DraftEditor
        draft={draft}
        nameErrors={hasSubmitted ? findNameErrors(draft) : {}}
        link={link}
        onChange={update}
        header={importResult ? <ImportReport result={importResult} /> : restoredNotice}
        footer={canRestart && <StartOptions onImport={startFromImport} onCopy={startFromCopy} />}
      />
    </>
  );
}
