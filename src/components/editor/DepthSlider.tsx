import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';

import { clamp } from '@/src/audio/pcm';
import { DEPTH_DB } from '@/src/project/model';
import { signedText } from '@/src/project/wording';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { adjustable } from '../adjustable';

interface Props {
  label: string;
  depthDb: number;
  isDimmed: boolean;
  /** The value under the finger, and null once it has lifted. */
  onDrag: (depthDb: number | null) => void;
  /** Called once for a whole drag, which makes it one undo step. */
  onCommit: (depthDb: number) => void;
}

const { deepest, lightest } = DEPTH_DB;
const THUMB = 24;
/** Whichever way the finger first goes this far decides between a slide and a scroll. */
const SLOP = 8;

export function depthText(depthDb: number): string {
  return `${signedText(depthDb, 0)} dB`;
}

/** Not the community slider, which takes a scroll that starts on it for a slide, in the browser and on iOS. */
export function DepthSlider({ label, depthDb, isDimmed, onDrag, onCommit }: Props): ReactNode {
  const styles = useStyles();
  const [width, setWidth] = useState(0);
  const allowed = (value: number): number => clamp(Math.round(value), deepest, lightest);
  const depthAt = (x: number): number =>
    allowed(deepest + ((lightest - deepest) * (x - THUMB / 2)) / (width - THUMB));
  const commit = ({ x }: { x: number }, isComplete: boolean): void => {
    if (isComplete) onCommit(depthAt(x));
  };

  const slide = Gesture.Pan()
    .withTestId('depth-slide')
    .runOnJS(true)
    .activeOffsetX([-SLOP, SLOP])
    .failOffsetY([-SLOP, SLOP])
    .onUpdate(({ x }) => onDrag(depthAt(x)))
    .onEnd(commit)
    .onFinalize(() => onDrag(null));
  const tap = Gesture.Tap().runOnJS(true).maxDistance(SLOP).onEnd(commit);
  const share = (depthDb - deepest) / (lightest - deepest);

  return (
    <GestureDetector gesture={Gesture.Race(slide, tap)} touchAction="pan-y">
      <View
        {...adjustable({
          label,
          least: deepest,
          most: lightest,
          value: depthDb,
          valueText: depthText(depthDb),
          onStep: (by) => onCommit(allowed(depthDb + by)),
        })}
        collapsable={false}
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
        style={styles.slider}
      >
        <View style={[styles.track, styles.before, !isDimmed && styles.filled, { flexGrow: share }]} />
        <View style={styles.thumb} />
        <View style={[styles.track, styles.after, { flexGrow: 1 - share }]} />
      </View>
    </GestureDetector>
  );
}

const useStyles = themedStyles((colors) => ({
  slider: { flex: 1, height: METRICS.target, flexDirection: 'row', alignItems: 'center' },
  // Each half reaches under the thumb, to its centre.
  track: { flexBasis: THUMB / 2, height: 4, borderRadius: 2, backgroundColor: colors.hairline },
  before: { marginRight: -THUMB / 2 },
  after: { marginLeft: -THUMB / 2 },
  filled: { backgroundColor: colors.engaged },
  thumb: {
    zIndex: 1,
    width: THUMB,
    height: THUMB,
    borderRadius: THUMB / 2,
    backgroundColor: colors.onFill,
    boxShadow: '0 1px 4px rgba(0, 0, 0, 0.35)',
  },
}));
