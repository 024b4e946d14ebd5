import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import type { RunningSet } from '@/src/services/live/live-session';
import { spacing } from '@/src/theme';

import { Headline } from './Headline';
import { PedalStatusList } from './PedalStatusList';
import { SectionStrip } from './SectionStrip';
import { getStageLayout } from './stage-layout';
import { StageHeader } from './StageHeader';
import { StatusLine } from './StatusLine';
import { TransportButtons } from './TransportButtons';
import { useMeasuredSize } from './use-measured-size';

/** The header and the tab bar, until the stage is measured. */
const ESTIMATED_BAR_HEIGHT = 160;

export function Stage({ runningSet }: { runningSet: RunningSet }): ReactElement {
  const { width, height } = useWindowDimensions();
  const [size, handleLayout] = useMeasuredSize({ width, height: height - ESTIMATED_BAR_HEIGHT });
  const layout = getStageLayout(size, runningSet.plan.pedals.length);
  const { mode, gap, pedalListHeight, transportHeight } = layout;
  const partProps = { runningSet, layout };

  const cuePane = (
    <View style={[styles.cuePane, { gap }]}>
      <Headline {...partProps} />
      <SectionStrip {...partProps} />
    </View>
  );
  const statusLine = <StatusLine {...partProps} />;
  const pedalList = <PedalStatusList {...partProps} />;
  const transport = <TransportButtons {...partProps} />;

  return (
    <View
      onLayout={handleLayout}
      style={[styles.stage, { gap, padding: Math.max(gap, spacing.md) }]}
    >
      <StageHeader runningSet={runningSet} />
      {mode === 'stacked' && (
        <>
          {statusLine}
          {cuePane}
          <View style={{ height: pedalListHeight }}>{pedalList}</View>
          <View style={{ height: transportHeight }}>{transport}</View>
        </>
      )}
      {mode === 'split' && (
        <>
          {statusLine}
          <View style={[styles.row, { gap }]}>
            {cuePane}
            <View style={styles.pedalPane}>{pedalList}</View>
          </View>
          <View style={{ height: transportHeight }}>{transport}</View>
        </>
      )}
      {mode === 'columns' && (
        <View style={[styles.row, { gap }]}>
          {cuePane}
          <View style={[styles.pedalPane, { gap }]}>
            {statusLine}
            {pedalList}
          </View>
          <View style={styles.transportPane}>{transport}</View>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1 },
  row: { flex: 1, flexDirection: 'row' },
  cuePane: { flex: 3 },
  pedalPane: { flex: 2 },
  transportPane: { width: '17%' },
});
