import type { ReactNode } from 'react';
import { View } from 'react-native';

import {
  chooseSignal,
  heardSignal,
  startPlayback,
  stopPlayback,
  toggleLoop,
} from '@/src/actions/playback/playback';
import { currentRender } from '@/src/actions/state';
import { useApp, useDerived, useSelected, useWork } from '@/src/hooks/useApp';
import { SIGNAL_LABELS } from '@/src/project/wording';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { Icon } from '../Icon';
import { Segments } from '../Segments';
import { Tappable } from '../Tappable';
import { Clock } from './Clock';

interface Props {
  durationSec: number;
  /** For short screens. */
  compact?: boolean;
}

export function Transport({ durationSec, compact }: Props): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const signal = useDerived(heardSignal);
  const isOn = useSelected(app.playback, (playback) => playback.isOn);
  const isLooping = useSelected(app.playback, (playback) => playback.isLooping);
  const isLoaded = useWork((work) => !!work.source);
  const isRendered = useWork((work) => !!currentRender(work));

  return (
    <View>
      <Segments
        verb="Listen to"
        labels={SIGNAL_LABELS}
        value={signal}
        isDisabled={(each) => each !== 'original' && !isRendered}
        onChange={(each) => chooseSignal(app, each)}
        fill
      />
      <View style={[styles.row, { height: compact ? METRICS.target : 56 }]}>
        <Clock durationSec={durationSec} compact={compact} />
        <Tappable
          label={isOn ? 'Stop' : 'Play'}
          disabled={!isLoaded}
          onPress={() => (isOn ? stopPlayback : startPlayback)(app)}
          style={styles.play}
        >
          <Icon name={isOn ? 'stop' : 'play'} color="text" size={METRICS.playGlyph} />
        </Tappable>
        <View style={styles.end}>
          <Tappable label="Loop" role="switch" aria-checked={isLooping} onPress={() => toggleLoop(app)}>
            <View style={[styles.loop, isLooping && styles.looping]}>
              <Icon name="loop" color={isLooping ? 'onSelection' : 'text'} size={20} />
            </View>
          </Tappable>
        </View>
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { flexDirection: 'row' },
  play: { width: 64 },
  end: { flex: 1, minWidth: METRICS.target, alignItems: 'flex-end', justifyContent: 'center' },
  loop: {
    width: 36,
    height: 36,
    borderRadius: 18,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.track,
  },
  looping: { backgroundColor: colors.selection },
}));
