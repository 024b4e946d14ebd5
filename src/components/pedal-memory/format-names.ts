import { formatCount, formatList } from '@/src/domain/text/counts';

const MAX_NAMED_PRESET_COUNT = 2;

export function formatQuotedList(names: readonly string[]): string {
  return formatList(names.map((name) => `“${name}”`));
}

/** The names of a few presets, or the count of many. */
export function describePresets(names: readonly string[]): string {
  return names.length > MAX_NAMED_PRESET_COUNT
    ? formatCount(names.length, 'preset')
    : formatQuotedList(names);
}
