import { useMemo } from 'react';
import { Gesture, type PanGesture, type TouchData } from 'react-native-gesture-handler';
import { useSharedValue, type SharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { reshapeRegion } from '@/src/actions/editor/regionEdits';
import { drawStroke } from '@/src/actions/editor/stroke';
import type { Box } from '@/src/audio/box';
import { DRAG_DISTANCE, grabAt, isSecondTap, tapNow, type Grab, type Tap } from '@/src/plot/aim';
import { distance, secondsAt, xOfSeconds, type Point, type Projection } from '@/src/plot/axes';
import { drawnBox } from '@/src/plot/drawnBox';
import { dragged } from '@/src/plot/handles';
import type { Draft } from '@/src/plot/scene';
import { pinchView } from '@/src/plot/zoom';
import { useApp } from './useApp';
import type { PlayheadControl } from './usePlayhead';
import type { PlotTaps } from './usePlotTaps';
import type { PlotView } from './useViewport';

interface Targets {
  /** Of the view at rest, which is the view whenever one finger is down. */
  projection: Projection;
  view: PlotView;
  selected: { id: string; box: Box } | null;
  playhead: PlayheadControl;
  taps: PlotTaps;
}

/** One finger, from its landing. Without a `grab` it is still a tap. */
interface Press {
  from: Point;
  grab: Grab | null;
}

function pointsOf(touches: TouchData[]): Point[] {
  'worklet';
  return [...touches].sort((a, b) => a.id - b.id).map(({ x, y }) => ({ x, y }));
}

/** One finger taps, draws, reshapes or seeks, and two zoom and pan. Only the outcome reaches React. */
export function usePlotGestures({ projection, view, selected, playhead, taps }: Targets): {
  gesture: PanGesture;
  draft: SharedValue<Draft | null>;
} {
  const app = useApp();
  const draft = useSharedValue<Draft | null>(null);
  /** A second finger clears it, so a pinch is never a tap, and never leaves a region behind. */
  const press = useSharedValue<Press | null>(null);
  const lastTap = useSharedValue<Tap | null>(null);
  const fingers = useSharedValue<Point[]>([]);
  const { live, rest } = view;
  const { onTap, clearReadout } = taps;

  const gesture = useMemo(() => {
    const keep = async (grab: Grab, box: Box): Promise<void> => {
      clearReadout();
      await (grab.kind === 'reshape' ? reshapeRegion(app, grab.id, box) : drawStroke(app, box, projection));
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

    return (
      Gesture.Pan()
        .withTestId('plot-drag')
        .minDistance(DRAG_DISTANCE)
        // iOS reports fingers that land together before it begins, so `onTouchesDown` cannot catch those.
        .onBegin(({ x, y, numberOfPointers }) => {
          if (numberOfPointers > 1) letGo();
          else press.set({ from: { x, y }, grab: null });
        })
        .onTouchesDown(({ numberOfTouches }) => {
          fingers.set([]);
          if (numberOfTouches > 1) letGo();
        })
        .onTouchesMove(({ allTouches }) => {
          if (allTouches.length !== 2) return;
          const [before, after] = [fingers.get(), pointsOf(allTouches)];
          if (before.length === 2) live.set(pinchView(live.get(), projection.plot, before, after));
          fingers.set(after);
        })
        .onUpdate(({ x, y }) => {
          const held = press.get();
          if (!held) return;
          const [from, to] = [held.from, { x, y }];
          // The second touch of a hurried double tap often skids.
          const isSkid = distance(from, to) < 2 * DRAG_DISTANCE && isSecondTap(lastTap.get(), tapNow(from));
          if (isSkid && !held.grab) return;
          const playheadX = xOfSeconds(playhead.atSec.get(), projection);
          const grab = held.grab ?? grabAt(from, to, selected, playheadX, projection);
          press.set({ from, grab });
          if (grab.kind === 'seek') playhead.hold(secondsAt(to, projection));
          else if (grab.kind === 'reshape') {
            const by = { x: x - from.x, y: y - from.y };
            draft.set({ box: dragged(grab.box, grab.part, by, grab.isUpright, projection), isNew: false });
          } else if (grab.kind === 'draw') {
            // Going back to the start takes the box away again.
            const isBack = distance(from, to) < DRAG_DISTANCE / 2;
            draft.set(isBack ? null : { box: drawnBox(from, to, projection), isNew: true });
          }
        })
        .onTouchesUp(() => {
          fingers.set([]);
          const held = press.get();
          if (!held || held.grab) return;
          const tap = tapNow(held.from);
          const isSecond = isSecondTap(lastTap.get(), tap);
          lastTap.set(isSecond ? null : tap);
          scheduleOnRN(onTap, held.from, isSecond);
        })
        .onFinalize((_, isFinished) => {
          const [held, box] = [press.get(), draft.get()?.box];
          press.set(null);
          playhead.release(isFinished);
          if (!held) return scheduleOnRN(rest, live.get());
          if (held.grab) lastTap.set(null);
          const isShaping = held.grab?.kind === 'draw' || held.grab?.kind === 'reshape';
          if (held.grab && isShaping && isFinished && box) scheduleOnRN(keep, held.grab, box);
          else draft.set(null);
        })
    );
  }, [app, projection, selected, playhead, live, rest, onTap, clearReadout, draft, press, lastTap, fingers]);

  return { gesture, draft };
}
