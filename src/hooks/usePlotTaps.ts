import { useCallback, useRef } from 'react';

import { select, selectRegion } from '@/src/actions/editor/regionEdits';
import { seek } from '@/src/actions/playback/playback';
import type { Selection } from '@/src/actions/state';
import { isAimedAtPlot, isOnTimeRuler, regionAt } from '@/src/plot/aiming/aim';
import { holds, hzAt, secondsAt, WHOLE_VIEW, type Point, type Projection } from '@/src/plot/axes';
import { layOutRegions, type LetteredBox } from '@/src/plot/regionLayout';
import { useApp } from './useApp';
import type { StripControl } from './useStrip';
import type { PlotView } from './useViewport';

export type OnTap = (point: Point, isSecond: boolean, projection: Projection) => void;

/**
 * A tap on the time ruler seeks. Elsewhere it selects the region under it, or none, and shows that point's
 * numbers in the strip. A double tap zooms out.
 */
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
        const placed = layOutRegions(regions, hasHandles ? selectedId : null, projection);
        // A zoomed box can fill the plot, so the margin must always be a place to put its handles away.
        selectRegion(app, isAimedAtPlot(point, plot) ? regionAt(point, placed) : null);
        read(
          holds(plot, point) ? { seconds: secondsAt(point, projection), hz: hzAt(point, projection) } : null,
        );
      } else if (resting !== WHOLE_VIEW) {
        // The first tap changed the selection at once. It was half of a double tap, so change that back.
        select(app, beforeTap.current);
        jump(WHOLE_VIEW);
      }
    },
    [app, resting, regions, jump, read],
  );
}
