import { useEffect, useMemo, useState } from 'react';
import { PixelRatio } from 'react-native';
import { scheduleOnUI } from 'react-native-worklets';

import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import { logFailure } from '@/src/device/logFailure';
import { plotRect, WHOLE_VIEW, type Axes, type Size, type Viewport } from '@/src/plot/axes';
import { rasterize, sketch } from '@/src/plot/picture/raster';
import { toLayer, type Layer } from '@/src/plot/drawing/scene';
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

/** More pixels would take longer to paint, and the spectrogram's 1,025 bins have no more detail to show. */
const MAX_PIXELS_PER_POINT = 2;

/** The layers that a mounted plot holds. */
const held = new WeakSet<Layer>();

function free({ image }: Layer): void {
  'worklet';
  image.dispose();
}

/**
 * Frees an image once it is replaced. The garbage collector cannot see its native memory, so would leave it too long.
 * It is freed through the queue to the UI thread, behind the message that stops the worklet that was drawing it.
 */
function useFreed(layer: Layer | undefined): void {
  useEffect(() => {
    if (!layer) return;
    held.add(layer);
    return () => {
      held.delete(layer);
      // Wait for React's other effects, since one of them may take hold of the same layer again.
      queueMicrotask(() => held.has(layer) || scheduleOnUI(free, layer));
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
  // When the picture changes while zoomed in, the detail is painted first. Otherwise a blurred whole would flash up.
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
