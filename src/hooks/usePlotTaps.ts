import { useCallback, useRef } from 'react';

import { select, selectRegion } from '@/src/actions/editor/regionEdits';
import { seek } from '@/src/actions/playback/playback';
import type { Selection } from '@/src/actions/state';
import { isOnTimeRuler, regionAt } from '@/src/plot/aim';
import { holds, hzAt, secondsAt, WHOLE_VIEW, type Point, type Projection } from '@/src/plot/axes';
import { layOutRegions, type LetteredBox } from '@/src/plot/regionLayout';
import { useApp } from './useApp';
import type { StripControl } from './useStrip';
import type { PlotView } from './useViewport';

export type OnTap = (point: Point, isSecond: boolean, projection: Projection) => void;

/** A tap seeks on the time ruler. Elsewhere it selects or deselects and reads the plot, and a second zooms out. */
export function usePlotTaps(
  { resting, jump }: PlotView,
  regions: readonly LetteredBox[],
  { read }: StripControl,
): OnTap {
  const app = useApp();
  const beforeTap = useRef<Selection>({ selectedId: null, hasHandles: false });

  return useCallback(
    (point, isSecond, projection) => {
      const { plot } = projection;
      const { selectedId, hasHandles } = app.work.get();
      if (!isSecond) beforeTap.current = { selectedId, hasHandles };
      if (isOnTimeRuler(point, plot)) seek(app, secondsAt(point, projection));
      else if (!isSecond) {
        selectRegion(
          app,
          regionAt(point, layOutRegions(regions, hasHandles ? selectedId : null, projection)),
        );
        read(
          holds(plot, point) ? { seconds: secondsAt(point, projection), hz: hzAt(point, projection) } : null,
        );
      } else if (resting !== WHOLE_VIEW) {
        // The first tap did not wait to learn that it was half of a zoom.
        select(app, beforeTap.current);
        jump(WHOLE_VIEW);
      }
    },
    [app, resting, regions, jump, read],
  );
}
