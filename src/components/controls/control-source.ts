import { useSyncExternalStore } from 'react';

import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { formatParamValue } from '@/src/domain/profiles/params';
import type { Unsubscribe } from '@/src/services/unsubscribe';

/** Where a panel reads values. Each control subscribes alone, so a change re-renders only it. */
export interface ControlSource {
  /** Undefined for a parameter that is not set. */
  getValue: (param: ProfileParam) => number | undefined;
  subscribe: (listener: () => void) => Unsubscribe;
}

export interface ControlHandlers {
  /** Called for every new value, including each step of a drag. */
  onChange: (param: ProfileParam, value: number) => void;
  /** Called once after the last `onChange` of a gesture. */
  onCommit: (param: ProfileParam) => void;
  /** Called when the user asks for the parameter's sheet. */
  onOpen: (param: ProfileParam) => void;
  /** Called with the press or release value of a parameter of type `button`. */
  onTrigger?: (param: ProfileParam, value: number) => void;
}

export const defaultValueSource: ControlSource = {
  getValue: (param) => param.defaultValue,
  subscribe: () => () => undefined,
};

export function useControlValue(source: ControlSource, param: ProfileParam): number | undefined {
  return useSyncExternalStore(source.subscribe, () => source.getValue(param));
}

export function formatControlValue(param: ProfileParam, value: number | undefined): string {
  return value === undefined ? 'Not set' : formatParamValue(param, value);
}
