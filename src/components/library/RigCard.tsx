import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { RigSummary } from '@/src/db/repositories/rigs';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import { formatCount } from '@/src/domain/text/counts';
import { usePedalTargets } from '@/src/hooks/use-pedals';
import { colors, radii, spacing } from '@/src/theme';

import { IconButton, ListRow, SwipeToDelete, Touchable } from '../ui';
import { Pedalboard } from './Pedalboard';
import { confirmDelete } from './record-actions';
import { useRigMenu } from './use-rig-menu';

export function RigCard({ rig }: { rig: RigSummary }): ReactElement {
  const { library } = useRuntime();
  const openMenu = useRigMenu(rig);
  const summaries = usePedalTargets(rig.id).map(({ profile }) => summarizeProfile(profile));
  const counts = [formatCount(rig.pedalCount, 'pedal'), formatCount(rig.presetCount, 'preset')];
  return (
    <SwipeToDelete onDelete={() => confirmDelete(library.rigs, rig)}>
      {(isSwiping) => {
        const openRig = (): void => {
          if (!isSwiping) router.navigate(`/rig/${rig.id}`);
        };
        return (
          <View style={styles.card}>
            <ListRow
              title={rig.name}
              subtitle={rig.pedalCount > 0 ? counts.join(' · ') : 'No pedals yet. Tap to add one.'}
              onPress={openRig}
              controls={
                <IconButton
                  icon="ellipsis-horizontal"
                  label={`Options for ${rig.name}`}
                  onPress={openMenu}
                />
              }
            />
            {summaries.length > 0 && (
              <Touchable aria-hidden focusable={false} onPress={openRig} style={styles.board}>
                <Pedalboard summaries={summaries} pedalWidth={48} />
              </Touchable>
            )}
          </View>
        );
      }}
    </SwipeToDelete>
  );
}

const styles = StyleSheet.create({
  card: { backgroundColor: colors.card, borderRadius: radii.card },
  board: { paddingHorizontal: spacing.md, paddingBottom: spacing.md },
});
