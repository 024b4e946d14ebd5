import { type ReactElement, useState } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';

import { Faceplate } from '@/src/components/controls/Faceplate';
import { isSlotOnly } from '@/src/domain/presets/preset-content';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { useEditorLayout } from '@/src/hooks/editor/use-editor-layout';
import { colors, spacing } from '@/src/theme';

import { ConflictNotice } from './ConflictNotice';
import { DetailsCard } from './DetailsCard';
import { createEditorControls } from './editor-controls';
import { LineageCard } from './LineageCard';
import { SectionScrollView } from './SectionScrollView';
import { SlotOnlyCard } from './SlotOnlyCard';

const MIN_SIDE_BY_SIDE_CARDS_WIDTH = 640;

interface EditorBodyProps {
  editor: Editor;
  hasTwoColumns: boolean;
  sidebarWidth: number;
  onSelectPreset: (presetId: string) => void;
}

/** The scrolling part of the Editor: the faceplate, the parameter sections and the details. */
export function EditorBody({
  editor,
  hasTwoColumns,
  sidebarWidth,
  onSelectPreset,
}: EditorBodyProps): ReactElement {
  const { width: windowWidth } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  // A canvas redraws later than its labels, so a wrong width in the first render would show.
  const expectedWidth = windowWidth - insets.left - insets.right - sidebarWidth;
  const [measuredWidth, setMeasuredWidth] = useState<number | null>(null);
  const layout = useEditorLayout(editor);
  const hasSound = useStore(editor.store, ({ draft }) => !isSlotOnly(draft.history.present));
  const controls = createEditorControls(editor);

  const sections = hasSound ? layout.sections : [];
  const isSplit = hasTwoColumns && sections.length > 0;
  const columnWidth = Math.floor((measuredWidth ?? expectedWidth) / (isSplit ? 2 : 1));

  const frontPanel = (
    <View style={styles.frontPanel}>
      <ConflictNotice editor={editor} />
      {hasSound ? (
        <Faceplate
          profile={editor.pedal.profile}
          rows={layout.panelRows}
          width={columnWidth - 2 * spacing.lg}
          {...controls}
        />
      ) : (
        <SlotOnlyCard editor={editor} />
      )}
    </View>
  );
  const isCardRow = columnWidth >= MIN_SIDE_BY_SIDE_CARDS_WIDTH;
  const details = (
    <View style={[styles.details, isSplit && styles.attachedDetails, isCardRow && styles.row]}>
      <DetailsCard editor={editor} style={isCardRow && styles.fill} />
      <LineageCard
        editor={editor}
        style={isCardRow && styles.fill}
        onSelectPreset={onSelectPreset}
      />
    </View>
  );

  return (
    <View
      style={[styles.fill, styles.row]}
      // A screen that is covered by another one can report a width of 0.
      onLayout={({ nativeEvent }) => setMeasuredWidth(nativeEvent.layout.width || measuredWidth)}
    >
      {isSplit && (
        <View style={[styles.frontColumn, { width: columnWidth }]}>
          <ScrollView>
            {frontPanel}
            {details}
          </ScrollView>
        </View>
      )}
      <View style={styles.fill}>
        <SectionScrollView
          sections={sections}
          controls={controls}
          width={columnWidth}
          header={isSplit ? undefined : frontPanel}
          footer={isSplit ? undefined : { name: 'Details', content: details }}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  row: { flexDirection: 'row' },
  frontColumn: { borderRightWidth: 1, borderRightColor: colors.border },
  frontPanel: { paddingHorizontal: spacing.lg, paddingVertical: spacing.gap, gap: spacing.gap },
  details: { padding: spacing.lg, gap: spacing.gap },
  attachedDetails: { paddingTop: 0 },
});
