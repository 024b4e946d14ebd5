import { type ReactElement, useState } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import type { ControlHandlers, ControlSource } from '@/src/components/controls/control-source';
import { ControlPanel } from '@/src/components/controls/ControlPanel';
import { type ControlCell, createPanelMetrics } from '@/src/components/controls/panel-layout';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { createKnobParam, getKnobCc } from '@/src/domain/custom-midi/knob-param';
import { useCustomMidi, useDestructiveUses } from '@/src/hooks/custom-midi/use-custom-midi';
import { selectKnobPage } from '@/src/services/custom-midi/custom-midi-storage';
import { colors, spacing } from '@/src/theme';

import { createKnobController } from './knob-controller';
import { layoutKnobs, PANEL_KNOB_COUNT } from './knob-layout';
import { KnobHighlights } from './KnobHighlights';
import { showKnobSheet } from './KnobSheet';

/** The knobs from `firstCc`, on the selected channel. */
export function KnobGrid({ firstCc }: { firstCc: number }): ReactElement {
  const { customMidi } = useRuntime();
  const windowSize = useWindowDimensions();
  const [measuredSize, setMeasuredSize] = useState<{ width: number; height: number }>();
  const [controller] = useState(() => createKnobController(customMidi));
  const labels = useCustomMidi((state) => selectKnobPage(state).labels);
  const destructiveUses = useDestructiveUses();

  const params = Array.from({ length: PANEL_KNOB_COUNT }, (_, index) => {
    const cc = firstCc + index;
    const destructiveUse = destructiveUses.find((use) => use.cc === cc);
    return createKnobParam(cc, labels[cc] || (destructiveUse?.paramName ?? ''));
  });
  const { width, height } = measuredSize ?? windowSize;
  const metrics = createPanelMetrics(width - 2 * spacing.sm, windowSize.fontScale);
  const layout = layoutKnobs(params, metrics, height - 2 * spacing.md);
  const getHighlightColor = ({ param }: ControlCell): string | undefined => {
    if (destructiveUses.some(({ cc }) => cc === param.cc)) return colors.errorSurface;
    return labels[getKnobCc(param)] ? colors.card : undefined;
  };

  const source: ControlSource = {
    subscribe: customMidi.store.subscribe,
    getValue: (param) => selectKnobPage(customMidi.store.getState()).values[getKnobCc(param)],
  };
  const handlers: ControlHandlers = {
    onChange: (param, value) => controller.changeValue(getKnobCc(param), value),
    onCommit: (param) => void controller.commitValue(getKnobCc(param)),
    onOpen: (param) => showKnobSheet(controller, getKnobCc(param)),
  };

  return (
    <ScrollView
      contentContainerStyle={styles.content}
      onLayout={({ nativeEvent }) => setMeasuredSize(nativeEvent.layout)}
    >
      <View>
        <KnobHighlights cells={layout.cells} getColor={getHighlightColor} />
        <ControlPanel layout={layout} source={source} handlers={handlers} />
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: {
    flexGrow: 1,
    justifyContent: 'center',
    paddingHorizontal: spacing.sm,
    paddingVertical: spacing.md,
  },
});
