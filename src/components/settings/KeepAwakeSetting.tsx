import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { useKeepAwake } from '@/src/hooks/use-keep-awake';

/** Applies the keep-awake setting for as long as the app runs. */
export function KeepAwakeSetting(): null {
  useKeepAwake(useStore(useRuntime().appSettings, (settings) => settings.keepsScreenAwake));
  return null;
}
