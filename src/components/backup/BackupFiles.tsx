import type { ReactElement } from 'react';

import { useLibraryQuery } from '@/src/hooks/use-library-query';

import { Columns, QueryView, ScreenScrollView } from '../ui';
import { LibraryExportSection, RigExportSection } from './ExportSection';
import { ImportSection } from './ImportSection';

export function BackupFiles(): ReactElement {
  const query = useLibraryQuery(['backup-contents'], async (library) => ({
    rigs: await library.rigs.list(),
    profileCount: (await library.profiles.list()).length,
  }));
  return (
    <QueryView query={query}>
      {({ rigs, profileCount }) => (
        <ScreenScrollView>
          <Columns
            first={<LibraryExportSection rigs={rigs} profileCount={profileCount} />}
            second={
              <>
                <ImportSection isPrimary={rigs.length + profileCount === 0} />
                <RigExportSection rigs={rigs} />
              </>
            }
          />
        </ScreenScrollView>
      )}
    </QueryView>
  );
}
