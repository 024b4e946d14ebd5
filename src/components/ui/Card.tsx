import { Children, Fragment, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { colors, radii, spacing } from '@/src/theme';

export function Card({ style, ...props }: ViewProps): ReactElement {
  return <View style={[styles.card, styles.padded, style]} {...props} />;
}

/** Joins rows into one card, with a line between them. */
export function CardGroup({ children }: { children: ReactNode }): ReactElement {
  return (
    <View style={styles.card}>
      {Children.toArray(children).map((child, index) => (
        <Fragment key={index}>
          {index > 0 && <View style={styles.separator} />}
          {child}
        </Fragment>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { backgroundColor: colors.card, borderRadius: radii.card, overflow: 'hidden' },
  padded: { padding: spacing.lg, gap: spacing.sm },
  separator: { height: 1, marginLeft: spacing.lg, backgroundColor: colors.border },
});
