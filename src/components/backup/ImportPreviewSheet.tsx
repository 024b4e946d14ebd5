import type { ReactElement } from 'react';

import type { ImportOutcome } from '@/src/db/backup/import-records';
import { formatRecordCounts } from '@/src/domain/library/describe-counts';
import { createRecordCounts, RECORD_TYPES } from '@/src/domain/library/records';
import type { ImportPreview } from '@/src/services/backup/backup-files';
import { colors } from '@/src/theme';

import { Button, CardGroup, type IconName, ListRow, Notice, Sheet, Text } from '../ui';

const OUTCOME_ROWS: { outcome: ImportOutcome; icon: IconName; title: string; subtitle: string }[] =
  [
    { outcome: 'added', icon: 'add', title: 'New', subtitle: 'Added to your library' },
    {
      outcome: 'restored',
      icon: 'arrow-undo',
      title: 'Brought back',
      subtitle: 'Deleted since this backup',
    },
    {
      outcome: 'updated',
      icon: 'refresh',
      title: 'Updated',
      subtitle: 'The backup has the newer edit',
    },
    {
      outcome: 'keptNewer',
      icon: 'shield-checkmark',
      title: 'Kept',
      subtitle: 'Your edit is newer than the backup',
    },
    {
      outcome: 'unchanged',
      icon: 'checkmark',
      title: 'Already here',
      subtitle: 'The same in both',
    },
  ];

interface ImportPreviewSheetProps {
  preview: ImportPreview;
  isImporting: boolean;
  onImport: () => unknown;
  onClose: () => void;
}

function describeContents({ backup }: ImportPreview): string {
  const counts = createRecordCounts();
  for (const type of RECORD_TYPES) counts[type] = backup.records[type].length;
  const date = new Date(backup.exportedAt).toLocaleDateString(undefined, { dateStyle: 'medium' });
  return `Exported on ${date} with ${formatRecordCounts(counts) || 'nothing in it'}.`;
}

export function ImportPreviewSheet({
  preview,
  isImporting,
  onImport,
  onClose,
}: ImportPreviewSheetProps): ReactElement {
  const { counts } = preview;
  const hasChanges = counts.added + counts.restored + counts.updated > 0;
  const closeLabel = hasChanges ? 'Cancel' : 'Done';
  return (
    <Sheet
      title="Import backup"
      subtitle={preview.fileName}
      closeLabel={isImporting ? null : closeLabel}
      isDismissible={!isImporting}
      onClose={onClose}
      footer={
        hasChanges && (
          <Button variant="primary" label="Import" isBusy={isImporting} onPress={onImport} />
        )
      }
    >
      <Text color={colors.textSecondary}>{describeContents(preview)}</Text>
      {!hasChanges && (
        <Notice
          tone="success"
          title="Nothing to import"
          message="Your library already has all of this, or something newer."
        />
      )}
      <CardGroup>
        {OUTCOME_ROWS.filter(({ outcome }) => counts[outcome] > 0).map(({ outcome, ...row }) => (
          <ListRow
            key={outcome}
            {...row}
            trailing={<Text variant="monoLarge">{counts[outcome].toLocaleString('en-US')}</Text>}
          />
        ))}
      </CardGroup>
    </Sheet>
  );
}
