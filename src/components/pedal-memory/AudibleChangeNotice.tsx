import type { ReactElement } from 'react';

import { Notice } from '@/src/components/ui';
import type { Profile } from '@/src/domain/profiles/profile-schema';

/** Warns before a bank is read from a pedal that must recall each slot to report it. */
export function AudibleChangeNotice({ profile }: { profile: Profile }): ReactElement | null {
  if (profile.dump?.protocol !== 'meris') return null;
  return (
    <Notice
      icon="volume-high"
      title="You will hear every preset"
      message={`${profile.model} switches to each preset to be read, and loses unsaved knob changes. Turn your amp down first.`}
    />
  );
}
