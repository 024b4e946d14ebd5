import type { ParamType, ProfileParam } from './param-schema';
import type { Profile } from './profile-schema';
import { getStoreParamKeys } from './store-keys';

/** A rule violation that involves several fields. `path` locates the field to correct. */
export interface ProfileIssue {
  path: (string | number)[];
  message: string;
}

export const OPTION_COUNT_RANGES: Partial<Record<ParamType, [number, number]>> = {
  selector: [2, 128],
  ledSelector: [2, 16],
  switchN: [2, 4],
  toggle: [2, 2],
  footswitch: [2, 2],
  dipBank: [2, 2],
};

export function findProfileIssues(profile: Profile): ProfileIssue[] {
  return [
    ...profile.params.flatMap((param, index) =>
      [...findParamIssues(param), ...findParamConflicts(profile, param, index)].map((issue) => ({
        ...issue,
        path: ['params', index, ...issue.path],
      })),
    ),
    ...findUnknownKeys(profile),
    ...findBypassIssues(profile),
    ...findCategoryIssues(profile),
    ...findMemoryIssues(profile),
  ];
}

function findParamIssues(param: ProfileParam): ProfileIssue[] {
  const { min, max, options, type, role, defaultValue } = param;
  if (min > max) return [{ path: ['max'], message: `max ${max} is below min ${min}` }];

  const issues: ProfileIssue[] = [];
  const checkRange = (field: string, value: number | undefined): void => {
    if (value !== undefined && (value < min || value > max)) {
      issues.push({ path: [field], message: `${field} ${value} is outside ${min}..${max}` });
    }
  };
  for (const field of ['defaultValue', 'center', 'pressValue', 'releaseValue'] as const) {
    checkRange(field, param[field]);
  }
  const variantOptions = param.variants.flatMap((variant) => variant.options ?? []);
  for (const option of [...options, ...variantOptions]) checkRange('options', option.value);

  if (new Set(options.map((option) => option.value)).size < options.length) {
    issues.push({ path: ['options'], message: 'two options have the same value' });
  }
  if (role === 'state' && defaultValue === undefined) {
    issues.push({ path: ['defaultValue'], message: 'role state requires a defaultValue' });
  }
  if (role === 'state' && type === 'button') {
    issues.push({ path: ['role'], message: 'type button cannot have role state' });
  }
  if (role === 'destructive' && type !== 'button') {
    issues.push({ path: ['type'], message: 'role destructive requires type button' });
  }

  const countRange = OPTION_COUNT_RANGES[type];
  if (countRange === undefined) return issues;
  if (options.length < countRange[0] || options.length > countRange[1]) {
    const message = `type ${type} requires ${countRange.join('..')} options, received ${options.length}`;
    issues.push({ path: ['options'], message });
  } else if (defaultValue !== undefined && !options.some(({ value }) => value === defaultValue)) {
    issues.push({ path: ['defaultValue'], message: `no option has the value ${defaultValue}` });
  }
  return issues;
}

function findParamConflicts(profile: Profile, param: ProfileParam, index: number): ProfileIssue[] {
  const issues: ProfileIssue[] = [];
  const earlierParams = profile.params.slice(0, index);
  if (earlierParams.some((other) => other.key === param.key)) {
    issues.push({ path: ['key'], message: `key ${param.key} is used twice` });
  }
  const sameCcParam = earlierParams.find(
    (other) => other.cc === param.cc && canBeActiveTogether(profile, param, other),
  );
  if (sameCcParam) {
    issues.push({ path: ['cc'], message: `CC ${param.cc} is also used by ${sameCcParam.label}` });
  }
  if (param.cc === profile.bankSelect?.cc) {
    issues.push({ path: ['cc'], message: `CC ${param.cc} is also used by bank select` });
  }
  if (param.cc === null && param.key !== profile.categorySelectorKey) {
    issues.push({ path: ['cc'], message: 'only the category selector can have cc null' });
  }
  return issues;
}

