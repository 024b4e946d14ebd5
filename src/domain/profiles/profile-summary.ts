import { getPanelKeys } from './layout';
import { findParam } from './params';
import type { Profile } from './profile-schema';

/** What lists show of a profile. The Catalog reads these, so that it loads no full profile. */
export interface ProfileSummary extends Pick<
  Profile,
  | 'id'
  | 'maker'
  | 'model'
  | 'kind'
  | 'builtIn'
  | 'sourceProfileId'
  | 'releaseDate'
  | 'enclosureColor'
> {
  categoryCount: number;
  paramCount: number;
  /** The number of knobs in each front-panel row that has any. */
  knobRowCounts: number[];
}

export function summarizeProfile(profile: Profile): ProfileSummary {
  const { id, maker, model, kind, builtIn, sourceProfileId, releaseDate, enclosureColor } = profile;
  const isKnob = (key: string): boolean =>
    ['knob', 'fader', 'selector'].includes(findParam(profile, key)?.type ?? '');
  return {
    id,
    maker,
    model,
    kind,
    builtIn,
    sourceProfileId,
    releaseDate,
    enclosureColor,
    categoryCount: profile.categories.length,
    paramCount: profile.params.length,
    knobRowCounts: getPanelKeys(profile)
      .map((row) => row.filter(isKnob).length)
      .filter((knobCount) => knobCount > 0),
  };
}
