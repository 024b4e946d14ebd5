import type { ParamValues, ProfileParam } from '../profiles/param-schema';
import { getActiveParams } from '../profiles/params';
import type { Profile } from '../profiles/profile-schema';

export interface ValueDifference {
  param: ProfileParam;
  /** Undefined where the parameter is not set. */
  baseValue: number | undefined;
  value: number | undefined;
}

/** The `state` parameters that are active for `values` and hold another value in `baseValues`. */
export function listValueDifferences(
  profile: Profile,
  baseValues: ParamValues,
  values: ParamValues,
): ValueDifference[] {
  return getActiveParams(profile, values)
    .filter(({ key, role }) => role === 'state' && baseValues[key] !== values[key])
    .map((param) => ({ param, baseValue: baseValues[param.key], value: values[param.key] }));
}
