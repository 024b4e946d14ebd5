import type { ProfileParam } from '../profiles/param-schema';

/** The range in which the user reads and types a continuous parameter. */
interface DisplayRange {
  min: number;
  max: number;
  unit: string;
  decimalCount: number;
}

type TypedValueResult = { value: number } | { error: string };

export function getDisplayRange({ scale, center = 0, min, max }: ProfileParam): DisplayRange {
  return scale ?? { min: min - center, max: max - center, unit: '', decimalCount: 0 };
}

export function describeDisplayRange(param: ProfileParam): string {
  const { min, max, unit } = getDisplayRange(param);
  return `${Math.min(min, max)} to ${Math.max(min, max)} ${unit}`.trim();
}

/** Converts text in the parameter's display range to the nearest MIDI value. */
export function parseTypedValue(param: ProfileParam, text: string): TypedValueResult {
  const range = getDisplayRange(param);
  // Many keypads have a decimal comma.
  const digits = text.trim().replace(',', '.');
  const pattern = param.scale ? /^[+-]?(\d+\.?\d*|\.\d+)$/ : /^[+-]?\d+$/;
  const fraction = (Number(digits) - range.min) / (range.max - range.min || 1);
  const value = param.min + Math.round(fraction * (param.max - param.min));
  if (pattern.test(digits) && fraction >= 0 && fraction <= 1) return { value };

  const noun = param.scale ? 'number' : 'whole number';
  return { error: `Enter a ${noun} from ${describeDisplayRange(param)}.` };
}
