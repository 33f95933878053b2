import { useState, type ReactNode } from 'react';
import { StyleSheet, Switch, View } from 'react-native';

import {
  chooseRegion,
  deleteRegion,
  editTypedRegion,
  selectRegion,
  setRegionDepth,
  toggleRegion,
} from '@/src/actions/editor/regionEdits';
import { useApp } from '@/src/hooks/useApp';
import type { Region } from '@/src/project/model';
import { numberOf } from '@/src/project/numbering';
import { hzRangeText, timeRangeText } from '@/src/project/wording';
import { METRICS } from '@/src/theme/theme';
import { themedStyles, usePalette } from '@/src/theme/useTheme';
import { Icon } from '../Icon';
import { Tappable } from '../Tappable';
import { Words } from '../Words';
import { DepthSlider, depthText } from './DepthSlider';
import { ROW_TEXT } from './editorShape';

/** The browser's switch has a colour of its own for the thumb when on, which phones' types do not know. */
const whiteThumb = (color: string): object => ({ thumbColor: color, activeThumbColor: color });

/** A tap beside a box deselects it. A screen reader cannot tap the canvas, so the row offers this action. */
const DESELECT = [{ name: 'deselect', label: 'Deselect' }];

interface Props {
  region: Region;
  isSelected: boolean;
  areRangesStacked: boolean;
}

export function RegionRow({ region, isSelected, areRangesStacked }: Props): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const colors = usePalette();
  const [draggedDb, setDraggedDb] = useState<number | null>(null);
  const { id, name, enabled } = region;
  const depthDb = draggedDb ?? region.attenuationDb;
  const ranges = [timeRangeText(region), hzRangeText(region)];
  const color = enabled ? 'text' : 'secondary';

  return (
    <View testID="region-row" style={styles.row}>
      <View style={styles.line}>
        <Tappable
          label={`Select ${name}, ${ranges.join(', ')}`}
          aria-selected={isSelected}
          accessibilityActions={isSelected ? DESELECT : []}
          onAccessibilityAction={() => selectRegion(app, null)}
          onPress={() => chooseRegion(app, id)}
          style={styles.summary}
        >
          <View style={styles.titles}>
            <View style={[styles.badge, isSelected && styles.selectedBadge]}>
              <Words
                testID="region-number"
                variant="smallControl"
                color={isSelected ? 'onSelection' : 'text'}
              >
                {numberOf(region)}
              </Words>
            </View>
            <Words variant="label" color={color} numberOfLines={1} style={styles.name}>
              {name}
            </Words>
            <Words variant="label" color={color} style={styles.depth}>
              {depthText(depthDb)}
            </Words>
          </View>
          <Words variant="caption" color="secondary" style={styles.ranges}>
            {ranges.join(areRangesStacked ? '\n' : ' · ')}
          </Words>
        </Tappable>
        <Tappable label={`Edit ${name}`} onPress={() => editTypedRegion(app, region)}>
          <Icon name="edit" color="text" size={20} />
        </Tappable>
      </View>
      <View style={styles.line}>
        <Tappable
          role="switch"
          label={`Enable ${name}`}
          aria-checked={enabled}
          onPress={() => toggleRegion(app, id)}
          style={styles.toggle}
        >
          <View aria-hidden style={styles.inert}>
            <Switch
              value={enabled}
              trackColor={{ true: colors.engaged, false: colors.hairline }}
              {...whiteThumb(colors.onFill)}
            />
          </View>
        </Tappable>
        <DepthSlider
          label={`Depth of ${name}`}
          depthDb={depthDb}
          isDimmed={!enabled}
          onDrag={setDraggedDb}
          onCommit={(chosenDb) => void setRegionDepth(app, id, chosenDb)}
        />
        <Tappable label={`Delete ${name}`} onPress={() => deleteRegion(app, id)}>
          <Icon name="delete" color="secondary" size={20} />
        </Tappable>
      </View>
      {isSelected && <View style={styles.outline} />}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { borderRadius: METRICS.radius, backgroundColor: colors.raised },
  line: { flexDirection: 'row', alignItems: 'center' },
  summary: { flex: 1, alignItems: 'stretch', paddingTop: ROW_TEXT.above, paddingLeft: METRICS.cardPadding },
  titles: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  badge: {
    minWidth: 17,
    minHeight: 17,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 4,
    borderRadius: 4,
    backgroundColor: colors.field,
  },
  selectedBadge: { backgroundColor: colors.selection },
  name: { flex: 1, lineHeight: ROW_TEXT.name },
  depth: { lineHeight: ROW_TEXT.name },
  ranges: { lineHeight: ROW_TEXT.ranges },
  toggle: { paddingHorizontal: METRICS.cardPadding },
  inert: { pointerEvents: 'none' },
  outline: {
    ...StyleSheet.absoluteFill,
    borderWidth: 2,
    borderRadius: METRICS.radius,
    borderColor: colors.selection,
    pointerEvents: 'none',
  },
}));
