// Where the region list may come to rest. Every position is a scroll offset, in points.
import { METRICS } from '@/src/theme/theme';

/** Layout rounds to whole pixels, so lengths that differ by this much count as equal. */
export const ROUNDING = 1;

export interface RowStops {
  /** The offsets at which the list rests, from the top down. */
  stops: number[];
  /** For each row, the stops at which it shows whole. */
  stopsShowing: number[][];
  /** Blank space under the last row, without which the list could not scroll as far as its last stop. */
  endPadding: number;
}

/** The list rests with a row's top at its own top, so that no row's slider shows without its name. */
export function rowStops(rowHeights: number[], listHeight: number): RowStops {
  let end = -METRICS.rowGap;
  const rows = rowHeights.map((height) => {
    const top = end + METRICS.rowGap;
    end = top + height;
    // The least offset that brings the row's bottom into view.
    return { top, bottomShownFrom: end - listHeight - ROUNDING };
  });
  // With very large text a row is taller than the list. It then needs a second stop, or its controls are out of reach.
  const candidates = rows.flatMap(({ top, bottomShownFrom }) =>
    bottomShownFrom > top ? [top, bottomShownFrom + ROUNDING] : [top],
  );
  const last = candidates.find((stop) => stop + listHeight + ROUNDING >= end) ?? 0;
  const stops = [0, ...candidates.filter((stop) => stop > 0 && stop <= last)];
  return {
    stops,
    stopsShowing: rows.map(({ top, bottomShownFrom }) =>
      stops.filter((stop) => stop <= top && stop >= Math.min(top, bottomShownFrom)),
    ),
    endPadding: last > 0 ? Math.max(0, last + listHeight - end) : 0,
  };
}

export function nearestStop(stops: number[], offset: number): number {
  return [...stops].sort((a, b) => Math.abs(a - offset) - Math.abs(b - offset))[0] ?? 0;
}
