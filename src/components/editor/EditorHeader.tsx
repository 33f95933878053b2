import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { saveWork } from '@/src/actions/library/savedProjects';
import { useApp, useWork } from '@/src/hooks/useApp';
import type { Project } from '@/src/project/model';
import { METRICS } from '@/src/theme/theme';
import { RoundButton } from '../Buttons';
import { BackButton } from '../Page';
import { Words } from '../Words';
import type { EditorShape } from './editorShape';
import { nextStep } from './nextStep';

/** How far a round button's target reaches past its disc. */
const OVERHANG = (METRICS.target - METRICS.disc) / 2;

export function EditorHeader({ project, shape }: { project: Project; shape: EditorShape }): ReactNode {
  const app = useApp();
  const isDirty = useWork(({ session }) => !!session?.dirty);
  const isNext = useWork(nextStep) === 'save';
  return (
    <View style={[styles.header, { paddingHorizontal: shape.gutter - OVERHANG }]}>
      <BackButton to="/" />
      <View style={styles.titles}>
        <Words variant="strong" role="heading" compact numberOfLines={1} style={styles.centred}>
          {project.name}
        </Words>
        <Words
          variant="tool"
          color="secondary"
          compact
          numberOfLines={1}
          adjustsFontSizeToFit
          style={styles.centred}
        >
          <Words variant="tool" color="secondary" compact>
            {isDirty ? 'Not saved' : 'Saved'}
          </Words>
          {project.channels > 1 && ' · both channels are processed'}
        </Words>
      </View>
      <RoundButton
        icon="save"
        label="Save"
        tone={isNext ? 'primary' : undefined}
        disabled={!isDirty}
        onPress={() => saveWork(app)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: 4 },
  titles: { flex: 1 },
  centred: { textAlign: 'center' },
});
