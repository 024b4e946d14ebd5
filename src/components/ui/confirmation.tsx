import { colors } from '@/src/theme';

import { Button } from './Button';
import { showOverlay } from './OverlayHost';
import { Sheet } from './Sheet';
import { Text } from './Text';

interface ConfirmationOptions {
  title: string;
  message: string;
  confirmLabel: string;
  cancelLabel?: string;
  isDestructive?: boolean;
}

/** Resolves to true when the user confirms. */
export function showConfirmation({
  title,
  message,
  confirmLabel,
  cancelLabel = 'Cancel',
  isDestructive = false,
}: ConfirmationOptions): Promise<boolean> {
  return new Promise((resolve) => {
    const isShown = showOverlay(`confirmation:${title}`, (close) => {
      const answer = (isConfirmed: boolean): void => {
        close();
        resolve(isConfirmed);
      };
      return (
        <Sheet
          title={title}
          closeLabel={null}
          onClose={() => answer(false)}
          footer={
            <>
              <Button
                variant={isDestructive ? 'danger' : 'primary'}
                label={confirmLabel}
                onPress={() => answer(true)}
              />
              <Button label={cancelLabel} onPress={() => answer(false)} />
            </>
          }
        >
          <Text color={colors.textSecondary}>{message}</Text>
        </Sheet>
      );
    });
    if (!isShown) resolve(false);
  });
}

function confirmDiscard(): Promise<boolean> {
  return showConfirmation({
    title: 'Discard these changes?',
    message: 'What you entered here won’t be saved.',
    confirmLabel: 'Discard',
    cancelLabel: 'Keep editing',
    isDestructive: true,
  });
}

/** The `Sheet` props of a form: once it is edited, every way of closing it asks first. */
export function getFormCloseProps(
  isEdited: boolean,
  onClose: () => void,
): { closeLabel: string; isDismissible: boolean; onClose: () => Promise<void> } {
  return {
    closeLabel: 'Cancel',
    isDismissible: !isEdited,
    onClose: async () => {
      if (!isEdited || (await confirmDiscard())) onClose();
    },
  };
}
