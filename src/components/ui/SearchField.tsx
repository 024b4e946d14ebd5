import type { ReactElement } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';

import { colors, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { useInputText } from './use-input-text';

interface SearchFieldProps {
  placeholder: string;
  value: string;
  onChangeText: (text: string) => void;
  autoFocus?: boolean;
}

export function SearchField({
  placeholder,
  value,
  onChangeText,
  autoFocus,
}: SearchFieldProps): ReactElement {
  const inputText = useInputText(value, onChangeText);
  return (
    <View style={styles.field}>
      <Icon name="search" size={18} color={colors.textSecondary} />
      <TextInput
        role="searchbox"
        aria-label={placeholder}
        placeholder={placeholder}
        placeholderTextColor={colors.textSecondary}
        selectionColor={colors.accent}
        keyboardAppearance="dark"
        returnKeyType="search"
        autoCapitalize="none"
        autoCorrect={false}
        autoFocus={autoFocus}
        maxFontSizeMultiplier={1.8}
        style={styles.input}
        {...inputText}
      />
      {value !== '' && (
        <IconButton
          icon="close-circle"
          label="Clear search"
          color={colors.textSecondary}
          onPress={() => onChangeText('')}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingLeft: spacing.md,
    borderRadius: radii.card,
    backgroundColor: colors.card,
  },
  input: { flex: 1, minWidth: 0, minHeight: MIN_TOUCH_SIZE, color: colors.text, fontSize: 16 },
});
