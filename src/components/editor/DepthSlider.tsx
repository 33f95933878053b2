import { useCallback, useRef, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';

import { createStore } from '@/src/actions/store';
import { clamp } from '@/src/audio/pcm';
import { useNoFling } from '@/src/hooks/useNoFling';
import { DEPTH_DB } from '@/src/project/model';
import { signedText } from '@/src/project/wording';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { adjustable } from '../adjustable';
import { NUDGE, useListTouch } from '../listTouch';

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
  const share = (depthDb - deepest) / (lightest - deepest);
  const fromThumb = (x: number): number => x - THUMB / 2 - share * (width - THUMB);
  const isOnThumb = (x: number): boolean => Math.abs(fromThumb(x)) <= METRICS.target / 2;
  const listTouch = useListTouch();
  // Only 'stop' counts here. The list also reports a 'nudge' for a slide that drifts, and on a phone for any tap
  // that these gestures take, so they use their own distance limits instead.
  const hasStoppedList = (): boolean => listTouch() === 'stop';
  // `grip` is how far from the thumb's middle the finger landed. It is kept, so that the thumb does not jump.
  const [touch] = useState(() => createStore({ grip: 0, isSliding: false }));
  const surface = useRef<View>(null);
  useNoFling(
    surface,
    useCallback(() => touch.get().isSliding, [touch]),
  );

  const slide = Gesture.Pan()
    .withTestId('depth-slide')
    .runOnJS(true)
    .activeOffsetX([-SLOP, SLOP])
    .failOffsetY([-SLOP, SLOP])
    .onBegin(({ x }) => touch.update({ grip: isOnThumb(x) ? fromThumb(x) : 0 }))
    .onStart(() => touch.update({ isSliding: true }))
    .onUpdate(({ x }) => {
      if (!hasStoppedList()) onDrag(depthAt(x - touch.get().grip));
    })
    .onEnd(({ x }, isComplete) => {
      if (isComplete && !hasStoppedList()) onCommit(depthAt(x - touch.get().grip));
    })
    .onFinalize(() => {
      touch.update({ isSliding: false });
      onDrag(null);
    });
  const tap = Gesture.Tap()
    .runOnJS(true)
    .maxDistance(NUDGE)
    .onEnd(({ x }, isComplete) => {
      if (isComplete && !isOnThumb(x) && !hasStoppedList()) onCommit(depthAt(x));
    });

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
        ref={surface}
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
