import { z } from 'zod';

import { getCatalogProfileId } from '../entitlement/entitlement';
import { getPanelKeys } from '../profiles/layout';
import { paramSchema } from '../profiles/param-schema';
import { type Profile, profileSchema } from '../profiles/profile-schema';

/** A profile being edited. It has a profile's shape, but may break the schema's rules. */
export type ProfileDraft = Profile;

/** The library assigns the real id on the first save. */
const UNSAVED_ID = 'unsaved';

const draftSchema = z.object({
  ...profileSchema.shape,
  maker: z.string(),
  model: z.string(),
  params: z.array(paramSchema),
});

/** Null unless `content` has the shape of a draft. */
export function parseDraft(content: unknown): ProfileDraft | null {
  return draftSchema.safeParse(content).data ?? null;
}

export function createBlankDraft(): ProfileDraft {
  return draftSchema.parse({ id: UNSAVED_ID, maker: '', model: '', params: [] });
}

/** Spells out a derived front panel, so that edits do not move other controls on or off it. */
export function createEditDraft(profile: Profile): ProfileDraft {
  return { ...profile, panel: getPanelKeys(profile) };
}

/** Keeps every field and parameter key, and the lock of the catalog profile that it stems from. */
export function createCopyDraft(profile: Profile): ProfileDraft {
  return {
    ...createEditDraft(profile),
    id: UNSAVED_ID,
    version: 1,
    builtIn: false,
    releaseDate: undefined,
    sourceProfileId: getCatalogProfileId(profile) ?? undefined,
  };
}

/**
 * A key made from a unique id. One made from the label could repeat a deleted control's key, whose
 * values presets still hold and would then send to the new control's CC.
 */
export function createUniqueKey(uniqueId: string): string {
  return `k${uniqueId.replace(/[^a-zA-Z0-9]/g, '')}`;
}
