import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { TrashItem } from '@/src/db/trash/trash-repository';
import { useLibraryQuery } from '@/src/hooks/use-library-query';
import { colors } from '@/src/theme';

import { CardList, EmptyState, QueryView, SectionHeader, Text } from '../ui';
import { TrashRow } from './TrashRow';

const SECTIONS = [
  {
    kind: 'losingEdit',
    title: 'Replaced edits',
    explanation: 'These were edited on two devices at once, and the later edit was kept.',
  },
  {
    kind: 'deleted',
    title: 'Deleted',
    explanation: 'A restored item returns to its place, and to your songs and setlists.',
  },
] as const;

type Row = TrashItem | (typeof SECTIONS)[number];

function buildRows(items: TrashItem[]): Row[] {
  return SECTIONS.flatMap((section) => {
    const sectionItems = items.filter((item) => item.kind === section.kind);
    return sectionItems.length > 0 ? [section, ...sectionItems] : [];
  });
}

export function RecentlyDeleted(): ReactElement {
  const { clock } = useRuntime().services;
  const query = useLibraryQuery(['trash'], async (library) => {
    const now = clock.now();
    return { now, items: await library.trash.list(now) };
  });
  return (
    <QueryView query={query}>
      {({ now, items }) =>
        items.length === 0 ? (
          <EmptyState
            icon="trash-outline"
            title="Nothing to restore"
            message="Whatever you delete waits here for 30 days. So does an edit that was replaced by one from your other device."
            action={{ label: 'Back to Library', onPress: () => router.dismissTo('/') }}
          />
        ) : (
          <CardList
            items={buildRows(items)}
            getKey={(row) => ('key' in row ? row.key : row.kind)}
            isFullWidth={(row) => 'title' in row}
            renderItem={(row) =>
              'title' in row ? (
                <>
                  <SectionHeader title={row.title} />
                  <Text variant="caption" color={colors.textSecondary}>
                    {row.explanation}
                  </Text>
                </>
              ) : (
                <TrashRow item={row} now={now} />
              )
            }
          />
        )
      }
    </QueryView>
  );
}
