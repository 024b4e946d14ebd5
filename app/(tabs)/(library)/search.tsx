import type { ReactElement } from 'react';

import { PresetSearch } from '@/src/components/library/PresetSearch';
import { Screen } from '@/src/components/ui';

export default function PresetSearchRoute(): ReactElement {
  return (
    <Screen>
      <PresetSearch />
    </Screen>
  );
}
