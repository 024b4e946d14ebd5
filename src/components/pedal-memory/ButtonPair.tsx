import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useIsShortLayout } from '@/src/hooks/use-is-short-layout';
import { spacing } from '@/src/theme';

interface ButtonPairProps {
  primary: ReactElement;
  secondary: ReactElement | null;
}

/** Two footer buttons. In landscape they share a row, so that a warning above them stays in view. */
export function ButtonPair({ primary, secondary }: ButtonPairProps): ReactElement {
  const isShort = useIsShortLayout();
  const cellStyle = isShort && styles.cell;
  return (
    <View style={[styles.pair, isShort && styles.row]}>
      <View style={cellStyle}>{primary}</View>
      {secondary && <View style={cellStyle}>{secondary}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  pair: { gap: spacing.gap },
  row: { flexDirection: 'row-reverse' },
  cell: { flex: 1 },
});
