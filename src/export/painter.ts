import type { ExportPlot } from '@/src/plot/picture/exportView';

export interface EncodedImage {
  png: Uint8Array;
  jpeg: Uint8Array;
}

/** A picture of one line of text, black on white. Its measures are in points. */
export interface DrawnLine {
  jpeg: Uint8Array;
  width: number;
  height: number;
  /** How far it reaches below the baseline. */
  descent: number;
}

/** What an export needs the device to draw. */
export interface Painter {
  /** TrueType, with Latin, Greek and Cyrillic. fontkit's subset garbles a font with glyphs of odd byte length. */
  font: Uint8Array;
  drawPlot(plot: ExportPlot): EncodedImage;
  /** With the system's fonts, so in any script that the device can show. */
  drawLine(text: string, size: number): DrawnLine;
  /** The width that `drawLine` gives each of these characters. */
  measure(characters: string[], size: number): number[];
}
