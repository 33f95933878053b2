import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { saveWork } from '@/src/actions/library';
import { useApp, useWork } from '@/src/hooks/useApp';
import type { Project } from '@/src/project/model';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { RoundButton } from '../Buttons';
import { BackButton } from '../Page';
import { Words } from '../Words';
import { Inspector } from './Inspector';
import { SpectrogramPane } from './SpectrogramPane';
import { ToolBar } from './ToolBar';
import { Transport } from './Transport';

const WIDE_ENOUGH = 768;
/** A small phone on its side is narrower than that, but has no height to stack anything in. */
const TOO_LOW_TO_STACK = 500;

function Header({ name }: { name: string }): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const isDirty = useWork(({ session }) => !!session?.dirty);
  return (
    <View style={styles.header}>
      <BackButton to="/" />
      <View style={styles.fill}>
        <Words variant="strong" role="heading" compact numberOfLines={1} style={styles.centred}>
          {name}
        </Words>
        <Words variant="tool" color="secondary" compact style={styles.centred}>
          {isDirty ? 'Not saved' : 'Saved'}
        </Words>
      </View>
      <RoundButton
        icon="save"
        label="Save"
        tone="primary"
        disabled={!isDirty}
        onPress={() => saveWork(app)}
      />
    </View>
  );
}

export function EditorScreen({ project }: { project: Project }): ReactNode {
  const styles = useStyles();
  const { width, height } = useWindowDimensions();
  const isSideBySide = width > height && (width >= WIDE_ENOUGH || height < TOO_LOW_TO_STACK);

  // Both layouts have the same tree, so that rotating keeps the zoom, the tab and the scroll position.
  return (
    <SafeAreaView style={styles.fill}>
      <View style={[styles.fill, isSideBySide && styles.columns]}>
        <View style={isSideBySide ? styles.fill : { height: Math.max(height * 0.48, height / 3 + 116) }}>
          <Header name={project.name} />
          <SpectrogramPane project={project} />
        </View>
        <View style={isSideBySide ? styles.side : [styles.fill, styles.below]}>
          <Inspector project={project} />
          <ToolBar />
          <Transport durationSec={project.durationSec} />
        </View>
      </View>
    </SafeAreaView>
  );
}

const useStyles = themedStyles((colors) => ({
  fill: { flex: 1 },
  columns: { flexDirection: 'row' },
  side: { width: 340, borderLeftWidth: StyleSheet.hairlineWidth, borderColor: colors.hairline },
  below: { borderTopWidth: StyleSheet.hairlineWidth, borderColor: colors.hairline },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingHorizontal: METRICS.listGutter,
    paddingVertical: 6,
  },
  centred: { textAlign: 'center' },
}));
