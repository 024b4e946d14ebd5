import { showConfirmation } from '@/src/components/ui';
import { showNotSentToast } from '@/src/context/toast-store';
import type { DestructiveUse } from '@/src/domain/custom-midi/destructive-uses';
import { describeNotSent, isSendFailure, type SendOutcome } from '@/src/domain/midi/send-outcome';
import { formatList } from '@/src/domain/text/counts';
import { reportFailure } from '@/src/hooks/use-action';
import type { CustomMidi } from '@/src/services/custom-midi/custom-midi';

export interface KnobController {
  /** Sends one step of a gesture. The value of a destructive CC waits for `commitValue`. */
  changeValue(cc: number, value: number): void;
  /** Ends a gesture: asks before sending a destructive CC, and stores the values. */
  commitValue(cc: number): Promise<void>;
}

/** "Factory Reset on MOOD MKII". */
export function describeDestructiveUses(uses: readonly DestructiveUse[]): string {
  return formatList(uses.map(({ paramName, model }) => `${paramName} on ${model}`));
}

export function createKnobController(customMidi: CustomMidi): KnobController {
  const unconfirmedValuesByCc = new Map<number, number>();

  const reportStatus = (status: SendOutcome['status']): void => {
    if (!isSendFailure(status)) return;
    const { destination } = customMidi.store.getState();
    showNotSentToast(
      destination ? describeNotSent(status, destination.name) : 'No device is chosen',
    );
  };

  const sendIfConfirmed = async (cc: number, value: number): Promise<void> => {
    const usesText = describeDestructiveUses(customMidi.findDestructiveUses(cc));
    const isConfirmed = await showConfirmation({
      title: `Send CC ${cc}?`,
      message: `On this channel, CC ${cc} is ${usesText}. It can erase or overwrite what’s stored there, and can’t be undone.`,
      confirmLabel: `Send value ${value}`,
      isDestructive: true,
    });
    if (isConfirmed) reportStatus(await customMidi.sendValue(cc, value, { isConfirmed }));
  };

  return {
    changeValue(cc, value) {
      if (customMidi.findDestructiveUses(cc).length > 0) unconfirmedValuesByCc.set(cc, value);
      else void customMidi.sendValue(cc, value).then(reportStatus);
    },
    async commitValue(cc) {
      const unconfirmedValue = unconfirmedValuesByCc.get(cc);
      unconfirmedValuesByCc.delete(cc);
      if (unconfirmedValue !== undefined) await sendIfConfirmed(cc, unconfirmedValue);
      await reportFailure(() => customMidi.save());
    },
  };
}
