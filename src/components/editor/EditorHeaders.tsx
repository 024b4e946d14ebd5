import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { ConnectionBadge } from '@/src/components/connection/ConnectionBadge';
import { showConnectionSheet } from '@/src/components/connection/ConnectionSheet';
import { ScreenHeader, Text } from '@/src/components/ui';
import { isDraftEdited } from '@/src/domain/presets/draft';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { colors, spacing } from '@/src/theme';

import { EditorTools } from './EditorTools';
import { StateSlotSwitch } from './StateSlotSwitch';

interface HeaderProps {
  editor: Editor;
  onSelectPreset: (presetId: string) => void;
}

function useEditorTitle({ store, collection }: Editor): { title: string; subtitle: string } {
  const title = useStore(store, ({ draft }) => draft.history.committed.name);
  const isEdited = useStore(store, ({ draft }) => isDraftEdited(draft));
  // "Edited" comes first, so that a long collection name cannot push it out of view.
  return { title, subtitle: isEdited ? `Edited · ${collection.name}` : collection.name };
}

function PedalBadge({ editor: { pedal, rigPedal } }: { editor: Editor }): ReactElement {
  return (
    <ConnectionBadge
      destinationId={pedal.destinationId}
      deviceName={pedal.profile.model}
      onPress={() => showConnectionSheet(rigPedal)}
    />
  );
}

/** The native header of the Editor's route. On a phone the tools get a row of their own. */
export function EditorScreenHeader(props: HeaderProps): ReactElement {
  const { editor } = props;
  const titles = useEditorTitle(editor);
  const isWide = useIsWideLayout();
  const badge = <PedalBadge editor={editor} />;

  if (isWide) {
    const actions = (
      <View style={styles.actions}>
        <StateSlotSwitch {...props} />
        <EditorTools editor={editor} />
        {badge}
      </View>
    );
    return <ScreenHeader {...titles} actions={actions} />;
  }
  return (
    <>
      <ScreenHeader {...titles} actions={badge} />
      <View style={styles.toolbar}>
        <StateSlotSwitch {...props} />
        <EditorTools editor={editor} />
      </View>
    </>
  );
}

/** The header of an Editor beside its collection, which already shows A, B and C. */
export function EditorPaneHeader({ editor }: HeaderProps): ReactElement {
  const { title, subtitle } = useEditorTitle(editor);
  return (
    <View style={styles.paneHeader}>
      <View style={styles.titles}>
        <Text role="heading" variant="headline" numberOfLines={1}>
          {title}
        </Text>
        <Text variant="caption" color={colors.textSecondary} numberOfLines={1}>
          {subtitle}
        </Text>
      </View>
      <View style={styles.paneTools}>
        <PedalBadge editor={editor} />
        <EditorTools editor={editor} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', alignItems: 'center', gap: spacing.gap },
  toolbar: {
    flexDirection: 'row',
    justifyContent: 'space-between',
    paddingTop: spacing.sm,
    paddingBottom: 2,
    paddingLeft: spacing.lg,
    paddingRight: 2,
  },
  paneHeader: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: spacing.sm,
    paddingLeft: spacing.lg,
    paddingRight: spacing.sm,
    paddingTop: spacing.sm,
  },
  // The title takes the spare width, and the tools spread out only when they wrap to a second row.
  titles: { flexGrow: 100, flexBasis: 180 },
  paneTools: {
    flexGrow: 1,
    flexDirection: 'row',
    justifyContent: 'space-between',
    gap: spacing.sm,
  },
});
