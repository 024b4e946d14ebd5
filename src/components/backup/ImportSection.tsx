import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { BackupErrorReason } from '@/src/domain/backup/backup-file';
import { useImportBackup } from '@/src/hooks/backup/use-import-backup';
import { colors, spacing } from '@/src/theme';

import { Button, Card, Notice, SectionHeader, Text } from '../ui';
import { ImportPreviewSheet } from './ImportPreviewSheet';

const REFUSAL_TEXTS: Record<BackupErrorReason, { title: string; nextStep: string }> = {
  tooLarge: {
    title: 'This file is over 100 MB',
    nextStep: 'Choose a Stompbook backup up to that size.',
  },
  unreadable: {
    title: 'This file can’t be read',
    nextStep: 'Choose a .json file that Stompbook exported.',
  },
  foreign: {
    title: 'This isn’t a Stompbook backup',
    nextStep: 'Choose a .json file that Stompbook exported.',
  },
  truncated: { title: 'This backup is cut short', nextStep: 'Copy or download it again.' },
  newerVersion: {
    title: 'This backup is from a newer Stompbook',
    nextStep: 'Update the app, then try again.',
  },
  damaged: {
    title: 'This backup is damaged',
    nextStep: 'Export it again, or choose an earlier one.',
  },
};

export function ImportSection({ isPrimary }: { isPrimary: boolean }): ReactElement {
  const { preview, refusal, chooseFile, confirm, dismiss } = useImportBackup();
  return (
    <>
      <SectionHeader title="Import" />
      <Card style={styles.card}>
        {refusal ? (
          <Notice
            tone="error"
            title={REFUSAL_TEXTS[refusal.reason].title}
            message={`Nothing was imported from “${refusal.fileName}”. ${REFUSAL_TEXTS[refusal.reason].nextStep}`}
          />
        ) : (
          <Text color={colors.textSecondary}>
            Merges a backup into your library and brings back what you deleted since. You see what
            will change first.
          </Text>
        )}
        <Button
          variant={isPrimary ? 'primary' : 'tinted'}
          icon="folder-open-outline"
          label="Choose a backup file"
          isBusy={chooseFile.isPending}
          onPress={() => chooseFile.run()}
        />
      </Card>
      {preview && (
        <ImportPreviewSheet
          preview={preview}
          isImporting={confirm.isPending}
          onImport={() => confirm.run()}
          onClose={dismiss}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ card: { gap: spacing.md } });
