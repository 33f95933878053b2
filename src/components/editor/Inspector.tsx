import { useState, type ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { currentRender, renderNeed, type WorkState } from '@/src/actions/state';
import { haveSameFields } from '@/src/audio/sameFields';
import { useWork } from '@/src/hooks/useApp';
import type { Project, Region } from '@/src/project/model';
import { areSameRegions } from '@/src/project/sameRegions';
import { Notice } from '../Notice';
import { ShieldedArea, useCoverOnChange } from '../TapShield';
import type { EditorShape } from './editorShape';
import { InspectorBar, type Tab } from './InspectorBar';
import { RegionList, type RowRequest } from './RegionList';
import { SourceFacts } from './SourceFacts';

interface Props {
  project: Project;
  shape: EditorShape;
  isRaised: boolean;
  onRaise: (isRaised: boolean) => void;
}

/** The state whose changes can bring a row into view. */
interface Watched {
  regions: Region[];
  soughtRow: WorkState['soughtRow'];
  isRaised: boolean;
}

/** The row that was just added, changed or asked for. A deletion names none, so the list stays where it is. */
function rowToShow(before: Watched, { regions, soughtRow }: Watched): string | null {
  const changed = regions.find((region) => !before.regions.some((old) => areSameRegions([old], [region])));
  return (changed ?? (soughtRow === before.soughtRow ? null : soughtRow))?.id ?? null;
}

/** The bar also shows while the render is up to date. If it came and went, each edit would resize the list. */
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
  const soughtRow = useWork((work) => work.soughtRow);
  const watched: Watched = { regions, soughtRow, isRaised: raising.isRaised };
  const [seen, setSeen] = useState(watched);
  const [request, setRequest] = useState<RowRequest>({ id: selectedId });

  if (!haveSameFields(seen, watched)) {
    const id = rowToShow(seen, watched);
    // A list that changes height is scrolled by the system, to a place that we cannot rely on.
    const isResized = seen.isRaised !== watched.isRaised;
    setSeen(watched);
    setRequest({ id: isResized ? selectedId : id });
    if (id) setTab('Regions');
  }

  return (
    <View testID="inspector" style={styles.fill}>
      <InspectorBar shape={shape} regionCount={regions.length} tab={tab} onTab={setTab} {...raising} />
      <View style={styles.fill}>
        <ShieldedArea>
          <TabPage isShown={tab === 'Regions'}>
            <RegionList regions={regions} selectedId={selectedId} request={request} shape={shape} />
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
