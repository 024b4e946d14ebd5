import type { ReactElement } from 'react';

import { findChannelClashes } from '@/src/domain/midi/pedal-target';
import { formatList } from '@/src/domain/text/counts';
import { usePedalTargets } from '@/src/hooks/use-pedals';

import { Notice } from '../ui';

/** One warning for each group of pedals on one channel of one destination. */
export function ChannelClashNotices({ rigId }: { rigId: string }): ReactElement {
  const pedals = usePedalTargets(rigId);
  const notices = pedals.flatMap((pedal, index) => {
    const others = findChannelClashes(pedal, pedals);
    const isFirstOfGroup =
      others.length > 0 && others.every((other) => pedals.indexOf(other) > index);
    if (!isFirstOfGroup) return [];
    const names = [pedal, ...others].map(({ profile }) => profile.model);
    return (
      <Notice
        key={pedal.pedalId}
        title={`${formatList(names)} share channel ${pedal.midiChannel}`}
        message="They use the same connection, so each reacts to the other’s messages. Tap a pedal to give it its own channel."
      />
    );
  });
  return <>{notices}</>;
}
