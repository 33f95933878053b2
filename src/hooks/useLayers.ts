import { useEffect, useMemo, useState } from 'react';
import { PixelRatio, Platform } from 'react-native';

import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import { logFailure } from '@/src/device/logFailure';
import { plotRect, WHOLE_VIEW, type Axes, type Size, type Viewport } from '@/src/plot/axes';
import { rasterize, sketch } from '@/src/plot/raster';
import { toLayer, type Layer } from '@/src/plot/scene';
import { useApp } from './useApp';

interface ShownLayer extends Layer {
  /** False while it only stands in for an image that is being painted. */
  isFinal: boolean;
}

interface Painted {
  layer: Layer;
  spectrogram: Spectrogram;
  axes: Axes;
  size: Size;
}

/** Finer than this costs time, and shows nothing more of 1,025 bins. */
const MAX_PIXELS_PER_POINT = 2;
/** The old scene is drawn until the new one has reached the canvas, and a freed image would throw there. */
const FREE_AFTER_MS = 1000;

const pendingFrees = new WeakMap<Layer, ReturnType<typeof setTimeout>>();

/** Frees a replaced image in a browser, where nothing else would. On a phone the collector does, once it is safe. */
function useFreed(layer: Layer | undefined): void {
  useEffect(() => {
    if (!layer || Platform.OS !== 'web') return;
    // React may run an effect again for the same layer.
    clearTimeout(pendingFrees.get(layer));
    return () => {
      const timer = setTimeout(() => layer.image.dispose(), FREE_AFTER_MS);
      pendingFrees.set(layer, timer);
    };
  }, [layer]);
}

/** The last image finished on these axes. It stays until the next is ready, or there is no viewport. */
function usePainted(
  job: 'raster' | 'detail',
  spectrogram: Spectrogram | null,
  axes: Axes,
  size: Size,
  viewport: Viewport | null,
): Painted | null {
  const { jobs } = useApp();
  const [painted, setPainted] = useState<Painted | null>(null);
  if (painted && (!viewport || painted.axes !== axes)) setPainted(null);
  useFreed(painted?.layer);
  useEffect(() => {
    if (!spectrogram || !viewport) return;
    const plot = plotRect(size);
    const density = Math.min(PixelRatio.get(), MAX_PIXELS_PER_POINT);
    const pixels = { width: plot.width * density, height: plot.height * density };
    void jobs.run(job, {
      run: async (pace) => toLayer(await rasterize(spectrogram, axes, viewport, pixels, pace)),
      finish: (layer) => setPainted({ layer, spectrogram, axes, size }),
      discard: (layer) => layer.image.dispose(),
      fail(error) {
        logFailure(error);
        setPainted(null);
      },
    });
    return () => jobs.cancel(job);
  }, [jobs, job, spectrogram, axes, size, viewport]);
  return painted;
}

/**
 * The whole spectrogram, which fills in during a pinch, and over it a sharp image of the view at rest. The plot
 * is never blank once it has had a picture: the last one stays while `spectrogram` is null, and a sketch is
 * shown where no image fits the axes.
 */
export function useLayers(
  spectrogram: Spectrogram | null,
  axes: Axes,
  size: Size,
  viewport: Viewport,
): ShownLayer[] {
  const [subject, setSubject] = useState(spectrogram);
  if (spectrogram && spectrogram !== subject) setSubject(spectrogram);

  const detail = usePainted('detail', subject, axes, size, viewport === WHOLE_VIEW ? null : viewport);
  // A zoomed view changes picture in one sharp step, so the whole waits for the detail.
  const isDetailBehind = !!detail && detail.spectrogram !== subject;
  const painted = usePainted('raster', isDetailBehind ? null : subject, axes, size, WHOLE_VIEW);
  const whole = !detail || painted?.spectrogram === detail.spectrogram ? painted : null;

  const isBare = !whole && !detail;
  const rough = useMemo(
    () => (subject && isBare ? toLayer(sketch(subject, axes, viewport)) : undefined),
    [subject, isBare, axes, viewport],
  );
  useFreed(rough);

  return useMemo(() => {
    if (rough) return [{ ...rough, isFinal: false }];
    return [whole, detail].flatMap((each) => {
      if (!each) return [];
      const isFinal =
        each.spectrogram === spectrogram && each.size === size && each.layer.viewport === viewport;
      return { ...each.layer, isFinal };
    });
  }, [rough, whole, detail, spectrogram, size, viewport]);
}
