import { useMemo, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { shownPicture, shownSignal, showSignal } from '@/src/actions/pictures';
import { currentRender } from '@/src/actions/state';
import { useApp, useDerived, useJobPercent, useWork } from '@/src/hooks/useApp';
import type { FrequencyScale, Size } from '@/src/plot/axes';
import type { Project } from '@/src/project/model';
import { boundsOf } from '@/src/project/regions';
import { SIGNAL_LABELS } from '@/src/project/wording';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { Pills } from '../Pills';
import { Progress } from '../Progress';
import { Words } from '../Words';
import { PlotCanvas } from './PlotCanvas';

const VIEW_LABELS = { original: SIGNAL_LABELS.original, processed: SIGNAL_LABELS.processed };
const SCALE_LABELS = { log: 'Log', linear: 'Linear' };

function Analysing(): ReactNode {
  const styles = useStyles();
  const [loading, drawing] = [useJobPercent('load'), useJobPercent('picture')];
  const percent = loading === undefined ? drawing : 0;
  if (percent === undefined) return null;
  return (
    <View style={styles.overlay}>
      <View style={styles.badge}>
        <Progress label="Analysing" percent={percent} />
      </View>
    </View>
  );
}

export function SpectrogramPane({ project }: { project: Project }): ReactNode {
  const styles = useStyles();
  const app = useApp();
  const { frames, sampleRate, channels, regions } = project;
  const [size, setSize] = useState<Size | null>(null);
  const [scale, setScale] = useState<FrequencyScale>('log');
  const axes = useMemo(() => ({ ...boundsOf({ frames, sampleRate }), scale }), [frames, sampleRate, scale]);
  const signal = useDerived(shownSignal);
  const shown = useDerived(shownPicture);
  const isRendered = useWork((work) => !!currentRender(work));

  return (
    <>
      <View
        style={styles.canvas}
        onLayout={({ nativeEvent: { layout } }) =>
          layout.width > 0 && setSize({ width: layout.width, height: layout.height })
        }
      >
        {size && <PlotCanvas size={size} axes={axes} spectrogram={shown} regions={regions} />}
        <Analysing />
      </View>
      {channels > 1 && (
        <Words variant="tool" color="secondary" compact style={styles.caption}>
          Showing channel 1; both channels are processed
        </Words>
      )}
      <View style={styles.controls}>
        <Pills
          verb="Show"
          labels={VIEW_LABELS}
          value={signal}
          isDisabled={(view) => view === 'processed' && !isRendered}
          onChange={(view) => showSignal(app, view)}
        />
        <Pills verb="Frequency scale" labels={SCALE_LABELS} value={scale} onChange={setScale} />
      </View>
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  canvas: { flex: 1, overflow: 'hidden' },
  overlay: { ...StyleSheet.absoluteFill, alignItems: 'center', justifyContent: 'center' },
  badge: { borderRadius: METRICS.radius, backgroundColor: colors.card },
  caption: { textAlign: 'center' },
  controls: {
    flexDirection: 'row',
    justifyContent: 'space-between',
    gap: 8,
    paddingHorizontal: METRICS.editorGutter,
  },
}));
