import { useCallback, useMemo, useRef, useState } from 'react';

import { selectRegion } from '@/src/actions/editor/regionEdits';
import { seek } from '@/src/actions/playback/playback';
import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import { isOnTimeRuler, regionAt } from '@/src/plot/aim';
import {
  holds,
  hzAt,
  secondsAt,
  WHOLE_VIEW,
  xOfSeconds,
  yOfHz,
  type Point,
  type Projection,
} from '@/src/plot/axes';
import { decibelsAt } from '@/src/plot/raster';
import { layOutRegions, type LetteredBox } from '@/src/plot/regionLayout';
import type { Readout } from '@/src/plot/scene';
import { signedText } from '@/src/project/wording';
import { useApp } from './useApp';
import type { PlotView } from './useViewport';

export interface PlotTaps {
  /** Of the last tapped point, in the picture that is shown now. */
  readout: Readout | null;
  onTap(point: Point, isSecond: boolean): void;
  clearReadout(): void;
}

type Spot = Omit<Readout, 'text'>;

function readOut({ seconds, hz }: Spot, spectrogram: Spectrogram, projection: Projection): Readout {
  const point = { x: xOfSeconds(seconds, projection), y: yOfHz(hz, projection) };
  const db = decibelsAt(spectrogram, point, projection);
  const level = `${db <= spectrogram.range.floorDb ? '≤ ' : ''}${signedText(db, 0)} dB`;
  return { seconds, hz, text: `${seconds.toFixed(2)} s · ${hz} Hz · ${level}` };
}

/** A tap seeks on the time ruler. Elsewhere it selects or deselects and reads the plot, and a second zooms out. */
export function usePlotTaps(
  projection: Projection,
  { jump }: PlotView,
  regions: readonly LetteredBox[],
  spectrogram: Spectrogram | null,
): PlotTaps {
  const app = useApp();
  const [spot, setSpot] = useState<Spot | null>(null);
  const clearReadout = useCallback(() => setSpot(null), []);
  const selectedBeforeTap = useRef<string | null>(null);

  const onTap = useCallback(
    (point: Point, isSecond: boolean): void => {
      const { plot, viewport } = projection;
      const { selectedId } = app.work.get();
      if (isOnTimeRuler(point, plot)) seek(app, secondsAt(point, projection));
      else if (!isSecond) {
        selectedBeforeTap.current = selectedId;
        selectRegion(app, regionAt(point, layOutRegions(regions, selectedId, projection)));
        const tapped = { seconds: secondsAt(point, projection), hz: hzAt(point, projection) };
        setSpot(holds(plot, point) ? tapped : null);
      } else if (viewport !== WHOLE_VIEW) {
        // Zooming out is no reason to lose the selection, and the loop with it.
        selectRegion(app, selectedId ?? selectedBeforeTap.current);
        setSpot(null);
        jump(WHOLE_VIEW);
      }
    },
    [app, projection, regions, jump],
  );

  const readout = useMemo(
    () => spot && spectrogram && readOut(spot, spectrogram, projection),
    [spot, spectrogram, projection],
  );
  return { readout, onTap, clearReadout };
}
