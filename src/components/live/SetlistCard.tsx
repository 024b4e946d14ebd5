import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { SetlistSummary } from '@/src/db/repositories/setlists';
import { formatCount } from '@/src/domain/text/counts';
import { useResolvedSetlist } from '@/src/hooks/songs/use-song-queries';
import { useAction } from '@/src/hooks/use-action';
import { colors, radii, spacing } from '@/src/theme';

import { summarizeNames } from '../songs/song-texts';
import { Button, Icon, Text, Touchable } from '../ui';
import { PreShowBadge } from './PreShowBadge';

export function SetlistCard({ summary }: { summary: SetlistSummary }): ReactElement {
  const { library, live } = useRuntime();
  // Loaded with the card, so that the tap which starts the set reads nothing.
  const { data: setlist, isStale } = useResolvedSetlist(summary.id);
  const { id, name, rigName, songIds } = summary;
  const isEmpty = songIds.length === 0;
  const openEditor = (): void => router.navigate(`/setlist/${id}`);
  const startSet = useAction(async () => {
    const loadedSetlist = isStale ? await library.setlists.getResolved(id) : setlist;
    if (loadedSetlist) live.session.start(loadedSetlist);
  });
  return (
    <View style={styles.card}>
      <Touchable
        aria-label={isEmpty ? `Add songs to ${name}` : `Start ${name}`}
        onPress={isEmpty ? openEditor : startSet.run}
        style={styles.main}
      >
        <View style={styles.texts}>
          <Text variant="title" numberOfLines={2}>
            {name}
          </Text>
          <Text variant="mono" color={colors.textSecondary} numberOfLines={1}>
            {formatCount(songIds.length, 'song')} · {rigName}
          </Text>
          <Text variant="caption" color={colors.textSecondary} numberOfLines={1}>
            {setlist ? summarizeNames(setlist.songs, 'Add songs to play it') : ' '}
          </Text>
        </View>
        <View style={[styles.disc, isEmpty && styles.emptyDisc]}>
          <Icon
            name={isEmpty ? 'add' : 'play'}
            size={26}
            color={isEmpty ? colors.accent : colors.onAccent}
          />
        </View>
      </Touchable>
      <View style={styles.footer}>
        {setlist && !isEmpty && <PreShowBadge setlist={setlist} />}
        <Button
          variant="text"
          label="Edit"
          accessibilityLabel={`Edit ${name}`}
          style={styles.edit}
          onPress={openEditor}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { backgroundColor: colors.card, borderRadius: radii.faceplate },
  main: { flexDirection: 'row', alignItems: 'center', gap: spacing.lg, padding: spacing.lg },
  texts: { flex: 1, gap: spacing.xs },
  disc: {
    width: 56,
    height: 56,
    borderRadius: radii.pill,
    backgroundColor: colors.accent,
    alignItems: 'center',
    justifyContent: 'center',
  },
  emptyDisc: { backgroundColor: colors.raised },
  footer: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: spacing.lg,
    paddingVertical: 2,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  edit: { minWidth: 56, marginLeft: 'auto' },
});
