import type { ReactElement } from 'react';

import { BillingSection } from '../billing/BillingSection';
import type { DevEnvironment } from '../environment';
import { LinksSection } from '../links/LinksSection';
import { PedalsSection } from '../pedals/PedalsSection';
import { SyncSection } from '../sync/SyncSection';
import { ResetSection } from './ResetSection';

export function DevSections({ environment }: { environment: DevEnvironment }): ReactElement {
  return (
    <>
      <ResetSection />
      <PedalsSection pedalboard={environment.pedalboard} />
      <BillingSection billing={environment.billing} clock={environment.clock} />
      <SyncSection store={environment.syncStore} clock={environment.clock} />
      <LinksSection port={environment.pedalboard.port} />
    </>
  );
}
