import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import type { ResolvedSection } from '@/src/domain/library/resolved-song';
import { buildPedalCue, findEntry } from '@/src/domain/live/pedal-cue';
import { createFullRequest } from '@/src/domain/live/plan-move';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { describeNotSent } from '@/src/domain/midi/send-outcome';
import { formatCount } from '@/src/domain/text/counts';
import { sendCues } from '@/src/services/live/send-cues';

import { type Action, useAction } from '../use-action';

/** Sends a section as Live would, and tells the user what became of it. */
export function useSendSection(pedals: readonly PedalTarget[]): Action<[ResolvedSection]> {
  const { midiOutput } = useRuntime();
  return useAction(async (section: ResolvedSection) => {
    const cues = pedals.flatMap(
      (pedal) => buildPedalCue(pedal, findEntry(section, pedal), pedals) ?? [],
    );
    if (cues.length === 0) {
      showToast('Nothing to send. Pick a preset for a pedal first.', 'warning');
      return;
    }
    const batchFailures = await Promise.all(
      sendCues(midiOutput, cues.map(createFullRequest)).map(async (batch) => {
        const { status } = await batch.outcome;
        if (status === 'sent') return [];
        return batch.cues.map(({ pedal }) => describeNotSent(status, pedal.profile.model));
      }),
    );
    const failures = batchFailures.flat();
    if (failures.length === 0) {
      showToast(`Sent to ${formatCount(cues.length, 'pedal')}`);
      return;
    }
    const sentCount = cues.length - failures.length;
    const summary = sentCount > 0 ? `Sent to ${sentCount} of ${cues.length} pedals` : 'Not sent';
    showToast(`${summary}. ${failures[0]}`, 'error');
  });
}
