import { useState } from 'react';

import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { storePreset, type StoreResult } from '@/src/services/pedal-memory/store-preset';
import type { StorePrompt, StoreStep } from '@/src/services/pedal-memory/store-procedures';

import { type Transfer, useTransfer } from './use-transfer';

interface OpenPrompt {
  kind: StorePrompt;
  confirm: () => void;
}

export interface PresetStore extends Omit<Transfer<StoreResult>, 'start'> {
  step: StoreStep;
  /** What the running store waits for the user to do. */
  prompt: OpenPrompt | null;
  isOneWay: boolean;
  start(presetId: string, pedalSlot: number, isOneWay: boolean): Promise<void>;
}

export function useStorePreset(pedal: PedalTarget): PresetStore {
  const [step, setStep] = useState<StoreStep>('sending');
  const [prompt, setPrompt] = useState<OpenPrompt | null>(null);
  const [isOneWay, setIsOneWay] = useState(false);
  const transfer = useTransfer<StoreResult>(pedal, prompt !== null);

  const showPrompt = (kind: StorePrompt): Promise<void> =>
    new Promise((resolve) => {
      const confirm = (): void => {
        setPrompt(null);
        resolve();
      };
      setPrompt({ kind, confirm });
    });

  const start: PresetStore['start'] = (presetId, pedalSlot, isOneWayStore) =>
    transfer.start((context) => {
      setStep('sending');
      setPrompt(null);
      setIsOneWay(isOneWayStore);
      const request = { presetId, pedalSlot, isOneWay: isOneWayStore };
      return storePreset(context, { ...request, onStep: setStep, showPrompt });
    });

  return { ...transfer, step, prompt, isOneWay, start };
}
