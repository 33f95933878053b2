import { useMemo } from 'react';
import { Gesture, type PanGesture, type TouchData } from 'react-native-gesture-handler';
import { useSharedValue, type SharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { putHandlesAway, reshapeRegion } from '@/src/actions/editor/regionEdits';
import { drawStroke } from '@/src/actions/editor/stroke';
import type { Box } from '@/src/audio/box';
import { grabAt, isSecondTap, tapNow, type Adjustable, type Grab, type Tap } from '@/src/plot/aim';
import {
  distance,
  secondsAt,
  type Axes,
  type Point,
  type Projection,
  type Rect,
  type Viewport,
} from '@/src/plot/axes';
import { drawnBox } from '@/src/plot/drawnBox';
import { dragged, TAP_SLACK } from '@/src/plot/handles';
import type { Draft } from '@/src/plot/scene';
import { pinchView } from '@/src/plot/zoom';
import { useApp } from './useApp';
import type { PlayheadControl } from './usePlayhead';
import type { OnTap } from './usePlotTaps';
import type { StripControl } from './useStrip';
import type { PlotView } from './useViewport';

interface Targets {
  axes: Axes;
  plot: Rect;
  view: PlotView;
  adjustable: Adjustable | null;
  playhead: PlayheadControl;
  strip: StripControl;
  onTap: OnTap;
}

/** One finger, from its landing. */
interface Press {
  from: Point;
  grab: Grab | null;
  /** It has neither taken anything nor strayed. */
  isTap: boolean;
}

/** Two fingers and the view, as they were when the second landed. */
interface Pinch {
  fingers: Point[];
  viewport: Viewport;
}

function pointsOf(touches: TouchData[]): Point[] {
  'worklet';
  return [...touches].sort((a, b) => a.id - b.id).map(({ x, y }) => ({ x, y }));
}

/** One finger taps, draws, reshapes or seeks, and two zoom and pan. Only the outcome reaches React. */
export function usePlotGestures({ axes, plot, view, adjustable, playhead, strip, onTap }: Targets): {
  gesture: PanGesture;
  draft: SharedValue<Draft | null>;
} {
  const app = useApp();
  const draft = useSharedValue<Draft | null>(null);
  /** A second finger clears it, so a pinch is never a tap, and never leaves a region behind. */
  const press = useSharedValue<Press | null>(null);
  const lastTap = useSharedValue<Tap | null>(null);
  const pinch = useSharedValue<Pinch | null>(null);
  const { live, rest } = view;
  const { read, report } = strip;

  const gesture = useMemo(() => {
    // A finger can land before React has heard of the last zoom.
    const onScreen = (): Projection => {
      'worklet';
      return { axes, plot, viewport: live.get() };
    };
    const keep = async (grab: Grab, box: Box, projection: Projection): Promise<void> => {
      read(null);
      if (grab.kind === 'reshape') await reshapeRegion(app, grab.id, box);
      else {
        putHandlesAway(app);
        report(await drawStroke(app, box, projection));
      }
      // Only now, or the box would blink between the finger and the region.
      if (!press.get()?.grab) draft.set(null);
    };
    const letGo = (): void => {
      'worklet';
      press.set(null);
      lastTap.set(null);
      draft.set(null);
      playhead.release(false);
    };
    const followFingers = ({ allTouches }: { allTouches: TouchData[] }): void => {
      'worklet';
      const [start, fingers] = [pinch.get(), pointsOf(allTouches)];
      if (fingers.length !== 2) pinch.set(null);
      else if (start) live.set(pinchView(start.viewport, plot, start.fingers, fingers));
      else pinch.set({ fingers, viewport: live.get() });
    };
    const lift = (): void => {
      'worklet';
      pinch.set(null);
      const held = press.get();
      if (!held?.isTap) return;
      press.set({ ...held, isTap: false });
      const tap = tapNow(held.from);
      const isSecond = isSecondTap(lastTap.get(), tap);
      lastTap.set(isSecond ? null : tap);
      scheduleOnRN(onTap, held.from, isSecond, onScreen());
    };

    return (
      Gesture.Pan()
        .withTestId('plot-drag')
        .minDistance(TAP_SLACK.handle)
        // iOS reports fingers that land together before it begins, so `onTouchesDown` cannot catch those.
        .onBegin(({ x, y, numberOfPointers }) => {
          if (numberOfPointers > 1) letGo();
          else press.set({ from: { x, y }, grab: null, isTap: true });
        })
        .onTouchesDown((event) => {
          if (event.numberOfTouches > 1) letGo();
          pinch.set(null);
          followFingers(event);
        })
        .onTouchesMove(followFingers)
        .onUpdate(({ x, y }) => {
          const held = press.get();
          if (!held) return;
          const [from, to] = [held.from, { x, y }];
          const far = distance(from, to);
          // The second touch of a hurried double tap often skids.
          if (held.isTap && far < 2 * TAP_SLACK.plot && isSecondTap(lastTap.get(), tapNow(from))) return;
          const projection = onScreen();
          const grab = held.grab ?? grabAt(from, to, adjustable, projection);
          press.set({ from, grab, isTap: held.isTap && !grab && far < TAP_SLACK.plot });
          if (grab?.kind === 'seek') playhead.hold(secondsAt(to, projection));
          else if (grab?.kind === 'reshape') {
            const by = { x: x - from.x, y: y - from.y };
            draft.set({ box: dragged(grab.box, grab.part, by, projection), isNew: false });
          } else if (grab) {
            // Going back to the start takes the box away again.
            draft.set(far < TAP_SLACK.plot / 2 ? null : { box: drawnBox(from, to, projection), isNew: true });
          }
        })
        .onTouchesUp(lift)
        .onFinalize((_, isFinished) => {
          // A tap that rolled a little has begun the pan, which iOS ends before it reports the finger.
          if (isFinished) lift();
          const [held, box] = [press.get(), draft.get()?.box];
          press.set(null);
          playhead.release(isFinished);
          if (!held) return scheduleOnRN(rest, live.get());
          if (held.grab) lastTap.set(null);
          if (held.grab && held.grab.kind !== 'seek' && isFinished && box)
            scheduleOnRN(keep, held.grab, box, onScreen());
          else draft.set(null);
        })
    );
  }, [app, axes, plot, adjustable, playhead, live, rest, onTap, read, report, draft, press, lastTap, pinch]);

  return { gesture, draft };
}
