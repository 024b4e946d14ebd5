import type { ReactElement } from 'react';

import { LiveFocus } from '@/src/components/live/LiveFocus';
import { AppStack } from '@/src/components/shell/AppStack';

export const unstable_settings = { anchor: 'index' };

/** `LiveFocus` is outside the screen's error boundary, so a crash leaves the set playable by foot. */
export default function LiveLayout(): ReactElement {
  return (
    <>
      <AppStack />
      <LiveFocus />
    </>
  );
}
