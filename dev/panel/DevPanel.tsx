import { type ReactElement, type ReactNode, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Text, Touchable } from '@/src/components/ui';
import { colors, spacing } from '@/src/theme';

import type { DevEnvironment } from '../environment';
import { DevSections } from './DevSections';

interface DevPanelProps {
  environment: DevEnvironment;
  children: ReactNode;
}

/** A bar above the app, so that it covers none of the app's controls until it is opened. */
export function DevPanel({ environment, children }: DevPanelProps): ReactElement {
  const [isOpen, setIsOpen] = useState(false);
  const insets = useSafeAreaInsets();
  return (
    <View style={styles.fill}>
      <Touchable
        id="dev-bar"
        aria-label="Dev panel"
        aria-expanded={isOpen}
        onPress={() => setIsOpen(!isOpen)}
        style={[styles.bar, { paddingTop: insets.top + spacing.xs }]}
      >
        <Text variant="mono" color={colors.textSecondary}>
          {isOpen ? 'Close dev panel ▴' : 'Simulated pedalboard ▾'}
        </Text>
      </Touchable>
      <View style={styles.fill}>
        {children}
        {isOpen && (
          <ScrollView style={styles.panel} contentContainerStyle={styles.sections}>
            <DevSections environment={environment} />
          </ScrollView>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  bar: { alignItems: 'center', paddingBottom: spacing.xs, backgroundColor: colors.raised },
  panel: {
    position: 'absolute',
    top: 0,
    right: 0,
    bottom: 0,
    width: '100%',
    maxWidth: 420,
    backgroundColor: colors.sheet,
  },
  sections: { padding: spacing.lg, gap: spacing.gap },
});
