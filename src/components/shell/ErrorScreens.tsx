import { reloadAppAsync } from 'expo';
import type { ErrorBoundaryProps } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { LibraryOpenError } from '@/src/db/errors';
import { colors } from '@/src/theme';

import { EmptyState, Text } from '../ui';

export function StartupErrorScreen({ error }: { error: unknown }): ReactElement {
  const isNewer = error instanceof LibraryOpenError && error.reason === 'newerVersion';
  return (
    <ErrorScreen
      title="Your library didn’t open"
      message={
        isNewer
          ? 'A newer version of Stompbook saved it. Update the app to open it. Nothing was changed.'
          : 'Nothing in it was changed. Free up some storage and restart. Don’t delete the app: that would delete the library too.'
      }
      error={error}
      onRestart={reloadAppAsync}
    />
  );
}

/** Remounts the screens. Connections and the position in a set live outside them, and stay. */
export function CrashScreen({ error, retry }: ErrorBoundaryProps): ReactElement {
  return (
    <ErrorScreen
      title="Something went wrong"
      message="Your presets, songs and unsaved edits are safe."
      error={error}
      onRestart={retry}
    />
  );
}

interface ErrorScreenProps {
  title: string;
  message: string;
  error: unknown;
  onRestart: () => unknown;
}

function ErrorScreen({ title, message, error, onRestart }: ErrorScreenProps): ReactElement {
  return (
    <View style={styles.screen}>
      <EmptyState
        icon="alert-circle-outline"
        title={title}
        message={message}
        action={{ label: 'Restart', icon: 'refresh', onPress: onRestart }}
      >
        <Text selectable variant="mono" color={colors.textSecondary} style={styles.detail}>
          {String(error)}
        </Text>
      </EmptyState>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.screen },
  detail: { textAlign: 'center' },
});
