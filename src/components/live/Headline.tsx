import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { RunningSet } from '@/src/services/live/live-session';
import { colors, spacing } from '@/src/theme';

import { Text } from '../ui';
import { fitText, LINE_HEIGHT_EM } from './fit-text';
import type { Size, StagePartProps } from './stage-layout';
import { useMeasuredSize } from './use-measured-size';

const SONG_HEIGHT_SHARE = 0.32;
/** A longer name is cut, since smaller type cannot be read from standing height. */
const MIN_FONT_SIZE = 24;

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
          maxFontSize={46 * scale}
        />
        <FittedText
          text={section?.name ?? 'No sections'}
          size={{ width, height: height - nextHeight - songHeight }}
          maxFontSize={section ? 120 * scale : 46 * scale}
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

/** Its box has a fixed height, so that the lines around it stay where they are. */
function FittedText({ text, size, maxFontSize, color }: FittedTextProps): ReactElement {
  const { fontSize, lineCount } = fitText(text, size, { min: MIN_FONT_SIZE, max: maxFontSize });
  return (
    <View style={[styles.box, { height: size.height }]}>
      <Text
        role="heading"
        color={color}
        numberOfLines={lineCount}
        allowFontScaling={false}
        style={[
          styles.fitted,
          { fontSize, lineHeight: fontSize * LINE_HEIGHT_EM, letterSpacing: fontSize * -0.02 },
        ]}
      >
        {text}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  headline: { flex: 1, marginHorizontal: spacing.xs },
  box: { justifyContent: 'center' },
  fitted: { fontWeight: '800' },
  nextName: { fontWeight: '700' },
});
