import type { ReactNode } from 'react';
import { View } from 'react-native';

import { addTypedRegion } from '@/src/actions/editor/regionEdits';
import { useApp, useWork } from '@/src/hooks/useApp';
import { themedStyles } from '@/src/theme/useTheme';
import { Icon } from '../Icon';
import { Tappable } from '../Tappable';
import { Words } from '../Words';
import type { EditorShape } from './editorShape';
import { nextStep } from './nextStep';

const TABS = ['Regions', 'Source facts'] as const;
export type Tab = (typeof TABS)[number];

interface Props {
  shape: EditorShape;
  regionCount: number;
  tab: Tab;
  onTab: (tab: Tab) => void;
  isRaised: boolean;
  onRaise: (isRaised: boolean) => void;
}

/** Counts the rows that are out of sight, since a small phone has no room to show a part of the next. */
function RaiseButton({ shape, regionCount, tab, isRaised, onRaise }: Props): ReactNode {
  const styles = useStyles();
  const unseen = regionCount - shape.restingRows;
  const more = tab === 'Regions' ? unseen > 0 && `${unseen} more` : 'More';
  const text = isRaised ? 'Less' : more;
  if (!text) return null;
  return (
    <Tappable
      label={`Show ${text.toLowerCase()}`}
      aria-expanded={isRaised}
      onPress={() => onRaise(!isRaised)}
    >
      <View style={styles.raise}>
        <Words variant="smallControl" compact>
          {text}
        </Words>
        <Icon name={isRaised ? 'lower' : 'raise'} size={14} color="text" />
      </View>
    </Tappable>
  );
}

export function InspectorBar(props: Props): ReactNode {
  const { shape, regionCount, tab, onTab } = props;
  const app = useApp();
  const styles = useStyles();
  const addColor = useWork(nextStep) === 'add' ? 'accent' : 'text';
  const isCounted = regionCount > 1 && shape.isSideBySide && !shape.areRangesStacked;
  return (
    <View style={[styles.bar, { paddingHorizontal: shape.gutter + 2 }]}>
      <View role="tablist" style={styles.tabs}>
        {TABS.map((each) => (
          <Tappable
            key={each}
            role="tab"
            label={each}
            aria-selected={each === tab}
            onPress={() => onTab(each)}
            style={styles.tab}
          >
            <Words
              variant="label"
              color={each === tab ? 'text' : 'secondary'}
              compact
              numberOfLines={1}
              adjustsFontSizeToFit
            >
              {each}
              {each === 'Regions' && isCounted && ` (${regionCount})`}
            </Words>
            {each === tab && <View style={styles.underline} />}
          </Tappable>
        ))}
      </View>
      {!shape.isSideBySide && <RaiseButton {...props} />}
      <Tappable label="Add region" onPress={() => addTypedRegion(app)} style={styles.add}>
        <Icon name="add" size={18} color={addColor} />
        <Words variant="label" color={addColor} compact>
          Add
        </Words>
      </Tappable>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: { flexDirection: 'row', gap: 8 },
  tabs: { flex: 1, flexDirection: 'row', gap: 12 },
  tab: { flexShrink: 1 },
  underline: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: 7,
    height: 2,
    borderRadius: 1,
    backgroundColor: colors.text,
  },
  raise: {
    height: 26,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 2,
    paddingLeft: 10,
    paddingRight: 7,
    borderRadius: 13,
    backgroundColor: colors.track,
  },
  add: { flexDirection: 'row', gap: 2 },
}));
