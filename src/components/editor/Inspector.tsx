import { useState, type ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { currentRender, renderNeed } from '@/src/actions/state';
import { useWork } from '@/src/hooks/useApp';
import type { Project, Region } from '@/src/project/model';
import { areSameRegions } from '@/src/project/sameRegions';
import { Notice } from '../Notice';
import { ShieldedArea, useCoverOnChange } from '../TapShield';
import type { EditorShape } from './editorShape';
import { InspectorBar, type Tab } from './InspectorBar';
import { RegionList, type Attention } from './RegionList';
import { SourceFacts } from './SourceFacts';

interface Props {
  project: Project;
  shape: EditorShape;
  isRaised: boolean;
  onRaise: (isRaised: boolean) => void;
}

/** The row that was just added, changed or selected. A deletion asks for none, so the list stays put. */
function rowToShow(before: Attention, regions: Region[], selectedId: string | null): string | null {
  const changed = regions.find((region) => !before.regions.some((old) => areSameRegions([old], [region])));
  return changed?.id ?? (selectedId === before.selectedId ? null : selectedId);
}

/** Stays once there is a render, so that an edit does not move the list under the finger. */
function RenderStatus({ minHeight }: { minHeight: number }): ReactNode {
  const need = useWork(renderNeed);
  const isRendered = useWork((work) => !!currentRender(work));
  const bar = { bar: true, style: { minHeight } };
  if (need === 'stale') return <Notice {...bar} text="Edits changed — render again" />;
  if (need === 'unrendered') return <Notice {...bar} calm text="Render to hear the result" />;
  return isRendered && <Notice {...bar} calm text="Render is up to date" />;
}

/** A page that is not shown stays laid out, and so keeps its scroll position. */
function TabPage({ isShown, children }: { isShown: boolean; children: ReactNode }): ReactNode {
  useCoverOnChange(isShown);
  return (
    <View
      aria-hidden={!isShown}
      collapsable={false}
      style={[StyleSheet.absoluteFill, !isShown && styles.unseen]}
    >
      {children}
    </View>
  );
}

export function Inspector({ project, shape, ...raising }: Props): ReactNode {
  const { regions } = project;
  const selectedId = useWork((work) => work.selectedId);
  const autosaveFailed = useWork((work) => work.autosaveFailed);
  const [tab, setTab] = useState<Tab>('Regions');
  const [attention, setAttention] = useState<Attention>({ regions, selectedId, rowId: selectedId });

  if (attention.regions !== regions || attention.selectedId !== selectedId) {
    const rowId = rowToShow(attention, regions, selectedId);
    setAttention({ regions, selectedId, rowId });
    if (rowId) setTab('Regions');
  }

  return (
    <View testID="inspector" style={styles.fill}>
      <InspectorBar shape={shape} regionCount={regions.length} tab={tab} onTab={setTab} {...raising} />
      <View style={styles.fill}>
        <ShieldedArea>
          <TabPage isShown={tab === 'Regions'}>
            <RegionList attention={attention} shape={shape} />
          </TabPage>
          <TabPage isShown={tab === 'Source facts'}>
            <SourceFacts project={project} gutter={shape.gutter} />
          </TabPage>
        </ShieldedArea>
      </View>
      {autosaveFailed && <Notice bar text="Latest edits could not be stored; free some space" />}
      <RenderStatus minHeight={shape.bannerHeight} />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  // Only the browser has `visibility`, which also keeps its Tab key out.
  unseen: Platform.select<object>({
    web: { visibility: 'hidden' },
    default: { opacity: 0, pointerEvents: 'none' },
  }),
});
