import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, confirmDiscard, FieldError, Sheet } from '@/src/components/ui';
import { spacing } from '@/src/theme';

import { FormBody } from './FormParts';

interface FormSheetProps {
  title: string;
  submitLabel: string;
  hasChanges: boolean;
  /** A field with an error may be scrolled out of view, so the footer points to it. */
  hasErrors: boolean;
  onSubmit: () => void;
  onClose: () => void;
  children: ReactNode;
}

/** A sheet that asks before it drops what was typed. */
export function FormSheet(props: FormSheetProps): ReactElement {
  const { title, submitLabel, hasChanges, hasErrors, onSubmit, onClose, children } = props;
  const requestClose = async (): Promise<void> => {
    if (!hasChanges || (await confirmDiscard('The rest of the profile stays as it is.'))) onClose();
  };
  return (
    <Sheet
      title={title}
      closeLabel="Cancel"
      isDismissible={!hasChanges}
      onClose={() => void requestClose()}
      footer={
        <View style={styles.footer}>
          {hasErrors && <FieldError message="Correct the fields marked in red" />}
          <Button variant="primary" label={submitLabel} onPress={onSubmit} />
        </View>
      }
    >
      <FormBody>{children}</FormBody>
    </Sheet>
  );
}

const styles = StyleSheet.create({ footer: { gap: spacing.sm } });
