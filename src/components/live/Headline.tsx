import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { RunningSet } from '@/src/services/live/live-session';
import { colors } from '@/src/theme';

import { Text } from '../ui';
import { fitHeadline, HEADLINE_LINE_HEIGHT_EM } from './fit-headline';
import type { Size, StagePartProps } from './stage-layout';
import { useMeasuredSize } from './use-measured-size';

const SONG_HEIGHT_SHARE = 0.32;

/** The song, the section and what comes next, as large as the space allows. */
export function Headline({ runningSet, layout: { scale } }: StagePartProps): ReactElement {
  const [{ width, height }, handleLayout] = useMeasuredSize({ width: 320, height: 180 });
  const { song, section } = runningSet.step;
  const nextFontSize = 22 * scale;
  const nextHeight = nextFontSize * 1.4;
  const songHeight = (height - nextHeight) * SONG_HEIGHT_SHARE;
  const { prefix, name } = describeNext(runningSet);
  return (
    <View onLayout={handleLayout} style={styles.headline}>
      <View accessible aria-live="polite">
        <FittedText
          text={song.name}
          size={{ width, height: songHeight }}
          maxFontSize={42 * scale}
        />
        <FittedText
          text={section?.name ?? 'No sections'}
          size={{ width, height: height - nextHeight - songHeight }}
          maxFontSize={section ? 120 * scale : 42 * scale}
          color={section ? colors.accent : colors.textSecondary}
        />
      </View>
      <Text
        color={colors.textSecondary}
        numberOfLines={1}
        allowFontScaling={false}
        style={{ fontSize: nextFontSize, lineHeight: nextHeight }}
      >
        {prefix}
        <Text
          allowFontScaling={false}
          style={[styles.nextName, { fontSize: nextFontSize, lineHeight: nextHeight }]}
        >
          {name}
        </Text>
      </Text>
    </View>
  );
}

function describeNext({ plan, step, stepIndex }: RunningSet): { prefix: string; name: string } {
  const nextStep = plan.steps[stepIndex + 1];
  if (!nextStep) return { prefix: 'End of the set', name: '' };
  if (nextStep.songIndex === step.songIndex && nextStep.section) {
    return { prefix: 'Next  ', name: nextStep.section.name };
  }
  return { prefix: 'Next song  ', name: nextStep.song.name };
}

interface FittedTextProps {
  text: string;
  size: Size;
  maxFontSize: number;
  color?: string;
}

function FittedText({ text, size, maxFontSize, color }: FittedTextProps): ReactElement {
  const { fontSize, lineCount } = fitHeadline(text, size, maxFontSize);
  return (
    <Text
      role="heading"
      color={color}
      numberOfLines={lineCount}
      allowFontScaling={false}
      style={[
        styles.fitted,
        {
          fontSize,
          lineHeight: fontSize * HEADLINE_LINE_HEIGHT_EM,
          letterSpacing: fontSize * -0.02,
        },
      ]}
    >
      {text}
    </Text>
  );
}

const styles = StyleSheet.create({
  headline: { flex: 1, justifyContent: 'center', marginHorizontal: 4 },
  fitted: { fontWeight: '800' },
  nextName: { fontWeight: '700' },
});
