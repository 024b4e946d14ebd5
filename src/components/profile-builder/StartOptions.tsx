import { type ReactElement, useState } from 'react';

import { CardGroup, ListRow, Notice, SectionHeader } from '@/src/components/ui';
import type { ProfileImport } from '@/src/domain/profile-builder/csv-import';
import { useFileImport } from '@/src/hooks/profile-builder/use-file-import';

import { CopySourceSheet } from './CopySourceSheet';

interface StartOptionsProps {
  onImport: (result: ProfileImport) => void;
  onCopy: (profileId: string) => void;
}

/** The other ways to fill a new profile, offered while it has no controls. */
export function StartOptions({ onImport, onCopy }: StartOptionsProps): ReactElement {
  const fileImport = useFileImport(onImport);
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  const { refusal } = fileImport;
  return (
    <>
      <SectionHeader title="Or start from" />
      {refusal && (
        <Notice
          tone="error"
          title={`${refusal.fileName} was not imported`}
          message={refusal.reason}
        />
      )}
      <CardGroup>
        <ListRow
          icon="document-text-outline"
          title="Import a file"
          subtitle="A Stompbook profile, or a CSV of CC numbers and names"
          hasChevron
          onPress={() => fileImport.run()}
        />
        <ListRow
          icon="copy-outline"
          title="Copy a profile"
          subtitle="Correct or extend one from the Catalog"
          hasChevron
          onPress={() => setIsPickerOpen(true)}
        />
      </CardGroup>
      {isPickerOpen && <CopySourceSheet onSelect={onCopy} onClose={() => setIsPickerOpen(false)} />}
    </>
  );
}
