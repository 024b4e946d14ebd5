import { showToast } from '@/src/context/toast-store';
import { describeDeleteCounts } from '@/src/domain/library/describe-counts';
import type { RecordCounts } from '@/src/domain/library/records';
import { reportFailure } from '@/src/hooks/use-action';

import { type MenuItem, showConfirmation, showNamePrompt } from '../ui';

interface NamedRecord {
  id: string;
  name: string;
}

interface DeletableRepository {
  getDeleteCounts(id: string): Promise<RecordCounts>;
  delete(id: string): Promise<void>;
}

interface RenamableRepository {
  update(id: string, changes: { name: string }): Promise<unknown>;
}

interface DeleteOptions {
  onDeleted?: () => void;
  /** Resolves to a sentence about what else relies on the record, or to ''. */
  describeUsage?: () => Promise<string>;
}

/** States what goes with the record, and deletes it after a confirmation. */
export function confirmDelete(
  repository: DeletableRepository,
  { id, name }: NamedRecord,
  { onDeleted, describeUsage }: DeleteOptions = {},
): Promise<boolean> {
  return reportFailure(async () => {
    const usageText = (await describeUsage?.()) ?? '';
    const countsText = describeDeleteCounts(await repository.getDeleteCounts(id));
    const isConfirmed = await showConfirmation({
      title: `Delete “${name}”?`,
      message: `${usageText} ${countsText}`.trim(),
      confirmLabel: 'Delete',
      isDestructive: true,
    });
    if (!isConfirmed) return;
    await repository.delete(id);
    onDeleted?.();
    showToast('Moved to Recently Deleted');
  });
}

export function createDeleteItem(
  label: string,
  ...deleteArgs: Parameters<typeof confirmDelete>
): MenuItem {
  return {
    label,
    icon: 'trash-outline',
    isDestructive: true,
    onPress: () => confirmDelete(...deleteArgs),
  };
}

export function createRenameItem(repository: RenamableRepository, record: NamedRecord): MenuItem {
  return {
    label: 'Rename',
    icon: 'create-outline',
    onPress: () =>
      showNamePrompt({
        title: 'Rename',
        submitLabel: 'Rename',
        initialName: record.name,
        onSubmit: (name) => repository.update(record.id, { name }),
      }),
  };
}
