import { useMemo } from 'react';
import { Gesture, type PanGesture, type TouchData } from 'react-native-gesture-handler';
import { useSharedValue, type SharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { putHandlesAway, reshapeRegion } from '@/src/actions/editor/regionEdits';
import { drawStroke } from '@/src/actions/editor/stroke';
import {
  draftOf,
  grabAt,
  isSecondTap,
  tapNow,
  type Adjustable,
  type Draft,
  type Grab,
  type TimedPoint,
} from '@/src/plot/aiming/aim';
import {
  distance,
  secondsAt,
  type Axes,
  type Point,
  type Projection,
  type Rect,
  type Viewport,
} from '@/src/plot/axes';
import { TAP_SLACK } from '@/src/plot/handles';
import { pinchView } from '@/src/plot/aiming/zoom';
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

/** The one finger that is down. */
interface Press {
  from: Point;
  grab: Grab | null;
  /** Lifting it now would be a tap. */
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

/**
 * One finger taps, draws, reshapes or seeks, and two zoom and pan. The fingers are followed on the UI thread,
 * and React hears only the result.
 */
export function usePlotGestures({ axes, plot, view, adjustable, playhead, strip, onTap }: Targets): {
  gesture: PanGesture;
  draft: SharedValue<Draft | null>;
} {
  const app = useApp();
  const draft = useSharedValue<Draft | null>(null);
  /** A second finger clears it, so a pinch is never a tap, and never leaves a region behind. */
  const press = useSharedValue<Press | null>(null);
  const lastTap = useSharedValue<TimedPoint | null>(null);
  const pinch = useSharedValue<Pinch | null>(null);
  const { live, rest } = view;
  const { read, report } = strip;

  const gesture = useMemo(() => {
    // Uses the live view, because a finger can land before React has heard of the last zoom.
    const onScreen = (): Projection => {
      'worklet';
      return { axes, plot, viewport: live.get() };
    };
    const keep = async (grab: Grab, { box, isNew }: Draft, projection: Projection): Promise<void> => {
      read(null);
      if (grab.kind === 'reshape' && !isNew) await reshapeRegion(app, grab.id, box);
      else {
        putHandlesAway(app);
        report(await drawStroke(app, box, projection));
      }
      // The draft stays until its region shows, or the box would blink. By then it may belong to the next drag.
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
        // When two fingers land together, iOS calls `onTouchesDown` before `onBegin`, so both must check for them.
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
          else if (grab) draft.set(draftOf(grab, from, to, projection));
        })
        .onTouchesUp(lift)
        .onFinalize((_, isFinished) => {
          // A tap that moved a few points has activated the pan, and iOS then finalizes before `onTouchesUp`.
          if (isFinished) lift();
          const [held, drafted] = [press.get(), draft.get()];
          press.set(null);
          playhead.release(isFinished);
          if (!held) return scheduleOnRN(rest, live.get());
          if (held.grab) lastTap.set(null);
          if (held.grab && held.grab.kind !== 'seek' && isFinished && drafted)
            scheduleOnRN(keep, held.grab, drafted, onScreen());
          else draft.set(null);
        })
    );
  }, [app, axes, plot, adjustable, playhead, live, rest, onTap, read, report, draft, press, lastTap, pinch]);

  return { gesture, draft };
}
