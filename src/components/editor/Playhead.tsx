import { type ReactNode } from 'react';
import { View } from 'react-native';
import Animated, { useAnimatedStyle, type SharedValue } from 'react-native-reanimated';

import { usePlayhead, type PlayheadControl } from '@/src/hooks/usePlayhead';
import { xOfSeconds, type Axes, type Rect, type Viewport } from '@/src/plot/axes';
import { themedStyles } from '@/src/theme/useTheme';

const CAP = 8;

interface Props {
  axes: Axes;
  plot: Rect;
  viewport: SharedValue<Viewport>;
  playhead?: PlayheadControl;
}

/** Runs on the UI thread from the moment that the sound starts, since the player reports only twice a second. */
export function Playhead({ axes, plot, viewport, playhead }: Props): ReactNode {
  const styles = useStyles();
  const own = usePlayhead(axes.durationSec);
  const seconds = (playhead ?? own).atSec;

  const moving = useAnimatedStyle(() => {
    const x = xOfSeconds(seconds.get(), { axes, plot, viewport: viewport.get() });
    return { opacity: x < plot.x ? 0 : 1, transform: [{ translateX: x - CAP / 2 }] };
  });

  return (
    <Animated.View
      testID="playhead"
      style={[styles.playhead, { top: plot.y - CAP / 2, height: plot.height + CAP }, moving]}
    >
      <View style={styles.cap} />
      <View style={styles.line} />
      <View style={styles.cap} />
    </Animated.View>
  );
}

const useStyles = themedStyles((colors) => ({
  playhead: { position: 'absolute', left: 0, width: CAP, alignItems: 'center', pointerEvents: 'none' },
  cap: { width: CAP, height: CAP, borderRadius: CAP / 2, backgroundColor: colors.accent },
  line: { flex: 1, width: 2, backgroundColor: colors.onFill },
}));
