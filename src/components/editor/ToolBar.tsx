import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { redo, undo } from '@/src/actions/edit';
import { renderWork } from '@/src/actions/render';
import { currentRender, renderNeed } from '@/src/actions/state';
import { useApp, useJobPercent, useWork } from '@/src/hooks/useApp';
import { METRICS } from '@/src/theme/theme';
import { themedStyles, usePalette } from '@/src/theme/useTheme';
import { Icon, type IconName } from '../Icon';
import { Tappable } from '../Tappable';
import { Words } from '../Words';

interface ToolProps {
  label: string;
  icon: IconName;
  onPress: () => unknown;
  enabled: boolean;
  /** The next thing to do. */
  isUrged?: boolean;
}

function Tool({ label, icon, onPress, enabled, isUrged }: ToolProps): ReactNode {
  const styles = useStyles();
  return (
    <Tappable
      label={label}
      onPress={onPress}
      disabled={!enabled}
      style={[styles.tool, isUrged && styles.urged]}
    >
      <Icon name={icon} color={isUrged ? 'onFill' : 'text'} />
      <Words variant="tool" color={isUrged ? 'onFill' : 'secondary'} compact>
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
  const isNeeded = useWork((work) => !!renderNeed(work));
  if (percent === undefined) {
    return (
      <Tool
        label="Render"
        icon="render"
        onPress={() => renderWork(app)}
        enabled={isLoaded}
        isUrged={isNeeded}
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

export function ToolBar(): ReactNode {
  const app = useApp();
  const canUndo = useWork(({ session }) => !!session?.undoStack.length);
  const canRedo = useWork(({ session }) => !!session?.redoStack.length);
  const canExport = useWork((work) => !!currentRender(work));
  return (
    <View style={useStyles().bar}>
      <Tool label="Undo" icon="undo" onPress={() => undo(app)} enabled={canUndo} />
      <Tool label="Redo" icon="redo" onPress={() => redo(app)} enabled={canRedo} />
      <RenderTool />
      <Tool label="Export" icon="share" onPress={() => router.navigate('/export')} enabled={canExport} />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: {
    height: 56,
    flexDirection: 'row',
    gap: 8,
    paddingVertical: 4,
    paddingHorizontal: METRICS.editorGutter,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  tool: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: 2, borderRadius: METRICS.radius },
  urged: { backgroundColor: colors.accentFill },
}));
