import type { ProfileParam } from './param-schema';
import { findOption, isContinuousParam } from './params';

/** Every value that the control can select, in the order of its travel. */
export function listStepValues(param: ProfileParam): number[] {
  if (!isContinuousParam(param)) return param.options.map((option) => option.value);
  return Array.from({ length: param.max - param.min + 1 }, (_, index) => param.min + index);
}

/** The index into `listStepValues(param)` that shows `value`. An unset value shows the default. */
export function getStepIndex(param: ProfileParam, value: number | undefined): number {
  const shownValue = value ?? getResetValue(param);
  if (isContinuousParam(param)) {
    return Math.min(Math.max(shownValue, param.min), param.max) - param.min;
  }
  const option = findOption(param, shownValue);
  return option ? param.options.indexOf(option) : 0;
}

/** The step of `value` as a fraction of the control's travel, in 0..1. */
export function getStepPosition(param: ProfileParam, value: number | undefined): number {
  return getStepIndex(param, value) / Math.max(listStepValues(param).length - 1, 1);
}

/** The value `stepCount` steps from `value`, limited to the ends of the travel. */
export function offsetValue(
  param: ProfileParam,
  value: number | undefined,
  stepCount: number,
): number {
  const stepValues = listStepValues(param);
  const index = Math.min(
    Math.max(getStepIndex(param, value) + stepCount, 0),
    stepValues.length - 1,
  );
  return stepValues[index] ?? param.min;
}

/** The value after `value`, wrapping from the last step to the first. */
export function cycleValue(param: ProfileParam, value: number | undefined): number {
  const stepValues = listStepValues(param);
  return stepValues[(getStepIndex(param, value) + 1) % stepValues.length] ?? param.min;
}

export function getResetValue(param: ProfileParam): number {
  return param.defaultValue ?? param.center ?? listStepValues(param)[0] ?? param.min;
}
