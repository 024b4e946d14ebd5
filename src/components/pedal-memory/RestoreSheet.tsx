import { type ReactElement, type ReactNode, useState } from 'react';

import { Notice, Sheet, Text } from '@/src/components/ui';
import { formatCount } from '@/src/domain/text/counts';
import { useTransfer } from '@/src/hooks/pedal-memory/use-transfer';
import type { BankProgress } from '@/src/services/pedal-memory/bank-progress';
import {
  type BankComparison,
  compareBank,
  restoreBank,
  type RestoreProgress,
} from '@/src/services/pedal-memory/restore-bank';
import { colors } from '@/src/theme';

import { AudibleChangeNotice } from './AudibleChangeNotice';
import { BankProgressView } from './BankProgressView';
import { FailureNotice } from './FailureNotice';
import { OmittedPresetsNotice } from './OmittedPresetsNotice';
import { RestoreOutcome } from './RestoreOutcome';
import { RestoreReviewSheet } from './RestoreReviewSheet';
import type { PedalSheetProps } from './show-pedal-sheet';
import { StepButton } from './StepButton';

const TITLE = 'Restore to Pedal';

interface RestoreSheetProps extends PedalSheetProps {
  collection: { id: string; name: string };
}

/** Compares the pedal with a captured Collection, lists the differences, then writes them. */
export function RestoreSheet({ pedal, collection, onClose }: RestoreSheetProps): ReactElement {
  const { profile } = pedal;
  const comparison = useTransfer<BankComparison>(pedal);
  const restore = useTransfer(pedal);
  const [compareProgress, setCompareProgress] = useState<BankProgress | null>(null);
  const [restoreProgress, setRestoreProgress] = useState<RestoreProgress | null>(null);

  const startComparison = (): void => {
    restore.reset();
    setRestoreProgress(null);
    void comparison.start((context) => compareBank(context, collection.id, setCompareProgress));
  };
  const renderSheet = (content: ReactNode, compareLabel: string | null): ReactElement => (
    <Sheet
      title={TITLE}
      subtitle={collection.name}
      closeLabel="Close"
      onClose={onClose}
      footer={
        compareLabel !== null && (
          <StepButton variant="primary" label={compareLabel} onPress={startComparison} />
        )
      }
    >
      {content}
    </Sheet>
  );

  const isRestoring = restore.state.status === 'running';
  if (isRestoring || comparison.state.status === 'running') {
    return (
      <Sheet
        title={TITLE}
        subtitle={collection.name}
        closeLabel={null}
        isDismissible={false}
        onClose={onClose}
        footer={
          <StepButton label="Stop" onPress={isRestoring ? restore.cancel : comparison.cancel} />
        }
      >
        <BankProgressView
          profile={profile}
          label={isRestoring ? 'written' : 'compared'}
          progress={isRestoring ? restoreProgress : compareProgress}
        />
      </Sheet>
    );
  }
  if (restoreProgress) {
    const failure = restore.state.status === 'failed' ? restore.state.failure : null;
    const isComplete = !failure && restoreProgress.failedEntries.length === 0;
    return renderSheet(
      <RestoreOutcome pedal={pedal} progress={restoreProgress} failure={failure} />,
      isComplete ? null : 'Compare again',
    );
  }
  if (comparison.state.status === 'failed') {
    const { failure } = comparison.state;
    return renderSheet(<FailureNotice pedal={pedal} failure={failure} />, 'Try again');
  }
  if (comparison.state.status === 'done') {
    const { result } = comparison.state;
    if (result.differences.length === 0) {
      return renderSheet(<NothingToRestoreNotice {...result} />, null);
    }
    const startRestore = (): void =>
      void restore.start((context) => restoreBank(context, result.differences, setRestoreProgress));
    return (
      <RestoreReviewSheet {...result} pedal={pedal} onConfirm={startRestore} onClose={onClose} />
    );
  }
  return renderSheet(
    <>
      <Text color={colors.textSecondary}>
        {`Stompbook reads ${profile.model} and shows you the slots that differ from this collection. Nothing is written until you confirm.`}
      </Text>
      <AudibleChangeNotice profile={profile} />
    </>,
    'Compare with pedal',
  );
}

function NothingToRestoreNotice({ comparedCount, omittedNames }: BankComparison): ReactElement {
  return comparedCount === 0 ? (
    <Notice
      tone="neutral"
      title="Nothing to restore"
      message="No preset here came from a slot. Open one and use Save on Pedal."
    />
  ) : (
    <>
      <Notice
        tone="success"
        title="The pedal matches the capture"
        message={`${formatCount(comparedCount, 'slot')} compared, and none differs. To store edits made in Stompbook, use Save on Pedal.`}
      />
      <OmittedPresetsNotice names={omittedNames} />
    </>
  );
}
