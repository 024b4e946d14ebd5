import type { ReactElement } from 'react';

import { Button, Notice } from '@/src/components/ui';
import type { Collection } from '@/src/domain/library/records';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import { usePedalTarget } from '@/src/hooks/pedal-memory/use-pedal-target';

import { CaptureSheet } from './CaptureSheet';
import { showPedalSheet } from './show-pedal-sheet';

export function showCaptureSheet(pedalId: string, projectId?: string): void {
  showPedalSheet(pedalId, (props) => <CaptureSheet {...props} projectId={projectId} />);
}

/** Renders nothing for a pedal that cannot be read. */
export function CaptureButton({ collection }: { collection: Collection }): ReactElement | null {
  const { rigPedalId, projectId } = collection;
  if (!usePedalTarget(rigPedalId)?.profile.supportsRead) return null;
  return (
    <Button
      variant="tinted"
      icon="push-outline"
      label="Capture All Presets"
      onPress={() => showCaptureSheet(rigPedalId, projectId)}
    />
  );
}

/** Renders nothing unless the Collection is a partial capture. */
export function ResumeCaptureNotice({
  collection,
}: {
  collection: Collection;
}): ReactElement | null {
  const { id, rigPedalId, captureNextSlot } = collection;
  const profile = usePedalTarget(rigPedalId)?.profile;
  if (!profile?.supportsRead || captureNextSlot === null) return null;
  const openSheet = (): void =>
    showPedalSheet(rigPedalId, (props) => <CaptureSheet {...props} collectionId={id} />);
  return (
    <Notice
      title="This capture is incomplete"
      message={`Slot ${formatSlotLabel(profile, captureNextSlot)} and those after it have not been read.`}
    >
      <Button label="Resume capture" onPress={openSheet} />
    </Notice>
  );
}
