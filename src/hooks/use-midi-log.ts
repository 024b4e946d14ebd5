import { useEffect, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { MidiLogSnapshot } from '@/src/services/midi/midi-log';

interface MidiLogView extends MidiLogSnapshot {
  clear(): void;
}

/** Follows the log at most once per frame. While paused, the log goes on and the view holds still. */
export function useMidiLog(isPaused: boolean): MidiLogView {
  const { midiLog } = useRuntime();
  const [snapshot, setSnapshot] = useState(() => midiLog.getSnapshot());

  useEffect(() => {
    if (isPaused) return;
    let frameId: number | null = null;
    const requestUpdate = (): void => {
      if (frameId !== null) return;
      frameId = requestAnimationFrame(() => {
        frameId = null;
        setSnapshot(midiLog.getSnapshot());
      });
    };
    requestUpdate();
    const unsubscribe = midiLog.onChange(requestUpdate);
    return () => {
      unsubscribe();
      if (frameId !== null) cancelAnimationFrame(frameId);
    };
  }, [midiLog, isPaused]);

  return {
    ...snapshot,
    clear() {
      midiLog.clear();
      setSnapshot(midiLog.getSnapshot());
    },
  };
}
