import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { ask } from '@/src/actions/dialogs';
import { openSaved } from '@/src/actions/library/replaceWork';
import { deleteProject, duplicateProject, renameProject } from '@/src/actions/library/savedProjects';
import { rounded } from '@/src/audio/numberText';
import { useApp } from '@/src/hooks/useApp';
import type { Project } from '@/src/project/model';
import { channelsText } from '@/src/project/wording';
import { themedStyles } from '@/src/theme/useTheme';
import { Icon } from '../Icon';
import { Tappable } from '../Tappable';
import { Words } from '../Words';

export async function showEditorIf(opening: Promise<boolean>): Promise<void> {
  if (await opening) router.navigate('/editor');
}

function factsLine({ durationSec, sampleRate, channels, regions }: Project): string {
  const count = regions.length === 1 ? '1 region' : `${regions.length} regions`;
  const duration = durationSec < 0.1 ? rounded(durationSec, 4) : durationSec.toFixed(1);
  return `${duration} s · ${sampleRate / 1000} kHz · ${channelsText(channels)} · ${count}`;
}

export function ProjectRow({ project, disabled }: { project: Project; disabled: boolean }): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const facts = factsLine(project);
  const updated = new Date(project.updatedAt).toLocaleString(undefined, {
    dateStyle: 'medium',
    timeStyle: 'short',
  });
  const actions = {
    Open: () => showEditorIf(openSaved(app, project.id)),
    Rename: () => renameProject(app, project.id),
    Duplicate: () => duplicateProject(app, project.id),
    Delete: () => deleteProject(app, project.id),
  };
  const showMenu = async (): Promise<void> => {
    const choice = await ask(app, 'projectMenu', project.name, {});
    if (choice) await actions[choice]();
  };

  return (
    <View style={styles.row}>
      <Tappable
        label={`Open ${project.name}, ${facts}, updated ${updated}`}
        disabled={disabled}
        onPress={actions.Open}
        style={styles.summary}
      >
        {/* Never shortened, since the names of copies differ only at the end. */}
        <Words variant="strong">{project.name}</Words>
        <Words variant="detail" color="secondary">
          {facts}
        </Words>
        <Words variant="caption" color="secondary">
          {updated}
        </Words>
      </Tappable>
      <Tappable label={`Actions for ${project.name}`} disabled={disabled} onPress={showMenu}>
        <Icon name="more" color="secondary" />
      </Tappable>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { flexDirection: 'row', borderBottomWidth: StyleSheet.hairlineWidth, borderColor: colors.hairline },
  summary: { flex: 1, alignItems: 'stretch', gap: 2, paddingVertical: 12 },
}));
