import type { ReactElement } from 'react';

import type { DevEnvironment } from '../environment';
import { PedalsSection } from '../pedals/PedalsSection';
import { ResetSection } from './ResetSection';

export function DevSections({ environment }: { environment: DevEnvironment }): ReactElement {
  return (
    <>
      <ResetSection />
      <PedalsSection pedalboard={environment.pedalboard} />
    </>
  );
}
