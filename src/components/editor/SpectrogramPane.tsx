import { useMemo, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { hasPictureFailed, retryPicture, shownPicture } from '@/src/actions/editor/pictures';
import { useApp, useDerived, useJobPercent, useSelected } from '@/src/hooks/useApp';
import { useLettering } from '@/src/hooks/useLettering';
import type { Size } from '@/src/plot/axes';
import type { Project } from '@/src/project/model';
import { boundsOf } from '@/src/project/regions';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { TextButton } from '../Buttons';
import { Progress } from '../Progress';
import { Words } from '../Words';
import { PlotCanvas } from './PlotCanvas';

function Fault({ text, onRetry }: { text: string; onRetry(): void }): ReactNode {
  const styles = useStyles();
  return (
    <View style={styles.overlay}>
      <View style={[styles.badge, styles.fault]}>
        <Words variant="detail" role="alert" compact>
          {text}
        </Words>
        <TextButton label="Try again" onPress={onRetry} />
      </View>
    </View>
  );
}

/** Says why there is no picture yet. */
function PictureStatus(): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const hasFailed = useDerived(hasPictureFailed);
  const [loading, drawing] = [useJobPercent('load'), useJobPercent('picture')];
  const percent = loading === undefined ? drawing : 0;
  if (percent === undefined)
    return hasFailed && <Fault text="The picture could not be made" onRetry={() => retryPicture(app)} />;
  return (
    <View style={[styles.overlay, styles.untouchable]}>
      <View style={styles.badge}>
        <Progress label="Analysing" percent={percent} />
      </View>
    </View>
  );
}

export function SpectrogramPane({ project }: { project: Project }): ReactNode {
  const styles = useStyles();
  const { frames, sampleRate, regions } = project;
  const [size, setSize] = useState<Size | null>(null);
  const scale = useSelected(useApp().pictures, (pictures) => pictures.scale);
  const axes = useMemo(() => ({ ...boundsOf({ frames, sampleRate }), scale }), [frames, sampleRate, scale]);
  const shown = useDerived(shownPicture);
  const { lettering, hasFailed, retry } = useLettering();

  return (
    <View
      style={styles.canvas}
      onLayout={({ nativeEvent: { layout } }) =>
        layout.width > 0 && setSize({ width: layout.width, height: layout.height })
      }
    >
      {size && (
        <PlotCanvas size={size} axes={axes} spectrogram={shown} regions={regions} lettering={lettering} />
      )}
      {hasFailed ? (
        <Fault text="The picture’s font could not be loaded" onRetry={retry} />
      ) : (
        <PictureStatus />
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  canvas: { flex: 1, overflow: 'hidden' },
  overlay: { ...StyleSheet.absoluteFill, alignItems: 'center', justifyContent: 'center' },
  // A stroke or tap straight after Render must still reach the plot.
  untouchable: { pointerEvents: 'none' },
  badge: { borderRadius: METRICS.radius, backgroundColor: colors.card },
  fault: { gap: 10, padding: 12 },
}));
