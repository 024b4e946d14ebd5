import { appendNameSuffix, MAX_NAME_LENGTH } from '../library/input-schemas';

const PARTIAL_SUFFIX = ' (partial)';

/** Leaves room for the suffix, so that a finished capture gets its whole name back. */
export const MAX_CAPTURE_NAME_LENGTH = MAX_NAME_LENGTH - PARTIAL_SUFFIX.length;

export function formatCaptureName(name: string, isPartial: boolean): string {
  const baseName = name.endsWith(PARTIAL_SUFFIX) ? name.slice(0, -PARTIAL_SUFFIX.length) : name;
  return isPartial ? appendNameSuffix(baseName, PARTIAL_SUFFIX) : baseName;
}
