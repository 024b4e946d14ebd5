import { z } from 'zod';

// Forms and repositories share these rules. Forms show the messages beside the field.

export const MAX_NAME_LENGTH = 80;
const MAX_NOTES_LENGTH = 2000;
const MAX_TAG_LENGTH = 30;
const MAX_TAG_COUNT = 20;

export const nameSchema = z
  .string()
  .trim()
  .min(1, 'Enter a name')
  .max(MAX_NAME_LENGTH, `Use ${MAX_NAME_LENGTH} characters or fewer`);

export const notesSchema = z
  .string()
  .max(MAX_NOTES_LENGTH, `Keep notes to ${MAX_NOTES_LENGTH} characters or fewer`);

const tagSchema = z
  .string()
  .trim()
  .min(1, 'Enter a tag')
  .max(MAX_TAG_LENGTH, `Keep each tag to ${MAX_TAG_LENGTH} characters or fewer`);

export const tagsSchema = z
  .array(tagSchema)
  .overwrite((tags) => [...new Set(tags)])
  .max(MAX_TAG_COUNT, `Use ${MAX_TAG_COUNT} tags or fewer`);

/** Shortens `name` as needed so that the result is at most `MAX_NAME_LENGTH` long. */
export function appendNameSuffix(name: string, suffix: string): string {
  const truncatedName = name.slice(0, MAX_NAME_LENGTH - suffix.length);
  const trailingHighSurrogate = /[\ud800-\udbff]$/;
  return truncatedName.replace(trailingHighSurrogate, '').trimEnd() + suffix;
}

export function createCopyName(name: string): string {
  return appendNameSuffix(name, ' copy');
}
