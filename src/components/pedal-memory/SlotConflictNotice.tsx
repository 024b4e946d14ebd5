import type { ReactElement } from 'react';

import { Notice } from '@/src/components/ui';
import type { SlotConflicts } from '@/src/domain/pedal-memory/slot-conflicts';
import { formatCount, formatList } from '@/src/domain/text/counts';

const MAX_NAMED_PRESET_COUNT = 2;

function formatNames(names: readonly string[]): string {
  return formatList(names.map((name) => `“${name}”`));
}

/** Names the presets that lose their slot, and the songs that use them. */
export function SlotConflictNotice({ presetNames, songNames }: SlotConflicts): ReactElement | null {
  if (presetNames.length === 0) return null;
  const isSingle = presetNames.length === 1;
  const subject =
    presetNames.length > MAX_NAMED_PRESET_COUNT
      ? formatCount(presetNames.length, 'preset')
      : formatNames(presetNames);
  const usage = songNames.length > 0 ? ` This affects ${formatNames(songNames)} in Live.` : '';
  return (
    <Notice
      title={`${subject} will no longer have a slot`}
      message={`${isSingle ? 'It stays' : 'They stay'} in your library.${usage}`}
    />
  );
}
