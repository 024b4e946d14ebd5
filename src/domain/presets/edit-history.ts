/** An undo stack. `present` can run ahead of `committed` while a gesture is in progress. */
export interface EditHistory<State> {
  past: State[];
  committed: State;
  present: State;
  future: State[];
}

const MAX_UNDO_STEP_COUNT = 100;

export function createHistory<State>(state: State): EditHistory<State> {
  return { past: [], committed: state, present: state, future: [] };
}

/** Turns everything since the last commit into one undo step, unless nothing changed. */
export function commitHistory<State>(
  history: EditHistory<State>,
  isEqual: (first: State, second: State) => boolean,
): EditHistory<State> {
  const { past, committed, present } = history;
  if (isEqual(committed, present)) return { ...history, present: committed };
  return {
    past: [...past, committed].slice(-MAX_UNDO_STEP_COUNT),
    committed: present,
    present,
    future: [],
  };
}

export function undoHistory<State>(history: EditHistory<State>): EditHistory<State> {
  const { past, committed, future } = history;
  const state = past.at(-1);
  if (state === undefined) return history;
  return { ...createHistory(state), past: past.slice(0, -1), future: [committed, ...future] };
}

export function redoHistory<State>(history: EditHistory<State>): EditHistory<State> {
  const [state, ...future] = history.future;
  if (state === undefined) return history;
  return { ...createHistory(state), past: [...history.past, history.committed], future };
}
