import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { SafeAreaView, useSafeAreaInsets } from 'react-native-safe-area-context';

import type { Project } from '@/src/project/model';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { EditorHeader } from './EditorHeader';
import { editorShape, type EditorShape } from './editorShape';
import { Inspector } from './Inspector';
import { SpectrogramPane } from './SpectrogramPane';
import { ToolBar } from './ToolBar';
import { Transport } from './Transport';
import { ViewControls } from './ViewControls';

function useShape(): EditorShape {
  const { width, height, fontScale } = useWindowDimensions();
  const { top, right, bottom, left } = useSafeAreaInsets();
  return editorShape({ width: width - left - right, height: height - top - bottom }, fontScale);
}

export function EditorScreen({ project }: { project: Project }): ReactNode {
  const styles = useStyles();
  const shape = useShape();
  const { isSideBySide, gutter } = shape;

  // Both layouts have the same tree, so that rotating keeps the zoom, the tab and the scroll position.
  return (
    <SafeAreaView style={[styles.fill, isSideBySide && styles.columns]}>
      <View style={isSideBySide ? { width: shape.paneWidth } : styles.fill}>
        <EditorHeader project={project} shape={shape} />
        <SpectrogramPane project={project} />
        <ViewControls isStereo={project.channels > 1} shape={shape} />
      </View>
      <View style={isSideBySide && styles.side}>
        <View style={isSideBySide ? styles.fill : { height: shape.inspectorHeight }}>
          <Inspector project={project} shape={shape} />
        </View>
        <ToolBar shape={shape} />
        <View style={[styles.transport, { paddingHorizontal: gutter }, !shape.isCompact && styles.roomy]}>
          <Transport durationSec={project.durationSec} compact={shape.isCompact} />
        </View>
      </View>
    </SafeAreaView>
  );
}

const useStyles = themedStyles((colors) => ({
  fill: { flex: 1 },
  columns: { flexDirection: 'row' },
  side: { flex: 1, borderLeftWidth: StyleSheet.hairlineWidth, borderColor: colors.hairline },
  roomy: { paddingBottom: 10 },
  transport: { width: '100%', maxWidth: METRICS.controlsWidth, alignSelf: 'center', paddingBottom: 4 },
}));
