import { useCallback, useMemo, useState } from 'react';

import type { StrokeOutcome } from '@/src/actions/editor/stroke';
import { selectedRegion } from '@/src/actions/state';
import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import { WHOLE_VIEW, xOfSeconds, yOfHz, type Projection, type Viewport } from '@/src/plot/axes';
import { fitText } from '@/src/plot/aiming/fitText';
import { decibelsAt } from '@/src/plot/picture/raster';
import type { Spot } from '@/src/plot/drawing/scene';
import type { Region } from '@/src/project/model';
import { signedText } from '@/src/project/wording';
import { useApp, useWork } from './useApp';

export interface StripControl {
  words: string;
  /** The point that the words read out, if they do. */
  spot: Spot | null;
  read(spot: Spot | null): void;
  report(outcome: StrokeOutcome): void;
}

/**
 * What the last tap read or the last drawing did. It is shown until the user zooms or pans. A drawing's words also
 * go once its region is edited, tapped or deselected.
 */
type News = { viewport: Viewport } & ({ spot: Spot } | { region: Region | null; words: string });

const ZOOM_HINT = 'Two fingers move · double tap zooms out';

function readout({ seconds, hz }: Spot, spectrogram: Spectrogram, projection: Projection): string {
  const point = { x: xOfSeconds(seconds, projection), y: yOfHz(hz, projection) };
  const db = decibelsAt(spectrogram, point, projection);
  const level = `${db <= spectrogram.range.floorDb ? '≤ ' : ''}${signedText(db, 0)} dB`;
  return `${seconds.toFixed(2)} s · ${hz} Hz · ${level}`;
}

/** What the strip above the plot says while no finger is down. */
export function useStrip(projection: Projection, spectrogram: Spectrogram | null): StripControl {
  const app = useApp();
  const { viewport } = projection;
  const selectedWithoutHandles = useWork((work) => (work.hasHandles ? null : selectedRegion(work)));
  const [news, setNews] = useState<News | null>(null);
  if (news && (news.viewport !== viewport || ('region' in news && news.region !== selectedWithoutHandles)))
    setNews(null);

  const read = useCallback((spot: Spot | null) => setNews(spot && { viewport, spot }), [viewport]);
  const report = useCallback(
    (outcome: StrokeOutcome) => {
      const words = outcome.kind !== 'nothing' && fitText(outcome);
      setNews(words ? { viewport, region: selectedRegion(app.work.get()), words } : null);
    },
    [app, viewport],
  );
  const said = useMemo(() => {
    if (news && 'region' in news) return { words: news.words, spot: null };
    if (news && spectrogram) return { words: readout(news.spot, spectrogram, projection), spot: news.spot };
    return { words: projection.viewport === WHOLE_VIEW ? '' : ZOOM_HINT, spot: null };
  }, [news, spectrogram, projection]);
  return { ...said, read, report };
}
