import { useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { addTypedRegion } from '@/src/actions/edit';
import { currentRender, renderNeed } from '@/src/actions/state';
import { useApp, useWork } from '@/src/hooks/useApp';
import type { Project } from '@/src/project/model';
import { peakFacts, sourceFacts } from '@/src/project/wording';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { Icon } from '../Icon';
import { Notice } from '../Notice';
import { Tappable } from '../Tappable';
import { Words } from '../Words';
import { RegionList } from './RegionList';

const TABS = ['Regions', 'Source facts'] as const;

function Facts({ project }: { project: Project }): ReactNode {
  const styles = useStyles();
  const source = useWork((work) => work.source);
  const peaks =
    useWork((work) => currentRender(work)?.info.peakDbfs) ?? (source ? { original: source.peakDb } : {});
  return (
    <ScrollView>
      {[...sourceFacts(project), ...peakFacts(peaks)].map(([label, value]) => (
        <View key={label} accessible style={styles.fact}>
          <Words variant="detail" color="secondary">
            {label}
          </Words>
          <Words variant="detail" style={styles.value}>
            {value}
          </Words>
        </View>
      ))}
    </ScrollView>
  );
}

export function Inspector({ project }: { project: Project }): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const [tab, setTab] = useState<(typeof TABS)[number]>('Regions');
  const need = useWork(renderNeed);
  const autosaveFailed = useWork((work) => work.autosaveFailed);
  const add = (): Promise<void> => {
    setTab('Regions');
    return addTypedRegion(app);
  };

  return (
    <View testID="inspector" style={styles.inspector}>
      <View style={styles.bar}>
        <View role="tablist" style={styles.tabs}>
          {TABS.map((each) => (
            <Tappable
              key={each}
              role="tab"
              label={each}
              aria-selected={each === tab}
              onPress={() => setTab(each)}
              style={[styles.tab, each === tab && styles.chosenTab]}
            >
              <Words variant="label" color={each === tab ? 'text' : 'secondary'} compact>
                {each}
              </Words>
            </Tappable>
          ))}
        </View>
        <Tappable label="Add region" onPress={add} style={styles.add}>
          <Icon name="add" size={20} />
          <Words variant="label" color="accent" compact>
            Add
          </Words>
        </Tappable>
      </View>
      {tab === 'Regions' ? <RegionList regions={project.regions} /> : <Facts project={project} />}
      {autosaveFailed && <Notice bar text="Latest edits could not be stored; free some space" />}
      {need === 'stale' && <Notice bar text="Edits changed — render again" />}
      {need === 'unrendered' && <Notice bar text="Render to hear the result" />}
    </View>
  );
}

const useStyles = themedStyles((colors) => {
  const ruled = { borderBottomWidth: StyleSheet.hairlineWidth, borderColor: colors.hairline };
  return {
    inspector: { flex: 1 },
    bar: {
      ...ruled,
      flexDirection: 'row',
      justifyContent: 'space-between',
      paddingHorizontal: METRICS.editorGutter,
    },
    tabs: { flexDirection: 'row', gap: 20 },
    tab: { borderBottomWidth: 2, borderColor: 'transparent' },
    chosenTab: { borderColor: colors.accent },
    add: { flexDirection: 'row', gap: 2 },
    fact: {
      ...ruled,
      flexDirection: 'row',
      gap: 16,
      marginHorizontal: METRICS.editorGutter,
      paddingVertical: 10,
    },
    value: { flex: 1, textAlign: 'right' },
  };
});
