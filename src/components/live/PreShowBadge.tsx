import type { ReactElement } from 'react';

import type { ResolvedSetlist } from '@/src/domain/library/resolved-song';
import { useSetlistFindings } from '@/src/hooks/live/use-setlist-findings';

import { Badge } from '../ui';
import { showPreShowCheck } from './PreShowSheet';

export function PreShowBadge({ setlist }: { setlist: ResolvedSetlist }): ReactElement {
  const findingCount = useSetlistFindings(setlist).length;
  const label = findingCount === 0 ? 'Ready to play' : `${findingCount} to check`;
  return (
    <Badge
      tone={findingCount === 0 ? 'success' : 'warning'}
      label={label}
      accessibilityLabel={`Pre-show check for ${setlist.name}: ${label}`}
      onPress={() => showPreShowCheck(setlist.id, { canOpenPaywall: true })}
    />
  );
}
