import type { ReactElement } from 'react';

import { Button, Notice } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import type { TransferFailure } from '@/src/domain/pedal-memory/transfer-failure';
import { reportFailure } from '@/src/hooks/use-action';

import { showConnectionSheet } from '../connection/ConnectionSheet';
import { showPaywall } from '../paywall/show-paywall';
import { describeFailure } from './failure-texts';

const CONNECTION_FAILURES: TransferFailure[] = ['unassigned', 'disconnected', 'shared-destination'];

interface FailureNoticeProps {
  pedal: PedalTarget;
  failure: TransferFailure;
}

export function FailureNotice({ pedal, failure }: FailureNoticeProps): ReactElement {
  const { library } = useRuntime();
  const { id: profileId, model } = pedal.profile;
  const isInterruption = failure === 'cancelled' || failure === 'backgrounded';
  const openConnectionSheet = async (): Promise<void> => {
    const rigPedal = await library.pedals.get(pedal.pedalId);
    if (rigPedal) showConnectionSheet(rigPedal);
  };
  return (
    <Notice tone={isInterruption ? 'warning' : 'error'} {...describeFailure(failure, model)}>
      {failure === 'locked' && (
        <Button label={`Unlock ${model}`} onPress={() => showPaywall(profileId)} />
      )}
      {CONNECTION_FAILURES.includes(failure) && (
        <Button label="Check connection" onPress={() => reportFailure(openConnectionSheet)} />
      )}
    </Notice>
  );
}
