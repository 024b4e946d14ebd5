import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, FieldError, getFormCloseProps, Sheet } from '@/src/components/ui';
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
  return (
    <Sheet
      title={title}
      {...getFormCloseProps(hasChanges, onClose)}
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
