import type { ReactElement } from 'react';

import { BackupFiles } from '@/src/components/backup/BackupFiles';
import { Screen, ScreenHeader } from '@/src/components/ui';

export default function BackupRoute(): ReactElement {
  return (
    <Screen>
      <ScreenHeader title="Backup" />
      <BackupFiles />
    </Screen>
  );
}
