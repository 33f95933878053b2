import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { redo, undo } from '@/src/actions/editor/regionEdits';
import { renderWork } from '@/src/actions/editor/render';
import { currentRender } from '@/src/actions/state';
import { useApp, useJobPercent, useWork } from '@/src/hooks/useApp';
import { METRICS } from '@/src/theme/theme';
import { themedStyles, usePalette } from '@/src/theme/useTheme';
import { Icon, type IconName } from '../Icon';
import { Tappable } from '../Tappable';
import { Words } from '../Words';
import { nextStep } from './nextStep';

interface ToolProps {
  label: string;
  icon: IconName;
  onPress: () => unknown;
  enabled: boolean;
  isNext?: boolean;
  repeatable?: boolean;
}

function Tool({ label, icon, onPress, enabled, isNext, repeatable }: ToolProps): ReactNode {
  const styles = useStyles();
  const color = isNext ? 'onFill' : 'text';
  return (
    <Tappable label={label} onPress={onPress} disabled={!enabled} repeatable={repeatable} style={styles.tool}>
      {isNext && <View style={styles.next} />}
      <Icon name={icon} color={color} size={20} />
      <Words variant="tool" color={color} compact>
        {label}
      </Words>
    </Tappable>
  );
}

function RenderTool(): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const { accent } = usePalette();
  const percent = useJobPercent('render');
  const isLoaded = useWork((work) => !!work.source);
  const isNext = useWork(nextStep) === 'render';
  if (percent === undefined) {
    // A second Render does no harm, and a cover over the progress would hold back the transport beside it.
    return (
      <Tool
        label="Render"
        icon="render"
        onPress={() => renderWork(app)}
        enabled={isLoaded}
        isNext={isNext}
        repeatable
      />
    );
  }
  return (
    <View
      accessible
      role="progressbar"
      aria-label="Rendering"
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={styles.tool}
    >
      <ActivityIndicator aria-hidden color={accent} />
      <Words variant="tool" color="accent" compact>
        {percent}%
      </Words>
    </View>
  );
}

export function Tools(): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const canUndo = useWork(({ session }) => !!session?.undoStack.length);
  const canRedo = useWork(({ session }) => !!session?.redoStack.length);
  const canExport = useWork((work) => !!currentRender(work));
  const isExportNext = useWork(nextStep) === 'export';
  return (
    <View style={styles.tools}>
      <Tool label="Undo" icon="undo" onPress={() => undo(app)} enabled={canUndo} repeatable />
      <Tool label="Redo" icon="redo" onPress={() => redo(app)} enabled={canRedo} repeatable />
      <RenderTool />
      <Tool
        label="Export"
        icon="share"
        onPress={() => router.navigate('/export')}
        enabled={canExport}
        isNext={isExportNext}
      />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  tools: { flex: 2, minWidth: 4 * METRICS.target, flexDirection: 'row' },
  tool: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: 1 },
  next: {
    ...StyleSheet.absoluteFill,
    top: 2,
    bottom: 2,
    borderRadius: METRICS.radius,
    backgroundColor: colors.accentFill,
  },
}));
