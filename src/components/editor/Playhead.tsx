import type { ReactNode } from 'react';
import { View } from 'react-native';
import Animated, { useAnimatedStyle, type SharedValue } from 'react-native-reanimated';

import { playedSpan } from '@/src/actions/playback/position';
import { clamp } from '@/src/audio/pcm';
import { useApp, useDerived, useSelected } from '@/src/hooks/useApp';
import type { PlayheadControl } from '@/src/hooks/usePlayhead';
import { laneRect, xOfSeconds, type Axes, type Rect, type Viewport } from '@/src/plot/axes';
import { themedStyles } from '@/src/theme/useTheme';

const KNOB = 18;

interface Props {
  axes: Axes;
  plot: Rect;
  viewport: SharedValue<Viewport>;
}

function LoopBar({ axes, plot, viewport }: Props): ReactNode {
  const styles = useStyles();
  const startSec = useDerived((app) => playedSpan(app).startSec);
  const endSec = useDerived((app) => playedSpan(app).endSec);
  const lane = laneRect(plot);
  const placed = useAnimatedStyle(() => {
    const projection = { axes, plot, viewport: viewport.get() };
    const left = clamp(xOfSeconds(startSec, projection), plot.x, plot.x + plot.width);
    const right = clamp(xOfSeconds(endSec, projection), plot.x, plot.x + plot.width);
    return { left, width: right - left };
  });
  return (
    <Animated.View testID="loop-bar" style={[styles.bar, { top: lane.y, height: lane.height }, placed]} />
  );
}

/** The playhead and the loop bar, which both follow a zoom on the UI thread. */
export function Playhead({ playhead, ...frame }: Props & { playhead: PlayheadControl }): ReactNode {
  const styles = useStyles();
  const { axes, plot, viewport } = frame;
  const { atSec } = playhead;
  const isLooping = useSelected(useApp().playback, (playback) => playback.isLooping);
  const lane = laneRect(plot);
  const height = lane.y + (lane.height + KNOB) / 2 - plot.y;

  const moving = useAnimatedStyle(() => {
    const x = xOfSeconds(atSec.get(), { axes, plot, viewport: viewport.get() });
    const shownX = clamp(x, plot.x, plot.x + plot.width);
    return { opacity: Math.abs(x - shownX) < 1 ? 1 : 0, transform: [{ translateX: shownX - KNOB / 2 }] };
  });

  return (
    <>
      {isLooping && <LoopBar {...frame} />}
      <Animated.View testID="playhead" style={[styles.playhead, { top: plot.y, height }, moving]}>
        <View style={[styles.line, { height: plot.height }]} />
        <View style={styles.knob} />
      </Animated.View>
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: { position: 'absolute', borderRadius: 6, backgroundColor: colors.selection, pointerEvents: 'none' },
  // A gap between the line and the knob keeps the time ruler's labels readable.
  playhead: {
    position: 'absolute',
    left: 0,
    width: KNOB,
    alignItems: 'center',
    justifyContent: 'space-between',
    pointerEvents: 'none',
  },
  line: { width: 1.5, backgroundColor: colors.onFill },
  knob: {
    width: KNOB,
    height: KNOB,
    borderRadius: KNOB / 2,
    borderWidth: 2,
    borderColor: colors.page,
    backgroundColor: colors.text,
  },
}));
