import { useRef, useState } from 'react';
import { ZodError } from 'zod';
import { shallow } from 'zustand/shallow';

import { showToast } from '@/src/context/toast-store';
import { RecordNotFoundError } from '@/src/db/errors';
import { UserError } from '@/src/domain/user-error';

const DOUBLE_TAP_WINDOW_MS = 400;

export interface Action<Args extends unknown[]> {
  /** Never rejects. Resolves to whether the operation ran and succeeded. */
  run(...args: Args): Promise<boolean>;
  isPending: boolean;
}

/** Runs a user's action. A double tap runs it once, and a failure is shown to the user. */
export function useAction<Args extends unknown[]>(
  operation: (...args: Args) => Promise<unknown>,
): Action<Args> {
  const [isPending, setIsPending] = useState(false);
  const lastCall = useRef<{ args: Args; repeatableAtMs: number }>(null);

  const run = async (...args: Args): Promise<boolean> => {
    const startMs = performance.now();
    const previousCall = lastCall.current;
    if (previousCall && shallow(previousCall.args, args) && startMs < previousCall.repeatableAtMs) {
      return false;
    }
    const call = { args, repeatableAtMs: Infinity };
    lastCall.current = call;
    setIsPending(true);
    const isSuccess = await reportFailure(() => operation(...args));
    call.repeatableAtMs = startMs + DOUBLE_TAP_WINDOW_MS;
    setIsPending(false);
    return isSuccess;
  };
  return { run, isPending };
}

/** Shows a failure of `operation` to the user. Resolves to whether it succeeded. */
export async function reportFailure(operation: () => Promise<unknown>): Promise<boolean> {
  try {
    await operation();
    return true;
  } catch (error) {
    showToast(describeError(error), 'error');
    return false;
  }
}

function describeError(error: unknown): string {
  if (error instanceof UserError) return error.message;
  if (error instanceof ZodError && error.issues[0]) return error.issues[0].message;
  if (error instanceof RecordNotFoundError) return `That ${error.recordType} has been deleted`;
  return 'That didn’t work. Check your free storage and try again.';
}
