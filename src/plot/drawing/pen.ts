import { PaintStyle, Skia, type SkCanvas, type SkFont, type SkPaint } from '@shopify/react-native-skia';

import type { Rect } from '../axes';
import { TEXT_SIZE } from './lettering';

// Fills, outlines and text, from which the plot is drawn. Worklets.

export interface Pen {
  canvas: SkCanvas;
  paint: SkPaint;
  font: SkFont;
}

export interface Ink {
  color: string;
  opacity?: number;
  radius?: number;
}

export function fill({ canvas, paint }: Pen, rect: Rect, { color, opacity, radius }: Ink): void {
  'worklet';
  paint.setColor(Skia.Color(color));
  paint.setAlphaf(opacity ?? 1);
  canvas.drawRRect({ rect, rx: radius ?? 0, ry: radius ?? 0 }, paint);
}

/** A line of this width, centred on the rectangle's edge. */
export function trace(pen: Pen, rect: Rect, ink: Ink, width: number, isDashed: boolean): void {
  'worklet';
  const paint = Skia.Paint();
  const dashes = isDashed ? Skia.PathEffect.MakeDash([5, 4], 0) : null;
  paint.setStyle(PaintStyle.Stroke);
  paint.setStrokeWidth(width);
  paint.setPathEffect(dashes);
  fill({ ...pen, paint }, rect, ink);
  dashes?.dispose();
  paint.dispose();
}

export function textWidth({ font }: Pen, text: string): number {
  'worklet';
  return font.getGlyphWidths(font.getGlyphIDs(text)).reduce((sum, width) => sum + width, 0);
}

/** `x` is the text's left edge, and `y` its vertical middle. */
export function write({ canvas, paint, font }: Pen, text: string, x: number, y: number, color: string): void {
  'worklet';
  paint.setColor(Skia.Color(color));
  canvas.drawText(text, x, y + TEXT_SIZE * 0.36, paint, font);
}
