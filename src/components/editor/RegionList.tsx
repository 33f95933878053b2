import { useCallback, useEffect, useRef, type ReactNode } from 'react';
import { ScrollView, View, type LayoutChangeEvent } from 'react-native';

import type { Region } from '@/src/project/model';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { scrollToShow } from '../scrollToShow';
import { ListTouchContext, useScrollWatch } from '../listTouch';
import { useCover, useCoverOnChange } from '../TapShield';
import { Words } from '../Words';
import type { EditorShape } from './editorShape';
import { RegionRow } from './RegionRow';

/** The regions and the selection after a change, and the row that the change brings into view. */
export interface Attention {
  regions: Region[];
  selectedId: string | null;
  rowId: string | null;
}

const GAP = METRICS.rowGap;
const HINT = 'Stroke along a tone to box it, or drag out a box.\nPinch to zoom in; double-tap to zoom out.';

export function RegionList({ attention, shape }: { attention: Attention; shape: EditorShape }): ReactNode {
  const styles = useStyles();
  const list = useRef<ScrollView>(null);
  // Heights and not positions, since the browser reports no layout for a row that only moves.
  const measured = useRef({ offset: 0, height: Infinity, rows: new Map<string, number>() });
  const { regions, selectedId } = attention;
  const watch = useScrollWatch();
  const cover = useCover();
  useCoverOnChange(regions.length);

  /** Scrolls no further than it takes to show the whole row. */
  const showRow = useCallback((): void => {
    const { offset, height, rows } = measured.current;
    const index = attention.regions.findIndex(({ id }) => id === attention.rowId);
    const heights = attention.regions.map(({ id }) => rows.get(id) ?? 0);
    // Rows are measured one by one, and in the browser again after their screen was hidden.
    if (index < 0 || heights.includes(0)) return;
    const top = heights.slice(0, index).reduce((sum, each) => sum + each + GAP, 0);
    if (top >= offset - 1 && top + heights[index] <= offset + height + 1) return;
    // With whatever room whole rows leave, so that the next row peeks out and none is cut at the top.
    const peek = (height + GAP) % (heights[index] + GAP) || 0;
    cover();
    list.current?.scrollTo({
      y: scrollToShow({ top, height: heights[index] + peek }, { top: offset, height }),
    });
  }, [attention, cover]);
  useEffect(showRow, [showRow]);

  const resize = ({ nativeEvent: { layout } }: LayoutChangeEvent): void => {
    // A banner that comes can cover the row. One that goes must not move the list.
    const hasShrunk = layout.height < measured.current.height;
    measured.current.height = layout.height;
    if (hasShrunk) showRow();
  };

  return (
    <ListTouchContext value={watch.touch}>
      <View {...watch.handlers} style={styles.list}>
        <ScrollView
          ref={list}
          testID="region-list"
          contentContainerStyle={[styles.rows, { paddingHorizontal: shape.gutter }]}
          scrollEventThrottle={16}
          onScroll={({ nativeEvent }) => {
            measured.current.offset = nativeEvent.contentOffset.y;
            watch.noteScroll();
          }}
          onLayout={resize}
          onContentSizeChange={showRow}
        >
          {regions.map((region) => (
            <View
              key={region.id}
              onLayout={({ nativeEvent: { layout } }) => {
                measured.current.rows.set(region.id, layout.height);
                showRow();
              }}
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
  rows: { gap: GAP, paddingBottom: GAP },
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
