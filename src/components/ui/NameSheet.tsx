import { type ReactElement, type ReactNode, useState } from 'react';

import { nameSchema } from '@/src/domain/library/input-schemas';
import { useAction } from '@/src/hooks/use-action';

import { Button } from './Button';
import { getFormCloseProps } from './confirmation';
import { showOverlay } from './OverlayHost';
import { Sheet } from './Sheet';
import { TextField } from './TextField';

interface NamePromptOptions {
  title: string;
  submitLabel: string;
  initialName?: string;
  placeholder?: string;
  /** The sheet stays open, with the typed name, when this rejects. */
  onSubmit: (name: string) => Promise<unknown>;
}

interface NameSheetProps extends NamePromptOptions {
  onClose: () => void;
  /** Further fields below the name. */
  children?: ReactNode;
}

export function NameSheet({
  title,
  submitLabel,
  initialName = '',
  placeholder,
  onSubmit,
  onClose,
  children,
}: NameSheetProps): ReactElement {
  const [name, setName] = useState(initialName);
  const [error, setError] = useState<string>();
  const save = useAction(async (validName: string) => {
    await onSubmit(validName);
    onClose();
  });
  const submitName = (): void => {
    const result = nameSchema.safeParse(name);
    setError(result.error?.issues[0]?.message);
    if (result.success) void save.run(result.data);
  };

  return (
    <Sheet
      title={title}
      {...getFormCloseProps(name !== initialName, onClose)}
      footer={<Button variant="primary" label={submitLabel} onPress={submitName} />}
    >
      <TextField
        label="Name"
        value={name}
        placeholder={placeholder}
        error={error}
        autoFocus
        selectTextOnFocus
        autoCapitalize="words"
        returnKeyType="done"
        onChangeText={(text) => {
          setName(text);
          setError(undefined);
        }}
        onSubmitEditing={submitName}
      />
      {children}
    </Sheet>
  );
}

export function showNamePrompt(options: NamePromptOptions): void {
  showOverlay('name-prompt', (close) => <NameSheet {...options} onClose={close} />);
}
