import { clamp } from '@/src/audio/pcm';
import type { Size } from '@/src/plot/axes';
import { METRICS } from '@/src/theme/theme';

export interface EditorShape {
  /** The canvas is left of the inspector, and not above it. */
  isSideBySide: boolean;
  /** The bars give up their padding. */
  isCompact: boolean;
  /** The inspector has no room for a region's two ranges on one line. */
  isInspectorNarrow: boolean;
  gutter: number;
  /** Of the canvas and the view controls. */
  paneWidth: number;
  /** When stacked. It follows only the screen, so that nothing in the inspector can resize the canvas. */
  inspectorHeight: number;
}

const WIDTHS = { narrowInspector: 300, ordinaryPhone: 360, tablet: 768 };
const HEIGHTS = { onItsSide: 500, smallestPhone: 600, smallPhone: 700, tablet: 950 };
/** The least leaves the canvas 320 points of a 568-point phone. */
const SIDE = { share: 0.42, least: 248, most: 340 };

/** A region row's lines of text, which grow with the system's text size. */
export const ROW_TEXT = { above: 7, name: 19, ranges: 16 };

/** The tabs, whole rows and a banner. Past twice the text size, a row scrolls instead. */
function inspectorHeight(height: number, fontScale: number): number {
  const { target, rowGap, banner } = METRICS;
  const summary = ROW_TEXT.above + (ROW_TEXT.name + ROW_TEXT.ranges) * Math.min(fontScale, 2);
  const row = Math.max(target, Math.ceil(summary)) + target + (height < HEIGHTS.smallestPhone ? 0 : rowGap);
  return target + (height < HEIGHTS.tablet ? 1 : 2) * row + banner;
}

/** How the Editor divides the safe area. */
export function editorShape({ width, height }: Size, fontScale: number): EditorShape {
  const isSideBySide = width > height && (width >= WIDTHS.tablet || height < HEIGHTS.onItsSide);
  const sideWidth = isSideBySide ? Math.round(clamp(width * SIDE.share, SIDE.least, SIDE.most)) : 0;
  const isInspectorNarrow = (sideWidth || width) < WIDTHS.narrowInspector;
  return {
    isSideBySide,
    isCompact: height < (isSideBySide ? HEIGHTS.onItsSide : HEIGHTS.smallPhone),
    isInspectorNarrow,
    gutter: isInspectorNarrow || width < WIDTHS.ordinaryPhone ? METRICS.tightGutter : METRICS.listGutter,
    paneWidth: width - sideWidth,
    inspectorHeight: inspectorHeight(height, fontScale),
  };
}
