import type { ParamValues } from '../profiles/param-schema';
import { getCategory } from '../profiles/params';
import type { Profile } from '../profiles/profile-schema';
import { listSendableSettings, type ParamSetting } from './preset-values';

/**
 * What takes a pedal that holds `previousValues` to `values`, in sending order. A new category gets
 * all of its values, because the pedal keeps its own for each category.
 */
export function listChangedSettings(
  profile: Profile,
  previousValues: ParamValues,
  values: ParamValues,
): ParamSetting[] {
  const category = getCategory(profile, values);
  const resentKeys = category === getCategory(profile, previousValues) ? [] : category?.paramKeys;
  const previousSettings = listSendableSettings(profile, previousValues);
  return listSendableSettings(profile, values).filter(
    ({ param, value }) =>
      resentKeys?.includes(param.key) ||
      !previousSettings.some((other) => other.param.key === param.key && other.value === value),
  );
}
