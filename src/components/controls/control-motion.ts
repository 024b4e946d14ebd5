import { makeMutable, type SharedValue } from 'react-native-reanimated';

import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { getStepPosition } from '@/src/domain/profiles/param-steps';

import type { ControlSource } from './control-source';

/** UI-thread state that a control's view writes and its drawing reads, without a React render. */
export interface ControlMotion {
  /** The fraction of the control's travel, in 0..1. */
  position: SharedValue<number>;
  /** 1 while the parameter has a value, otherwise 0. */
  presence: SharedValue<number>;
  isActive: SharedValue<boolean>;
}

type MotionGetter = (param: ProfileParam, source: ControlSource) => ControlMotion;

/** A view and its drawing are in different React trees, so their panel owns the shared values. */
export function createMotionCache(): MotionGetter {
  const motionsByKey = new Map<string, ControlMotion>();
  return (param, source) => {
    const value = source.getValue(param);
    const motion = motionsByKey.get(param.key) ?? {
      position: makeMutable(getStepPosition(param, value)),
      presence: makeMutable(value === undefined ? 0 : 1),
      isActive: makeMutable(false),
    };
    motionsByKey.set(param.key, motion);
    return motion;
  };
}
