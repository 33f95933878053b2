import { clamp } from '@/src/audio/pcm';
import type { Size } from '@/src/plot/axes';
import { METRICS } from '@/src/theme/theme';

export interface EditorShape {
  /** The canvas is left of the inspector, and not above it. */
  isSideBySide: boolean;
  /** The bars give up their padding. */
  isCompact: boolean;
  /** The signal selector needs a row to itself. */
  isTransportStacked: boolean;
  /** A region's two ranges need a line each. */
  areRangesStacked: boolean;
  gutter: number;
  /** Of the canvas and the view controls. */
  paneWidth: number;
  bannerHeight: number;
  /** How many rows show whole under an upright canvas, until the inspector is raised. */
  restingRows: number;
  /** Under an upright canvas. They follow only the screen, so that no edit or banner resizes the canvas. */
  inspectorHeight: { resting: number; raised: number };
  /** What a raised inspector would leave of the canvas is too little to read. */
  isCanvasCoveredWhenRaised: boolean;
}

const WIDTHS = { oneLine: 312, ordinaryPhone: 360, tablet: 768 };
const HEIGHTS = { ordinaryPhone: 700, leastCanvas: 140 };
/** The least leaves the canvas 320 points of a 568-point phone. */
const SIDE = { share: 0.43, least: 248, most: 360 };

/** By the least height of the screen. `peek` is the room past the whole rows, where the next one shows. */
const TIERS = [
  { from: 950, rows: 2, raisedRows: 4, peek: 32, banner: METRICS.banner },
  { from: HEIGHTS.ordinaryPhone, rows: 1, raisedRows: 3, peek: 14, banner: METRICS.banner },
  { from: 600, rows: 1, raisedRows: 3, peek: METRICS.rowGap, banner: 19 },
  { from: 0, rows: 1, raisedRows: 3, peek: 0, banner: 16 },
];

/** A region row's lines of text, which grow with the system's text size. */
export const ROW_TEXT = { above: 7, name: 19, ranges: 16 };

/** Past twice the text size, a row scrolls instead. */
function rowHeight(fontScale: number, areRangesStacked: boolean): number {
  const text = ROW_TEXT.name + (areRangesStacked ? 2 : 1) * ROW_TEXT.ranges;
  return Math.max(METRICS.target, Math.ceil(ROW_TEXT.above + text * Math.min(fontScale, 2))) + METRICS.target;
}

/** How the Editor divides the safe area. */
export function editorShape({ width, height }: Size, fontScale: number): EditorShape {
  const { target, rowGap, tightGutter, listGutter } = METRICS;
  const isSideBySide = width > height && (width >= WIDTHS.tablet || height < METRICS.onItsSide);
  const sideWidth = isSideBySide ? Math.round(clamp(width * SIDE.share, SIDE.least, SIDE.most)) : 0;
  const controlsWidth = sideWidth || width;
  const areRangesStacked = controlsWidth < WIDTHS.oneLine * fontScale;

  const { rows, raisedRows, peek, banner } = TIERS.find(({ from }) => height >= from) ?? TIERS[0];
  const pitch = rowHeight(fontScale, areRangesStacked) + rowGap;
  const [resting, raised] = [rows, raisedRows].map(
    (count) => target + count * pitch - rowGap + peek + banner,
  );
  const headerToolsAndTransport = 3 * target;

  return {
    isSideBySide,
    isCompact: height < (isSideBySide ? METRICS.onItsSide : HEIGHTS.ordinaryPhone),
    isTransportStacked: controlsWidth < WIDTHS.oneLine,
    areRangesStacked,
    gutter: controlsWidth < WIDTHS.ordinaryPhone ? tightGutter : listGutter,
    paneWidth: width - sideWidth,
    bannerHeight: banner,
    restingRows: rows,
    inspectorHeight: { resting, raised },
    isCanvasCoveredWhenRaised: height - headerToolsAndTransport - raised < HEIGHTS.leastCanvas,
  };
}
