import type { ReactElement } from 'react';

import type { DevEnvironment } from '../environment';
import { LinksSection } from '../links/LinksSection';
import { PedalsSection } from '../pedals/PedalsSection';
import { ResetSection } from './ResetSection';

export function DevSections({ environment }: { environment: DevEnvironment }): ReactElement {
  return (
    <>
      <ResetSection />
      <LinksSection port={environment.pedalboard.port} />
      <PedalsSection pedalboard={environment.pedalboard} />
    </>
  );
}
