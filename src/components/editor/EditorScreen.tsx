import { useState, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { SafeAreaView, useSafeAreaInsets } from 'react-native-safe-area-context';

import type { Project } from '@/src/project/model';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { useCoverOnChange } from '../TapShield';
import { Clock } from './Clock';
import { EditorHeader } from './EditorHeader';
import { editorShape, type EditorShape } from './editorShape';
import { Inspector } from './Inspector';
import { SpectrogramPane } from './SpectrogramPane';
import { Tools } from './Tools';
import { LoopSwitch, PlayButton, SignalSelector } from './Transport';
import { ViewControls } from './ViewControls';

function useShape(): EditorShape {
  const { width, height, fontScale } = useWindowDimensions();
  const { top, right, bottom, left } = useSafeAreaInsets();
  return editorShape({ width: width - left - right, height: height - top - bottom }, fontScale);
}

/** The tool strip over the transport. */
function Dock({ durationSec, shape }: { durationSec: number; shape: EditorShape }): ReactNode {
  const styles = useStyles();
  const isStacked = shape.isTransportStacked;
  const clock = <Clock durationSec={durationSec} isCentred={isStacked} />;
  return (
    <View style={[styles.dock, { paddingHorizontal: shape.gutter }, !shape.isCompact && styles.roomy]}>
      <View style={styles.rule} />
      <View style={styles.bar}>
        {!isStacked && clock}
        <Tools />
      </View>
      {isStacked && (
        <View style={styles.bar}>
          <SignalSelector />
        </View>
      )}
      <View style={[styles.bar, styles.transport]}>
        <PlayButton />
        {isStacked ? clock : <SignalSelector />}
        <LoopSwitch />
      </View>
    </View>
  );
}

export function EditorScreen({ project }: { project: Project }): ReactNode {
  const styles = useStyles();
  const shape = useShape();
  const { isSideBySide, inspectorHeight } = shape;
  const [wasRaised, setRaised] = useState(false);
  const isRaised = wasRaised && !isSideBySide;
  const isCovered = isRaised && shape.isCanvasCoveredWhenRaised;
  const height = isRaised ? inspectorHeight.raised : inspectorHeight.resting;
  useCoverOnChange(isRaised);

  // Every layout has the same tree, so that rotating or raising keeps the zoom, the tab and the scroll position.
  return (
    <SafeAreaView style={[styles.fill, isSideBySide && styles.columns]}>
      <View style={isSideBySide ? { width: shape.paneWidth } : !isCovered && styles.fill}>
        <EditorHeader project={project} shape={shape} />
        <View aria-hidden={isCovered} collapsable={false} style={isCovered ? styles.covered : styles.fill}>
          <View style={isCovered ? styles.unseen : styles.fill}>
            <SpectrogramPane project={project} />
          </View>
        </View>
        {!isCovered && !(isRaised && shape.isCompact) && (
          <ViewControls isStereo={project.channels > 1} shape={shape} />
        )}
      </View>
      <View style={[isCovered && styles.fill, isSideBySide && styles.side]}>
        <View style={isSideBySide || isCovered ? styles.fill : { height }}>
          <Inspector project={project} shape={shape} isRaised={isRaised} onRaise={setRaised} />
        </View>
        <Dock durationSec={project.durationSec} shape={shape} />
      </View>
    </SafeAreaView>
  );
}

const useStyles = themedStyles((colors) => ({
  fill: { flex: 1 },
  columns: { flexDirection: 'row' },
  side: { flex: 1, borderLeftWidth: StyleSheet.hairlineWidth, borderColor: colors.hairline },
  covered: { height: 0, overflow: 'hidden' },
  // The hidden canvas keeps a height, because Skia cannot make a surface of size 0.
  unseen: { height: 200 },
  dock: { alignItems: 'center' },
  roomy: { paddingVertical: 4, gap: 2 },
  // The line is laid over the dock, because the smallest phones have no height to spare for it.
  rule: {
    ...StyleSheet.absoluteFill,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  bar: { width: '100%', maxWidth: METRICS.controlsWidth, flexDirection: 'row' },
  transport: { gap: 4 },
}));
