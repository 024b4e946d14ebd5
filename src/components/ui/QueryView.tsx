import type { UseQueryResult } from '@tanstack/react-query';
import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { colors } from '@/src/theme';

import { EmptyState } from './EmptyState';

interface QueryViewProps<Data> {
  query: UseQueryResult<Data | null>;
  /** What a null result stands for, such as "rig". */
  recordName?: string;
  children: (data: Data) => ReactNode;
}

/** Shows the loading, error and deleted-record states of a query, or else its data. */
export function QueryView<Data>({
  query,
  recordName = 'item',
  children,
}: QueryViewProps<Data>): ReactElement {
  if (query.data === null) {
    return (
      <EmptyState
        icon="trash-outline"
        title={`This ${recordName} is gone`}
        message="It was deleted here or on another device. Recently Deleted, in Settings, keeps deleted items for 30 days."
        action={{ label: 'Back to Library', onPress: () => router.dismissTo('/') }}
      />
    );
  }
  if (query.data !== undefined) return <>{children(query.data)}</>;
  if (query.isError) {
    return (
      <EmptyState
        icon="alert-circle-outline"
        title="This didn’t load"
        message="Your library is unchanged. Try again, or restart Stompbook."
        action={{ label: 'Try again', onPress: () => query.refetch() }}
      />
    );
  }
  return <LoadingState />;
}

function LoadingState(): ReactElement {
  return <ActivityIndicator aria-label="Loading" color={colors.accent} style={styles.loading} />;
}

const styles = StyleSheet.create({ loading: { flex: 1, minHeight: 96 } });
