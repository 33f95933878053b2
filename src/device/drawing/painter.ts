import type { SkCanvas } from '@shopify/react-native-skia';

import type { DrawnLine, EncodedImage, Painter } from '@/src/export/painter';
import { WHOLE_VIEW } from '@/src/plot/axes';
import { drawPlot } from '@/src/plot/drawing/drawPlot';
import {
  EXPORT_COLORS,
  EXPORT_SCALE,
  EXPORT_SIZE,
  exportAxes,
  type ExportPlot,
} from '@/src/plot/picture/exportView';
import type { Lettering } from '@/src/plot/drawing/lettering';
import { sceneRegions, toLayer } from '@/src/plot/drawing/scene';
import { characterWidths, lineBox, type SetLine } from '@/src/plot/drawing/typeset';
import { drawOffscreen, toJpeg, toPng } from './offscreen';
import { loadTextTools } from './textTools';

/** 288 pixels to the inch. */
const LINE_SCALE = 4;

/** With the editor's own drawing code. */
function plotImage({ raster, bounds, regions, caption }: ExportPlot, lettering: Lettering): EncodedImage {
  const layer = toLayer(raster);
  const scene = {
    size: EXPORT_SIZE,
    axes: exportAxes(bounds),
    viewport: WHOLE_VIEW,
    layers: [layer],
    range: raster.range,
    regions: sceneRegions(regions, lettering),
    caption,
    font: lettering.font,
    colors: EXPORT_COLORS,
  };
  const encoded = drawOffscreen(
    EXPORT_SIZE,
    EXPORT_SCALE,
    (canvas) => drawPlot(canvas, scene),
    (image) => ({ png: toPng(image), jpeg: toJpeg(image) }),
  );
  layer.image.dispose();
  return encoded;
}

function lineImage(line: SetLine, size: number): DrawnLine {
  const { y, width, height } = lineBox(line.width, size);
  const draw = (canvas: SkCanvas): void => {
    canvas.translate(0, -y);
    line.draw(canvas);
  };
  return {
    jpeg: drawOffscreen({ width, height }, LINE_SCALE, draw, toJpeg),
    width,
    height,
    descent: y + height,
  };
}

export async function loadPainter(): Promise<Painter> {
  const { bytes, typeset, lettering } = await loadTextTools();
  return {
    font: bytes,
    drawPlot: (plot) => plotImage(plot, lettering),
    drawLine: (text, size) => typeset(text, size, (line) => lineImage(line, size)),
    measure: (characters, size) => characterWidths(typeset, characters, size),
  };
}
