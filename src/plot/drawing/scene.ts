import { AlphaType, ColorType, Skia, type SkFont, type SkImage } from '@shopify/react-native-skia';

import type { ShadedRange } from '@/src/audio/spectrogram/spectrogram';
import type { Region } from '@/src/project/model';
import { numberOf } from '@/src/project/numbering';
import type { Draft } from '../aiming/aim';
import type { Axes, Size, Viewport } from '../axes';
import type { Lettering, Name } from './lettering';
import type { Raster } from '../picture/raster';
import type { LetteredBox } from '../regionLayout';

/** An image of the part of the spectrogram in `viewport`. */
export interface Layer {
  image: SkImage;
  viewport: Viewport;
  range: ShadedRange;
}

export interface SceneRegion extends LetteredBox {
  name: Name;
  enabled: boolean;
}

export interface Spot {
  seconds: number;
  hz: number;
}

/** What the Editor shows, and an exported image does not. */
interface Editing {
  selectedId: string | null;
  hasHandles: boolean;
  draft: Draft | null;
  /** What the strip says, and the point that it reads out. */
  words: string;
  spot: Spot | null;
  /** True while a new picture is being made. Until then, `layers` still hold the previous one. */
  isWaiting: boolean;
  /** The colours of the playhead's lane and of the readout's text. */
  fill: string;
  text: string;
}

/** All that `drawPlot` needs. It holds only plain data and Skia objects, so it can cross to the UI thread. */
export interface Scene {
  size: Size;
  axes: Axes;
  viewport: Viewport;
  /** Back to front. */
  layers: Layer[];
  range: ShadedRange | null;
  regions: SceneRegion[];
  caption: string;
  font: SkFont;
  colors: { page: string; ruler: string };
  editing?: Editing;
}

export function toLayer({ width, height, pixels, viewport, range }: Raster): Layer {
  const info = { width, height, colorType: ColorType.RGBA_8888, alphaType: AlphaType.Opaque };
  const data = Skia.Data.fromBytes(pixels);
  const image = Skia.Image.MakeImage(info, data, width * 4);
  // The image holds the bytes now. Letting go of them here means that they are freed with the image.
  data.dispose();
  if (!image) throw new Error('No memory for the spectrogram');
  return { image, viewport, range };
}

export function sceneRegions(regions: readonly Region[], lettering: Lettering): SceneRegion[] {
  return regions.map((region) => {
    const { id, name, enabled, startSec, endSec, lowHz, highHz } = region;
    const box = { startSec, endSec, lowHz, highHz };
    return { id, number: numberOf(region), name: lettering.nameOf(name), enabled, box };
  });
}
