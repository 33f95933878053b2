import type { Pace } from '@/src/audio/pace';
import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import type { Region } from '@/src/project/model';
import type { Bounds } from '@/src/project/regions';
import { plotRect, WHOLE_VIEW, type Axes, type Size } from '../axes';
import { rasterize, type Raster } from './raster';

/** Exported images are laid out at this size in points, and have `EXPORT_SCALE` pixels to the point. */
export const EXPORT_SIZE: Size = { width: 800, height: 450 };
export const EXPORT_SCALE = 2;

/** Always light, since the images are made for paper. */
export const EXPORT_COLORS = { page: '#FFFFFF', ruler: '#3A3A3C' };

export interface ExportPlot {
  raster: Raster;
  bounds: Bounds;
  regions: readonly Region[];
  caption: string;
}

export function exportAxes(bounds: Bounds): Axes {
  return { ...bounds, scale: 'log' };
}

export function rasterizeForExport(spectrogram: Spectrogram, bounds: Bounds, pace: Pace): Promise<Raster> {
  const { width, height } = plotRect(EXPORT_SIZE);
  const pixels = { width: width * EXPORT_SCALE, height: height * EXPORT_SCALE };
  return rasterize(spectrogram, exportAxes(bounds), WHOLE_VIEW, pixels, pace);
}
