import { useEffect, useMemo, useRef, useState, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';

import type { Region } from '@/src/project/model';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { ListTouchContext, useScrollWatch } from '../listTouch';
import { useCover, useCoverOnChange } from '../TapShield';
import { Words } from '../Words';
import type { EditorShape } from './editorShape';
import { RegionRow } from './RegionRow';
import { nearestStop, ROUNDING, rowStops } from './rowStops';

/** Asks the list to show a row, or with null to stay where it is. Each request is a new object. */
export interface RowRequest {
  id: string | null;
}

interface Props {
  regions: Region[];
  selectedId: string | null;
  request: RowRequest;
  shape: EditorShape;
}

const HINT = 'Stroke along a tone to box it, or drag out a box.\nPinch to zoom in; double-tap to zoom out.';

export function RegionList({ regions, selectedId, request, shape }: Props): ReactNode {
  const styles = useStyles();
  const list = useRef<ScrollView>(null);
  const offset = useRef(0);
  const [listHeight, setListHeight] = useState(0);
  // Heights and not positions, since the browser reports no layout for a row that only moves.
  const [rowHeights, setRowHeights] = useState(new Map<string, number>());
  const watch = useScrollWatch();
  const cover = useCover();
  useCoverOnChange(regions.length);

  const resting = useMemo(() => {
    const heights = regions.map(({ id }) => rowHeights.get(id) ?? 0);
    // Rows are measured one by one, and in the browser a hidden screen measures 0.
    return [listHeight, ...heights].includes(0) ? null : rowStops(heights, listHeight);
  }, [regions, rowHeights, listHeight]);

  useEffect(() => {
    if (!resting) return;
    const index = regions.findIndex(({ id }) => id === request.id);
    const y = nearestStop(resting.stopsShowing[index] ?? resting.stops, offset.current);
    if (Math.abs(y - offset.current) > ROUNDING) cover();
    // A browser scrolls by itself when a row comes or goes above the view, and moves the end of a running animation
    // with it. So the list is put in place at once, even if it seems to be there already.
    list.current?.scrollTo({ y, animated: false });
  }, [regions, request, resting, cover]);

  return (
    <ListTouchContext value={watch.touch}>
      <View {...watch.handlers} style={styles.list}>
        <ScrollView
          ref={list}
          testID="region-list"
          contentContainerStyle={[
            styles.rows,
            { paddingHorizontal: shape.gutter, paddingBottom: resting?.endPadding },
          ]}
          // The browser knows only `pagingEnabled`, which there snaps to each row. On a phone the offsets override it.
          pagingEnabled
          snapToOffsets={resting?.stops ?? [0]}
          decelerationRate="fast"
          scrollEventThrottle={16}
          onScroll={({ nativeEvent }) => {
            offset.current = nativeEvent.contentOffset.y;
            watch.noteScroll();
          }}
          onLayout={({ nativeEvent: { layout } }) => setListHeight(layout.height)}
        >
          {regions.map((region) => (
            <View
              key={region.id}
              onLayout={({ nativeEvent: { layout } }) =>
                setRowHeights((known) => new Map(known).set(region.id, layout.height))
              }
            >
              <RegionRow
                region={region}
                isSelected={region.id === selectedId}
                areRangesStacked={shape.areRangesStacked}
              />
            </View>
          ))}
          {regions.length === 0 && (
            <View style={styles.empty}>
              <Words variant="label">No regions</Words>
              <Words variant="caption" color="secondary" style={styles.hint}>
                {HINT}
              </Words>
            </View>
          )}
        </ScrollView>
      </View>
    </ListTouchContext>
  );
}

const useStyles = themedStyles((colors) => ({
  list: { flex: 1 },
  rows: { gap: METRICS.rowGap },
  empty: {
    minHeight: 2 * METRICS.target,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 4,
    padding: METRICS.cardPadding,
    borderRadius: METRICS.radius,
    backgroundColor: colors.raised,
  },
  hint: { textAlign: 'center' },
}));