function canBeActiveTogether(profile: Profile, first: ProfileParam, second: ProfileParam): boolean {
  const [firstCondition, secondCondition] = [first.activeWhen, second.activeWhen];
  if (firstCondition && firstCondition.key === secondCondition?.key) {
    return firstCondition.values.some((value) => secondCondition.values.includes(value));
  }
  const firstCategories = profile.categories.filter((c) => c.paramKeys.includes(first.key));
  const secondCategories = profile.categories.filter((c) => c.paramKeys.includes(second.key));
  if (firstCategories.length === 0 || secondCategories.length === 0) return true;
  return firstCategories.some((category) => secondCategories.includes(category));
}

function findUnknownKeys(profile: Profile): ProfileIssue[] {
  const { dump, params } = profile;
  const categoryOffsets = dump?.protocol === 'strymon' ? Object.values(dump.categoryOffsets) : [];
  const keysByField: Record<string, string[]> = {
    panel: profile.panel.flat(),
    bypassValues: Object.keys(profile.bypassValues),
    categories: profile.categories.flatMap((category) => category.paramKeys),
    store: getStoreParamKeys(profile.store),
    dump: [dump?.offsets ?? {}, ...categoryOffsets].flatMap((offsets) => Object.keys(offsets)),
    params: params.flatMap((param) => [
      ...(param.activeWhen ? [param.activeWhen.key] : []),
      ...param.variants.map((variant) => variant.when.key),
    ]),
  };
  const knownKeys = new Set(params.map((param) => param.key));
  return Object.entries(keysByField).flatMap(([field, keys]) =>
    keys
      .filter((key) => !knownKeys.has(key))
      .map((key) => ({ path: [field], message: `no parameter has the key ${key}` })),
  );
}

/** Live sends bypass values without a confirmation, so they must be harmless and in range. */
function findBypassIssues({ params, bypassValues }: Profile): ProfileIssue[] {
  return Object.entries(bypassValues).flatMap(([key, value]) => {
    const param = params.find((candidate) => candidate.key === key);
    const isUnsafe =
      param && (param.role === 'destructive' || value < param.min || value > param.max);
    return isUnsafe
      ? { path: ['bypassValues'], message: `${key} cannot be sent with value ${value}` }
      : [];
  });
}

function findCategoryIssues(profile: Profile): ProfileIssue[] {
  const { categories, categorySelectorKey } = profile;
  if (categories.length === 0 && categorySelectorKey === undefined) return [];

  const selector = profile.params.find((param) => param.key === categorySelectorKey);
  if (selector?.role !== 'state') {
    return [{ path: ['categorySelectorKey'], message: 'the selector must have role state' }];
  }
  const hasOneCategoryPerOption =
    new Set(categories.map((category) => category.key)).size === selector.options.length &&
    selector.options.every((option) => categories.some(({ value }) => value === option.value));
  return hasOneCategoryPerOption
    ? []
    : [{ path: ['categories'], message: `each option of ${selector.label} needs one category` }];
}

function findMemoryIssues(profile: Profile): ProfileIssue[] {
  const { store, dump, slotCount, bankSelect } = profile;
  const issues: ProfileIssue[] = [];
  const addressableCount = bankSelect ? bankSelect.bankSize * (128 - bankSelect.firstBank) : 128;
  if (slotCount > addressableCount) {
    issues.push({ path: ['slotCount'], message: `slotCount exceeds ${addressableCount} programs` });
  }
  if (store.method === 'controlChange' && store.value === undefined && slotCount > 128) {
    issues.push({ path: ['slotCount'], message: 'a store CC can address at most 128 slots' });
  }
  if (profile.supportsRead !== (dump !== undefined)) {
    issues.push({ path: ['supportsRead'], message: 'supportsRead and dump require each other' });
  }
  if (store.method === 'sysex' && dump === undefined) {
    issues.push({ path: ['store'], message: 'store method sysex requires dump' });
  }
  const storeKeys = getStoreParamKeys(store);
  if (profile.params.some(({ key, role }) => storeKeys.includes(key) && role !== 'destructive')) {
    issues.push({ path: ['store'], message: 'a store parameter must have role destructive' });
  }
  return issues;
}
