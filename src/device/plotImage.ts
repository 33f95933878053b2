import { ImageFormat, Skia } from '@shopify/react-native-skia';

import { WHOLE_VIEW } from '@/src/plot/axes';
import { drawPlot } from '@/src/plot/drawPlot';
import { EXPORT_COLORS, EXPORT_SCALE, EXPORT_SIZE, exportAxes } from '@/src/plot/exportView';
import { createLettering } from '@/src/plot/labels';
import { sceneRegions, toLayer } from '@/src/plot/scene';
import type { Device } from './types';
import { createTypesetter } from './typesetter';

const JPEG_QUALITY = 88;

/** Draws off screen with the editor's own drawing code. */
export const drawPlotImage: Device['drawPlotImage'] = ({ raster, bounds, regions, caption }, font) => {
  const surface = Skia.Surface.Make(EXPORT_SIZE.width * EXPORT_SCALE, EXPORT_SIZE.height * EXPORT_SCALE);
  if (!surface) throw new Error('No memory for an image');
  const typeface = Skia.Typeface.MakeFreeTypeFaceFromData(Skia.Data.fromBytes(font));
  if (!typeface) throw new Error('The bundled font is unreadable');
  const lettering = createLettering(typeface, createTypesetter(typeface));
  const layer = toLayer(raster);
  const canvas = surface.getCanvas();
  canvas.scale(EXPORT_SCALE, EXPORT_SCALE);
  drawPlot(canvas, {
    size: EXPORT_SIZE,
    axes: exportAxes(bounds),
    viewport: WHOLE_VIEW,
    layers: [layer],
    range: raster.range,
    regions: sceneRegions(regions, lettering),
    caption,
    font: lettering.font,
    colors: EXPORT_COLORS,
  });
  surface.flush();
  const image = surface.makeImageSnapshot();
  const encoded = {
    png: image.encodeToBytes(ImageFormat.PNG),
    jpeg: image.encodeToBytes(ImageFormat.JPEG, JPEG_QUALITY),
  };
  [image, layer.image, surface].forEach((resource) => resource.dispose());
  return encoded;
};
