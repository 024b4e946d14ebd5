import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { formatCount } from '@/src/domain/text/counts';
import { useCreatePreset } from '@/src/hooks/library/use-create-preset';
import type { CollectionContent } from '@/src/hooks/library/use-library-queries';
import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { useProfile } from '@/src/hooks/use-pedals';
import { colors } from '@/src/theme';

import { EditorPane } from '../editor/EditorPane';
import { CaptureButton } from '../pedal-memory/CaptureActions';
import { useMemoryMenuItems } from '../pedal-memory/use-memory-menu-items';
import { EmptyState, IconButton, ScreenHeader } from '../ui';
import { showCollectionMenu } from './collection-menu';
import { ColorChip } from './ColorChip';
import { getPedalName } from './pedal-name';
import { PresetList } from './PresetList';

/** A phone in landscape is wide, but too low for the Editor under two headers and the tab bar. */
const EDITOR_PANE_MIN_HEIGHT = 600;
const LIST_PANE_WIDTH = 360;

export function CollectionDetail(content: CollectionContent): ReactElement {
  const { collection, pedal, presets } = content;
  const { library } = useRuntime();
  const pedalName = getPedalName(useProfile(pedal.profileId));
  const memoryItems = useMemoryMenuItems(pedal.id);
  const { height } = useWindowDimensions();
  const hasEditorPane = useIsWideLayout() && height >= EDITOR_PANE_MIN_HEIGHT;
  const [chosenPresetId, setChosenPresetId] = useState(presets[0]?.id);
  const selectedPreset = presets.find(({ id }) => id === chosenPresetId) ?? presets[0];

  const openFullScreen = (presetId: string): void => router.navigate(`/preset/${presetId}`);
  const openPreset = hasEditorPane ? setChosenPresetId : openFullScreen;
  const createPreset = useCreatePreset(openPreset);
  const addPreset = (): Promise<boolean> => createPreset.run(pedal, collection.id);

  return (
    <>
      <ScreenHeader
        title={collection.name}
        subtitle={`${pedalName} · ${formatCount(presets.length, 'preset')}`}
        leading={<ColorChip color={collection.color} />}
        actions={
          <>
            <IconButton icon="add" label="New preset" onPress={addPreset} />
            <IconButton
              icon="ellipsis-horizontal"
              label="Collection options"
              onPress={() =>
                showCollectionMenu(library, collection, {
                  extraItems: memoryItems.listItems(collection),
                  onDeleted: router.back,
                })
              }
            />
          </>
        }
      />
      {selectedPreset ? (
        <View style={styles.panes}>
          <View style={hasEditorPane ? styles.listPane : styles.fill}>
            <PresetList
              {...content}
              selectedPresetId={hasEditorPane ? selectedPreset.id : undefined}
              onOpenPreset={openPreset}
            />
          </View>
          {hasEditorPane && (
            <View style={styles.fill}>
              <EditorPane
                presetId={selectedPreset.id}
                sidebarWidth={LIST_PANE_WIDTH}
                // An ancestor can be in another collection.
                onSelectPreset={(presetId) =>
                  presets.some(({ id }) => id === presetId)
                    ? setChosenPresetId(presetId)
                    : openFullScreen(presetId)
                }
              />
            </View>
          )}
        </View>
      ) : (
        <EmptyState
          icon="albums-outline"
          title="No presets yet"
          message={`A preset is one ${pedalName} sound: every knob and switch, under a name you choose.`}
          action={{ label: 'Create a preset', icon: 'add', onPress: addPreset }}
        >
          <CaptureButton collection={collection} />
        </EmptyState>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  panes: { flex: 1, flexDirection: 'row' },
  listPane: { width: LIST_PANE_WIDTH, borderRightWidth: 1, borderRightColor: colors.border },
});
