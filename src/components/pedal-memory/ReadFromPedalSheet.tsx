import { type ReactElement, useEffect, useEffectEvent } from 'react';

import { Button, Sheet } from '@/src/components/ui';
import type { PresetDump } from '@/src/domain/sysex/preset-dump';
import { useTransfer } from '@/src/hooks/pedal-memory/use-transfer';
import { readCurrentSound } from '@/src/services/pedal-memory/run-memory-transfer';

import { BusyRow } from './BusyRow';
import { FailureNotice } from './FailureNotice';
import type { PedalSheetProps } from './show-pedal-sheet';

interface ReadFromPedalSheetProps extends PedalSheetProps {
  onRead: (dump: PresetDump) => void;
}

/** Reads as soon as it opens, and closes when the sound has arrived. */
export function ReadFromPedalSheet({
  pedal,
  onRead,
  onClose,
}: ReadFromPedalSheetProps): ReactElement {
  const { state, start } = useTransfer(pedal);
  const readSound = (): Promise<void> =>
    start(async (context) => {
      onRead(await readCurrentSound(context));
      onClose();
    });
  const handleOpen = useEffectEvent(() => void readSound());
  useEffect(() => handleOpen(), []);

  const hasFailed = state.status === 'failed';
  return (
    <Sheet
      title="Read from Pedal"
      closeLabel={hasFailed ? 'Close' : 'Cancel'}
      onClose={onClose}
      footer={hasFailed && <Button variant="primary" label="Try again" onPress={readSound} />}
    >
      {hasFailed ? (
        <FailureNotice pedal={pedal} failure={state.failure} />
      ) : (
        <BusyRow text={`Asking ${pedal.profile.model} for the sound it is playing…`} />
      )}
    </Sheet>
  );
}
