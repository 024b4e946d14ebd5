import type { ReactElement } from 'react';

import { Notice } from '@/src/components/ui';
import type { SlotConflicts } from '@/src/domain/pedal-memory/slot-conflicts';

import { describePresets, formatQuotedList } from './format-names';

/** Names the presets that lose their slot, and the songs that use them. */
export function SlotConflictNotice({ presetNames, songNames }: SlotConflicts): ReactElement | null {
  if (presetNames.length === 0) return null;
  const usage = songNames.length > 0 ? ` This affects ${formatQuotedList(songNames)} in Live.` : '';
  return (
    <Notice
      title={`${describePresets(presetNames)} will no longer have a slot`}
      message={`${presetNames.length === 1 ? 'It stays' : 'They stay'} in your library.${usage}`}
    />
  );
}
