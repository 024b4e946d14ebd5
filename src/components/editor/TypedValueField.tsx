import { type ReactElement, type ReactNode, useState } from 'react';
import { Keyboard, type KeyboardTypeOptions, Platform, StyleSheet, View } from 'react-native';

import { Button, FieldError, TextField } from '@/src/components/ui';
import {
  describeDisplayRange,
  getDisplayRange,
  parseTypedValue,
} from '@/src/domain/presets/typed-value';
import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { fonts, spacing } from '@/src/theme';

interface TypedValueFieldProps {
  param: ProfileParam;
  onSubmit: (value: number) => void;
  /** A further button at the end of the row. */
  children: ReactNode;
}

function getKeyboardType(param: ProfileParam): KeyboardTypeOptions {
  const { min, max, decimalCount } = getDisplayRange(param);
  if (Math.min(min, max) >= 0) return decimalCount > 0 ? 'decimal-pad' : 'number-pad';
  // The numeric keypad of iOS has no minus sign.
  return Platform.OS === 'ios' ? 'numbers-and-punctuation' : 'numeric';
}

export function TypedValueField({ param, onSubmit, children }: TypedValueFieldProps): ReactElement {
  const [text, setText] = useState('');
  const [error, setError] = useState<string | null>(null);

  const submitText = (): void => {
    const result = parseTypedValue(param, text);
    if ('error' in result) return setError(result.error);
    onSubmit(result.value);
    setText('');
    Keyboard.dismiss();
  };

  return (
    <>
      <View style={styles.row}>
        <TextField
          label="Exact value"
          value={text}
          placeholder={describeDisplayRange(param)}
          keyboardType={getKeyboardType(param)}
          returnKeyType="done"
          submitBehavior="submit"
          onChangeText={(newText) => {
            setText(newText);
            setError(null);
          }}
          onSubmitEditing={submitText}
          containerStyle={styles.field}
          isInvalid={error !== null}
          style={styles.input}
        />
        <Button variant="tinted" label="Set" disabled={text === ''} onPress={submitText} />
        {children}
      </View>
      {error !== null && <FieldError message={error} />}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-end', gap: spacing.sm },
  field: { flex: 1 },
  input: { minHeight: 50, fontFamily: fonts.mono, fontSize: 16 },
});
