import type { ReactElement } from 'react';

import { Notice, Text } from '@/src/components/ui';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import type { TransferFailure } from '@/src/domain/pedal-memory/transfer-failure';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import { formatCount, formatList } from '@/src/domain/text/counts';
import type { RestoreProgress } from '@/src/services/pedal-memory/restore-bank';
import { colors } from '@/src/theme';

import { FailureNotice } from './FailureNotice';

interface RestoreOutcomeProps {
  pedal: PedalTarget;
  progress: RestoreProgress;
  /** Why the restore ended early. */
  failure: TransferFailure | null;
}

export function RestoreOutcome({ pedal, progress, failure }: RestoreOutcomeProps): ReactElement {
  const { completedCount, totalCount, failedEntries } = progress;
  const restoredCount = completedCount - failedEntries.length;
  if (!failure && restoredCount === totalCount) {
    return (
      <Notice
        tone="success"
        title={`${formatCount(totalCount, 'slot')} restored`}
        message={`Each one was read back from ${pedal.profile.model} and matches.`}
      />
    );
  }
  const failedLabels = failedEntries.map(({ pedalSlot }) =>
    formatSlotLabel(pedal.profile, pedalSlot),
  );
  return (
    <>
      {failure && <FailureNotice pedal={pedal} failure={failure} />}
      {failedLabels.length > 0 && (
        <Notice
          tone="error"
          title={`${formatCount(failedLabels.length, 'slot')} could not be restored`}
          message={`${formatList(failedLabels)} couldn’t be read, or didn’t keep what was written.`}
        />
      )}
      <Text color={colors.textSecondary}>
        {`${restoredCount} of ${formatCount(totalCount, 'slot')} restored. Compare again to finish the rest.`}
      </Text>
    </>
  );
}
