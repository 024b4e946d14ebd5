import type { ParamValues, ProfileParam } from '../profiles/param-schema';
import {
  findParam,
  getActiveParams,
  getCategory,
  getCategoryParamKeys,
  getLayoutKeys,
  getParamValue,
} from '../profiles/params';
import type { Profile } from '../profiles/profile-schema';

function getActiveStateParams(profile: Profile, values: ParamValues): ProfileParam[] {
  return getActiveParams(profile, values).filter((param) => param.role === 'state');
}

function getValuesOf(params: ProfileParam[], values: ParamValues): ParamValues {
  return Object.fromEntries(params.map((param) => [param.key, getParamValue(param, values)]));
}

export function createDefaultValues(profile: Profile): ParamValues {
  return getValuesOf(getActiveStateParams(profile, {}), {});
}

/**
 * Sets one parameter. Parameters that the change activates get their defaults. A category change
 * also drops the values of the other categories; shared and unknown keys are kept.
 */
export function setParamValue(
  profile: Profile,
  values: ParamValues,
  key: string,
  value: number,
): ParamValues {
  const changedValues = { ...values, [key]: value };
  if (!getLayoutKeys(profile).has(key)) return changedValues;

  const keptValues =
    key === profile.categorySelectorKey
      ? dropOtherCategoryValues(profile, changedValues)
      : changedValues;
  const previousKeys = new Set(getActiveParams(profile, values).map((param) => param.key));
  const activatedParams = getActiveStateParams(profile, keptValues).filter(
    (param) => !previousKeys.has(param.key),
  );
  return { ...keptValues, ...getValuesOf(activatedParams, keptValues) };
}

function dropOtherCategoryValues(profile: Profile, values: ParamValues): ParamValues {
  const categoryParamKeys = getCategoryParamKeys(profile);
  const currentKeys = getCategory(profile, values)?.paramKeys ?? [];
  return Object.fromEntries(
    Object.entries(values).filter(
      ([key]) => !categoryParamKeys.has(key) || currentKeys.includes(key),
    ),
  );
}

export interface ParamSetting {
  param: ProfileParam;
  value: number;
}

/**
 * What Send transmits, in order: the category selector, the parameters that others depend on, then
 * the rest. A parameter that is unset, or whose value is outside its range, is left out.
 */
export function listSendableSettings(profile: Profile, values: ParamValues): ParamSetting[] {
  const selector = findParam(profile, profile.categorySelectorKey);
  const layoutKeys = getLayoutKeys(profile);
  const getRank = ({ key }: ProfileParam): number => {
    if (key === selector?.key) return 0;
    return layoutKeys.has(key) ? 1 : 2;
  };
  return getActiveStateParams(profile, values)
    .sort((first, second) => getRank(first) - getRank(second))
    .flatMap((param) => {
      const value = values[param.key];
      const isSendable = value !== undefined && value >= param.min && value <= param.max;
      return isSendable ? [{ param, value }] : [];
    });
}
