import type { ReactElement } from 'react';

import { Notice } from '@/src/components/ui';

import { describePresets } from './format-names';

/** Names the presets of a Collection that a restore leaves out. */
export function OmittedPresetsNotice({ names }: { names: readonly string[] }): ReactElement | null {
  if (names.length === 0) return null;
  return (
    <Notice
      tone="neutral"
      title={`${describePresets(names)} won’t be restored`}
      message="A restore writes one captured preset to each slot. Use Save on Pedal for copies, new presets and sounds from Read from Pedal."
    />
  );
}
