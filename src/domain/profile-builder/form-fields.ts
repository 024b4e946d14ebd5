import { z } from 'zod';

export const MAX_LABEL_LENGTH = 40;

/** Messages for the user, by field name. A nested field is named by its path: `options.0.label`. */
export type FieldErrors = Partial<Record<string, string>>;

export type FormResult<Value> =
  { value: Value; errors?: undefined } | { value?: undefined; errors: FieldErrors };

export function createLabelField(emptyMessage: string): z.ZodString {
  return z
    .string()
    .trim()
    .min(1, emptyMessage)
    .max(MAX_LABEL_LENGTH, `Use ${MAX_LABEL_LENGTH} characters or fewer`);
}

/** Typed digits that stand for an integer in `min`..`max`. */
export function createIntegerField(min: number, max: number): z.ZodType<number, string> {
  const message = `Enter ${min} to ${max}`;
  return z
    .string()
    .trim()
    .regex(/^\d+$/, message)
    .transform(Number)
    .pipe(z.number(message).min(min, message).max(max, message));
}

export const dataByteField = createIntegerField(0, 127);

export const optionalDataByteField = z
  .string()
  .trim()
  .transform((text) => text || undefined)
  .pipe(dataByteField.optional());

export function formatOptionalNumber(value: number | null | undefined): string {
  return value?.toString() ?? '';
}

/** The first message of each field. */
export function collectFieldErrors(
  issues: readonly { path: readonly PropertyKey[]; message: string }[],
): FieldErrors {
  const errors: FieldErrors = {};
  for (const { path, message } of issues) errors[path.join('.')] ??= message;
  return errors;
}
