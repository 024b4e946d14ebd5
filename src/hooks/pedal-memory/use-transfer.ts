import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { AppState } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { TransferError, type TransferFailure } from '@/src/domain/pedal-memory/transfer-failure';
import type { TransferContext } from '@/src/services/pedal-memory/pedal-link';

import { useKeepAwake } from '../use-keep-awake';

type TransferState<Result> =
  | { status: 'idle' | 'running' }
  | { status: 'done'; result: Result }
  | { status: 'failed'; failure: TransferFailure };

type TransferOperation<Result> = (context: TransferContext) => Promise<Result>;

export interface Transfer<Result> {
  state: TransferState<Result>;
  /** Does nothing while a transfer runs. Never rejects. */
  start(operation: TransferOperation<Result>): Promise<void>;
  cancel(): void;
  reset(): void;
}

interface ActiveRun {
  controller: AbortController;
  cancelReason: 'cancelled' | 'backgrounded';
}

/**
 * Runs one transfer at a time with the screen awake. Unmounting cancels it, and so does leaving
 * the app, where timers stop, unless the transfer only waits for the user.
 */
export function useTransfer<Result>(
  pedal: PedalTarget,
  isWaitingForUser = false,
): Transfer<Result> {
  const runtime = useRuntime();
  const [state, setState] = useState<TransferState<Result>>({ status: 'idle' });
  const activeRun = useRef<ActiveRun>(null);
  useKeepAwake(state.status === 'running');

  const cancelRun = (cancelReason: ActiveRun['cancelReason']): void => {
    if (!activeRun.current) return;
    activeRun.current.cancelReason = cancelReason;
    activeRun.current.controller.abort();
  };
  const handleBackground = useEffectEvent(() => {
    if (!isWaitingForUser) cancelRun('backgrounded');
  });
  const handleUnmount = useEffectEvent(() => cancelRun('cancelled'));
  useEffect(() => {
    const subscription = AppState.addEventListener('change', (appState) => {
      if (appState === 'background') handleBackground();
    });
    return () => {
      subscription.remove();
      handleUnmount();
    };
  }, []);

  const start = async (operation: TransferOperation<Result>): Promise<void> => {
    if (activeRun.current) return;
    const run: ActiveRun = { controller: new AbortController(), cancelReason: 'cancelled' };
    activeRun.current = run;
    setState({ status: 'running' });
    const context = { runtime, pedal, signal: run.controller.signal };
    const outcome = runtime.queryRefresher.runPaused(() => operation(context));
    const endState = await outcome.then(
      (result): TransferState<Result> => ({ status: 'done', result }),
      (error): TransferState<Result> => ({ status: 'failed', failure: getFailure(error, run) }),
    );
    activeRun.current = null;
    setState(endState);
  };

  return {
    state,
    start,
    cancel: () => cancelRun('cancelled'),
    reset: () => setState({ status: 'idle' }),
  };
}

function getFailure(error: unknown, { cancelReason }: ActiveRun): TransferFailure {
  if (error instanceof RangeError) return 'invalid-profile';
  // The library is the only other thing that a transfer touches.
  if (!(error instanceof TransferError)) return 'storage';
  return error.failure === 'cancelled' ? cancelReason : error.failure;
}
