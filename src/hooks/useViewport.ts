import { useCallback, useEffect, useEffectEvent, useLayoutEffect, useMemo, useState } from 'react';
import { useSharedValue, type SharedValue } from 'react-native-reanimated';

import { setTimeInView } from '@/src/actions/playback/playback';
import { boxOfViewport, viewOnAxes, WHOLE_VIEW, type Axes, type Viewport } from '@/src/plot/axes';
import { viewShowing } from '@/src/plot/aiming/zoom';
import { useApp } from './useApp';

export interface PlotView {
  /** Changes on the UI thread with every frame of a pinch, and React never hears of it. */
  live: SharedValue<Viewport>;
  /** Where the last gesture left it. */
  resting: Viewport;
  /** Sets `resting` alone, at the end of a pinch, which has moved `live` already. */
  rest(viewport: Viewport): void;
  /** Sets both `live` and `resting`. */
  jump(viewport: Viewport): void;
}

/** The part of the recording that the plot shows. A change of scale keeps its seconds and Hz. */
export function useViewport(axes: Axes): PlotView {
  const app = useApp();
  const live = useSharedValue(WHOLE_VIEW);
  const [left, setLeft] = useState({ viewport: WHOLE_VIEW, axes });
  const resting = useMemo(() => viewOnAxes(left.viewport, left.axes, axes), [left, axes]);
  const rest = useCallback((viewport: Viewport) => setLeft({ viewport, axes }), [axes]);

  // `live` is reset only when the axes change. Doing so after every pinch could interrupt the next one.
  const followAxes = useEffectEvent(() => live.set(resting));
  useLayoutEffect(() => followAxes(), [axes]);
  useEffect(() => setTimeInView(app, boxOfViewport(resting, axes)), [app, resting, axes]);

  const jump = useCallback(
    (viewport: Viewport) => {
      live.set(viewport);
      rest(viewport);
    },
    [live, rest],
  );

  // Brings a region into view when it is typed, or chosen in the list.
  useEffect(() => {
    let answered = app.work.get().sought;
    return app.work.subscribe(() => {
      const { sought } = app.work.get();
      if (sought && sought !== answered) jump(viewShowing(resting, sought, axes));
      answered = sought;
    });
  }, [app, axes, resting, jump]);

  return useMemo(() => ({ live, resting, rest, jump }), [live, resting, rest, jump]);
}
