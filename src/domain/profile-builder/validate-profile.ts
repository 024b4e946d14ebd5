import { z } from 'zod';

import { findProfileIssues } from '../profiles/profile-issues';
import { type Profile, profileSchema } from '../profiles/profile-schema';
import { UserError } from '../user-error';
import { collectFieldErrors, createLabelField, type FieldErrors } from './form-fields';
import type { ProfileDraft } from './profile-draft';

/** The front panel is one canvas, whose height is bounded. */
const MAX_PANEL_ROW_COUNT = 12;

const namesSchema = z.object({
  model: createLabelField('Enter the model'),
  maker: createLabelField('Enter the maker'),
});

export function findNameErrors(draft: ProfileDraft): FieldErrors {
  return collectFieldErrors(namesSchema.safeParse(draft).error?.issues ?? []);
}

/** By parameter key. Deleting a category, for one, can make two controls clash. */
export function findControlErrors(draft: ProfileDraft): FieldErrors {
  return collectFieldErrors(
    findProfileIssues(draft).flatMap(({ path: [field, index], message }) => {
      const param = field === 'params' && typeof index === 'number' && draft.params[index];
      return param ? [{ path: [param.key], message }] : [];
    }),
  );
}

function describePath(path: readonly PropertyKey[]): string {
  const [field, index, ...rest] = path;
  if (field !== 'params' || typeof index !== 'number') return `Field “${path.join('.')}”`;
  return rest.length > 0
    ? `Control ${index + 1}, field “${rest.join('.')}”`
    : `Control ${index + 1}`;
}

/** Throws a `UserError` that names the first field at fault. */
export function validateProfile(content: unknown): Profile {
  const result = profileSchema.safeParse(content);
  if (!result.success) {
    const { path = [], message = '' } = result.error.issues[0] ?? {};
    throw new UserError(path.length > 0 ? `${describePath(path)}: ${message}` : message);
  }
  if (result.data.panel.length > MAX_PANEL_ROW_COUNT) {
    throw new UserError(`The faceplate holds up to ${MAX_PANEL_ROW_COUNT} rows of controls`);
  }
  return result.data;
}

/** `validateProfile`, with the builder's own words for the faults that it shows beside a field. */
export function validateDraft(draft: ProfileDraft): Profile {
  const [message] = Object.values({ ...findNameErrors(draft), ...findControlErrors(draft) });
  if (message) throw new UserError(message);
  if (draft.params.length === 0) throw new UserError('Add at least one control');
  return validateProfile(draft);
}
