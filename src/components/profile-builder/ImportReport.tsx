import { type ReactElement, useState } from 'react';

import { ListSheet } from '@/src/components/catalog/ListSheet';
import { Button, ListRow, Notice } from '@/src/components/ui';
import type { ProfileImport } from '@/src/domain/profile-builder/csv-import';
import { formatCount, formatList } from '@/src/domain/text/counts';

/** What an import produced, and every row and column that it left out. */
export function ImportReport({ result }: { result: ProfileImport }): ReactElement {
  const { draft, skippedRows, ignoredColumns } = result;
  const [isListOpen, setIsListOpen] = useState(false);
  const skippedText = `${formatCount(skippedRows.length, 'row')} left out`;
  const columnText =
    ignoredColumns.length > 0 ? ` Columns not used: ${formatList(ignoredColumns)}.` : '';
  return (
    <Notice
      tone={skippedRows.length > 0 ? 'warning' : 'success'}
      title={`${formatCount(draft.params.length, 'control')} imported`}
      message={`Check the roles before you save: every Send triggers each Sound control.${columnText}`}
    >
      {skippedRows.length > 0 && (
        <Button label={`See ${skippedText}`} onPress={() => setIsListOpen(true)} />
      )}
      {isListOpen && (
        <ListSheet
          title={skippedText}
          items={skippedRows}
          getKey={({ rowNumber }) => String(rowNumber)}
          renderItem={({ rowNumber, name, reason }) => (
            <ListRow title={name || 'No name'} subtitle={`Row ${rowNumber} · ${reason}`} />
          )}
          onClose={() => setIsListOpen(false)}
        />
      )}
    </Notice>
  );
}
