import { useEffect, useEffectEvent, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { assignTrigger, type LiveAction, type MidiTrigger } from '@/src/domain/live/triggers';

import { reportFailure } from '../use-action';

const FLASH_DURATION_MS = 600;

interface TriggerLearning {
  /** The action that the next press is assigned to. */
  learningAction: LiveAction | null;
  /** The action whose switch was just pressed, so that the user can try it without a set. */
  pressedAction: LiveAction | null;
  setLearningAction(action: LiveAction | null): void;
  saveTrigger(action: LiveAction, trigger: MidiTrigger | null): void;
}

export function useTriggerLearning(): TriggerLearning {
  const { footswitch, settings } = useRuntime().live;
  const [learningAction, setLearningAction] = useState<LiveAction | null>(null);
  const [press, setPress] = useState<{ action: LiveAction } | null>(null);

  const saveTrigger: TriggerLearning['saveTrigger'] = (action, trigger) => {
    const triggers = assignTrigger(settings.getState().triggers, action, trigger);
    void reportFailure(() => settings.update({ triggers }));
  };
  const acceptTrigger = useEffectEvent((action: LiveAction, trigger: MidiTrigger) => {
    saveTrigger(action, trigger);
    setLearningAction(null);
    setPress({ action });
  });

  useEffect(
    () =>
      learningAction
        ? footswitch.learnTrigger((trigger) => acceptTrigger(learningAction, trigger))
        : footswitch.onAction((action) => setPress({ action })),
    [footswitch, learningAction],
  );
  useEffect(() => {
    if (!press) return;
    const timer = setTimeout(() => setPress(null), FLASH_DURATION_MS);
    return () => clearTimeout(timer);
  }, [press]);

  return { learningAction, pressedAction: press?.action ?? null, setLearningAction, saveTrigger };
}
