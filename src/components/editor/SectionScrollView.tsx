import { type ReactElement, type ReactNode, useRef, useState } from 'react';
import {
  type NativeScrollEvent,
  ScrollView,
  StyleSheet,
  useWindowDimensions,
  View,
} from 'react-native';

import { ControlPanel } from '@/src/components/controls/ControlPanel';
import { createPanelMetrics } from '@/src/components/controls/panel-layout';
import type { LayoutSection } from '@/src/domain/profiles/layout';
import { spacing } from '@/src/theme';

import type { EditorControls } from './editor-controls';
import { PANEL_GAP, type PositionedPanel, positionSections } from './section-layout';
import { SectionBand } from './SectionBand';
import { JUMP_BAR_HEIGHT, SectionJumpBar } from './SectionJumpBar';

const MIN_JUMP_BAR_SECTION_COUNT = 3;
/** Panels within this distance of the viewport are mounted. Each one holds a GPU surface. */
const OVERSCAN_DISTANCE = 280;
/** The set of mounted panels is reconsidered once per this distance scrolled. */
const SCROLL_STEP = 160;

interface SectionScrollViewProps {
  sections: LayoutSection[];
  controls: EditorControls;
  width: number;
  header?: ReactNode;
  /** A last section without controls. */
  footer?: { name: string; content: ReactNode };
}

/** The parameter sections of a profile, of which only the panels near the viewport are mounted. */
export function SectionScrollView({
  sections,
  controls,
  width,
  header,
  footer,
}: SectionScrollViewProps): ReactElement {
  const { height: windowHeight, fontScale } = useWindowDimensions();
  const scrollViewRef = useRef<ScrollView>(null);
  const [headerHeight, setHeaderHeight] = useState(0);
  const [steppedOffset, setSteppedOffset] = useState(0);
  const [currentIndex, setCurrentIndex] = useState(0);

  const metrics = createPanelMetrics(width - 2 * spacing.lg, fontScale);
  const positionedSections = positionSections(sections, metrics);
  const lastPanel = positionedSections.at(-1)?.panels.at(-1);
  const footerTop = lastPanel ? lastPanel.top + lastPanel.layout.height + PANEL_GAP : 0;
  const targets = [...positionedSections, ...(footer ? [{ ...footer, top: footerTop }] : [])];
  const hasJumpBar = sections.length >= MIN_JUMP_BAR_SECTION_COUNT;

  const isNearViewport = ({ top, layout }: PositionedPanel): boolean => {
    const distance = headerHeight + top - steppedOffset;
    return (
      distance + layout.height > -OVERSCAN_DISTANCE && distance < windowHeight + OVERSCAN_DISTANCE
    );
  };
  const handleScroll = ({
    contentOffset,
    contentSize,
    layoutMeasurement,
  }: NativeScrollEvent): void => {
    const offset = contentOffset.y;
    setSteppedOffset(Math.round(offset / SCROLL_STEP) * SCROLL_STEP);
    const passedTargets = targets.filter(
      ({ top }) => headerHeight + top <= offset + JUMP_BAR_HEIGHT,
    );
    const topIndex = Math.max(passedTargets.length - 1, 0);
    // The last sections cannot reach the top, so one that was jumped to stays current at the end.
    const isAtEnd = offset + layoutMeasurement.height >= contentSize.height - 1;
    setCurrentIndex((index) => (isAtEnd ? Math.max(index, topIndex) : topIndex));
  };
  const jumpToTarget = (index: number): void => {
    setCurrentIndex(index);
    // Not animated, so that the panels in between are never mounted.
    scrollViewRef.current?.scrollTo({
      y: headerHeight + (targets[index]?.top ?? 0),
      animated: false,
    });
  };

  return (
    <ScrollView
      ref={scrollViewRef}
      testID="editor-sections"
      stickyHeaderIndices={hasJumpBar ? [1] : undefined}
      scrollEventThrottle={32}
      onScroll={({ nativeEvent }) => handleScroll(nativeEvent)}
    >
      <View onLayout={({ nativeEvent }) => setHeaderHeight(nativeEvent.layout.height)}>
        {header}
      </View>
      {hasJumpBar && (
        <SectionJumpBar
          names={targets.map(({ name }) => name)}
          currentIndex={currentIndex}
          onSelect={jumpToTarget}
        />
      )}
      {positionedSections.map(({ name, params, panels }) => (
        <View key={name} style={styles.section}>
          <SectionBand
            title={name}
            note={
              params.some(({ role }) => role === 'state') ? undefined : 'Not part of the preset'
            }
          />
          {panels.map((panel, index) => (
            <View key={index} style={[styles.panel, { height: panel.layout.height }]}>
              {isNearViewport(panel) && <ControlPanel layout={panel.layout} {...controls} />}
            </View>
          ))}
        </View>
      ))}
      {footer && <SectionBand title={footer.name} />}
      {footer?.content}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  section: { gap: PANEL_GAP, paddingBottom: PANEL_GAP },
  panel: { paddingHorizontal: spacing.lg },
});
