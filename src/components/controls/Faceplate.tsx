import type { ReactElement } from 'react';
import { StyleSheet, Text, useWindowDimensions, View } from 'react-native';

import { buildEditorLayout } from '@/src/domain/profiles/layout';
import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { spacing, typography } from '@/src/theme';
import { createEnclosurePalette } from '@/src/theme/hardware';

import { type ControlHandlers, type ControlSource, defaultValueSource } from './control-source';
import { ControlPanel } from './ControlPanel';
import { FACEPLATE_TITLE_HEIGHT, layoutFaceplate } from './faceplate-layout';
import { createPanelMetrics } from './panel-layout';

/** Average character widths of the title at its regular size. */
const MODEL_CHARACTER_WIDTH = 10.6;
const MAKER_CHARACTER_WIDTH = 9;

function canFitTitle({ model, maker }: Profile, width: number, fontScale: number): boolean {
  const textWidth = model.length * MODEL_CHARACTER_WIDTH + maker.length * MAKER_CHARACTER_WIDTH;
  return textWidth * fontScale <= width - 2 * spacing.lg - spacing.md;
}

interface FaceplateProps {
  profile: Profile;
  width: number;
  /** Defaults to the front panel at the profile's default values. */
  rows?: ProfileParam[][];
  source?: ControlSource;
  /** Omit for a read-only preview. */
  handlers?: ControlHandlers;
}

export function Faceplate({
  profile,
  width,
  rows,
  source,
  handlers,
}: FaceplateProps): ReactElement {
  const { fontScale } = useWindowDimensions();
  const palette = createEnclosurePalette(profile.enclosureColor, profile.knobFinish);
  const layout = layoutFaceplate(
    rows ?? buildEditorLayout(profile, {}).panelRows,
    createPanelMetrics(width, fontScale),
  );
  const isTitleCompact = !canFitTitle(profile, width, fontScale);

  return (
    <View style={{ width }}>
      <ControlPanel
        layout={layout}
        enclosure={palette}
        source={source ?? defaultValueSource}
        handlers={handlers}
      />
      <View style={styles.title}>
        <Text
          accessibilityRole="header"
          maxFontSizeMultiplier={1.3}
          numberOfLines={2}
          style={[styles.model, isTitleCompact && styles.compactModel, { color: palette.text }]}
        >
          {profile.model}
        </Text>
        <Text
          maxFontSizeMultiplier={1.3}
          numberOfLines={2}
          style={[styles.maker, { color: palette.textSecondary }]}
        >
          {profile.maker}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  title: {
    position: 'absolute',
    top: 0,
    left: spacing.lg,
    right: spacing.lg,
    height: FACEPLATE_TITLE_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: spacing.md,
  },
  model: { flexShrink: 1, fontSize: 19, fontWeight: '800', letterSpacing: 0.2 },
  compactModel: { fontSize: 15, lineHeight: 16 },
  maker: { ...typography.label, maxWidth: '50%', fontSize: 11, lineHeight: 14, textAlign: 'right' },
});
