import type {
  ParamCondition,
  ParamOption,
  ParamType,
  ParamValues,
  ProfileParam,
} from './param-schema';
import type { Profile, ProfileCategory } from './profile-schema';

const CONTINUOUS_TYPES: readonly ParamType[] = ['knob', 'fader'];

export function isContinuousParam(param: ProfileParam): boolean {
  return CONTINUOUS_TYPES.includes(param.type);
}

export function findParam(profile: Profile, key: string | undefined): ProfileParam | undefined {
  return profile.params.find((param) => param.key === key);
}

export function getParamName(param: ProfileParam): string {
  return param.name ?? param.label;
}

/** The value that a control shows: the stored one, or else the default. */
export function getParamValue(param: ProfileParam, values: ParamValues): number {
  return values[param.key] ?? param.defaultValue ?? param.min;
}

/**
 * The option that `value` selects: an exact match or a band. On a discrete control any other
 * value selects the closest option below it.
 */
export function findOption(param: ProfileParam, value: number): ParamOption | undefined {
  const match =
    param.options.find((option) => option.value === value) ??
    param.options.find(({ band }) => band !== undefined && value >= band[0] && value <= band[1]);
  if (match || isContinuousParam(param)) return match;
  return param.options
    .filter((option) => option.value < value)
    .sort((first, second) => second.value - first.value)[0];
}

export function getCategory(profile: Profile, values: ParamValues): ProfileCategory | undefined {
  const selector = findParam(profile, profile.categorySelectorKey);
  if (!selector) return undefined;
  const option = findOption(selector, getParamValue(selector, values));
  return profile.categories.find((category) => category.value === option?.value);
}

function isConditionMet(profile: Profile, condition: ParamCondition, values: ParamValues): boolean {
  const param = findParam(profile, condition.key);
  if (!param) return false;
  const value = getParamValue(param, values);
  return condition.values.includes(findOption(param, value)?.value ?? value);
}

function applyVariant(profile: Profile, param: ProfileParam, values: ParamValues): ProfileParam {
  const variant = param.variants.find(({ when }) => isConditionMet(profile, when, values));
  if (!variant) return param;
  return {
    ...param,
    label: variant.label ?? param.label,
    name: variant.label ?? param.name,
    options: variant.options ?? param.options,
  };
}

/** The keys of the parameters that belong to at least one category. */
export function getCategoryParamKeys(profile: Profile): Set<string> {
  return new Set(profile.categories.flatMap((category) => category.paramKeys));
}

/** The parameters that exist for `values`, in profile order, with their variants applied. */
export function getActiveParams(profile: Profile, values: ParamValues): ProfileParam[] {
  const categoryParamKeys = getCategoryParamKeys(profile);
  const currentKeys = getCategory(profile, values)?.paramKeys ?? [];
  return profile.params
    .filter(({ key }) => !categoryParamKeys.has(key) || currentKeys.includes(key))
    .filter(({ activeWhen }) => !activeWhen || isConditionMet(profile, activeWhen, values))
    .map((param) => applyVariant(profile, param, values));
}

/** The keys of the parameters whose value decides which controls exist and how they read. */
export function getLayoutKeys(profile: Profile): Set<string> {
  const keys = profile.params.flatMap((param) => [
    param.activeWhen?.key,
    ...param.variants.map((variant) => variant.when.key),
  ]);
  return new Set([profile.categorySelectorKey, ...keys].filter((key) => key !== undefined));
}

export function formatParamValue(param: ProfileParam, value: number): string {
  const option = findOption(param, value);
  if (option) return option.label;

  const { scale, center, min, max } = param;
  if (!scale) return center === undefined ? String(value) : addSign(String(value - center));

  const scaledValue = scale.min + ((value - min) / (max - min || 1)) * (scale.max - scale.min);
  // Rounding first avoids "-0.0".
  const digits = Number(scaledValue.toFixed(scale.decimalCount)).toFixed(scale.decimalCount);
  return `${center === undefined ? digits : addSign(digits)} ${scale.unit}`.trim();
}

function addSign(digits: string): string {
  return Number(digits) > 0 ? `+${digits}` : digits;
}
