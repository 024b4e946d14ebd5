import type { ComponentProps, ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text, TextField } from '@/src/components/ui';
import { colors, fonts, spacing } from '@/src/theme';

/** A field for a whole number, which shares the width of a `FieldRow`. */
export function NumberField(props: ComponentProps<typeof TextField>): ReactElement {
  return (
    <TextField
      inputMode="numeric"
      maxLength={4}
      selectTextOnFocus
      containerStyle={styles.numberField}
      style={styles.number}
      {...props}
    />
  );
}

export function FieldRow({ children }: { children: ReactNode }): ReactElement {
  return <View style={styles.row}>{children}</View>;
}

interface FieldGroupProps {
  label: string;
  hint?: string;
  children: ReactNode;
}

/** Labels a choice the way a `TextField` labels its input. */
export function FieldGroup({ label, hint, children }: FieldGroupProps): ReactElement {
  return (
    <View style={styles.group}>
      <Text variant="label" color={colors.textSecondary}>
        {label}
      </Text>
      {children}
      {hint ? (
        <Text variant="caption" color={colors.textSecondary}>
          {hint}
        </Text>
      ) : null}
    </View>
  );
}

export function ChipWrap({ children }: { children: ReactNode }): ReactElement {
  return <View style={styles.chips}>{children}</View>;
}

/** The fields of a sheet, further apart than cards. */
export function FormBody({ children }: { children: ReactNode }): ReactElement {
  return <View style={styles.body}>{children}</View>;
}

const styles = StyleSheet.create({
  numberField: { flex: 1 },
  number: { fontFamily: fonts.mono },
  row: { flexDirection: 'row', gap: spacing.gap },
  group: { gap: spacing.sm },
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: 6 },
  body: { gap: spacing.lg + spacing.xs },
});
