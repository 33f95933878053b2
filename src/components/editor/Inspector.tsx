import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { addTypedRegion } from '@/src/actions/editor/regionEdits';
import { currentRender, renderNeed } from '@/src/actions/state';
import { useApp, useWork } from '@/src/hooks/useApp';
import type { Project, Region } from '@/src/project/model';
import { areSameRegions } from '@/src/project/sameRegions';
import { themedStyles } from '@/src/theme/useTheme';
import { Icon } from '../Icon';
import { Notice } from '../Notice';
import { Tappable } from '../Tappable';
import { Words } from '../Words';
import type { EditorShape } from './editorShape';
import { nextStep } from './nextStep';
import { RegionList, type Attention } from './RegionList';
import { SourceFacts } from './SourceFacts';

const TABS = ['Regions', 'Source facts'] as const;

/** The row that was just added, changed or selected. A deletion asks for none, so the list stays put. */
function rowToShow(before: Attention, regions: Region[], selectedId: string | null): string | null {
  const changed = regions.find((region) => !before.regions.some((old) => areSameRegions([old], [region])));
  return changed?.id ?? (selectedId === before.selectedId ? null : selectedId);
}

/** Stays once there is a render, so that an edit does not move the list under the finger. */
function RenderStatus(): ReactNode {
  const need = useWork(renderNeed);
  const isRendered = useWork((work) => !!currentRender(work));
  if (need === 'stale') return <Notice bar text="Edits changed — render again" />;
  if (need === 'unrendered') return <Notice bar calm text="Render to hear the result" />;
  return isRendered && <Notice bar calm text="Render is up to date" />;
}

export function Inspector({ project, shape }: { project: Project; shape: EditorShape }): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const { regions } = project;
  const selectedId = useWork((work) => work.selectedId);
  const autosaveFailed = useWork((work) => work.autosaveFailed);
  const addColor = useWork(nextStep) === 'add' ? 'accent' : 'text';
  const [tab, setTab] = useState<(typeof TABS)[number]>('Regions');
  const [attention, setAttention] = useState<Attention>({ regions, selectedId, rowId: selectedId });

  if (attention.regions !== regions || attention.selectedId !== selectedId) {
    const rowId = rowToShow(attention, regions, selectedId);
    setAttention({ regions, selectedId, rowId });
    if (rowId) setTab('Regions');
  }

  return (
    <View testID="inspector" style={styles.inspector}>
      <View style={[styles.bar, { paddingHorizontal: shape.gutter + 4 }]}>
        <View role="tablist" style={styles.tabs}>
          {TABS.map((each) => (
            <Tappable
              key={each}
              role="tab"
              label={each}
              aria-selected={each === tab}
              onPress={() => setTab(each)}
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
                {each === 'Regions' &&
                  regions.length > 1 &&
                  !shape.isInspectorNarrow &&
                  ` (${regions.length})`}
              </Words>
              {each === tab && <View style={styles.underline} />}
            </Tappable>
          ))}
        </View>
        <Tappable label="Add region" onPress={() => addTypedRegion(app)} style={styles.add}>
          <Icon name="add" size={18} color={addColor} />
          <Words variant="label" color={addColor} compact>
            Add
          </Words>
        </Tappable>
      </View>
      {tab === 'Regions' ? (
        <RegionList attention={attention} shape={shape} />
      ) : (
        <SourceFacts project={project} gutter={shape.gutter} />
      )}
      {autosaveFailed && <Notice bar text="Latest edits could not be stored; free some space" />}
      <RenderStatus />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  inspector: { flex: 1 },
  bar: { flexDirection: 'row', justifyContent: 'space-between', gap: 8 },
  tabs: { flexDirection: 'row', flexShrink: 1, gap: 14 },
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
  add: { flexDirection: 'row', gap: 2 },
}));
