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

export function PlayButton(): ReactNode {
  const app = useApp();
  const isOn = useSelected(app.playback, (playback) => playback.isOn);
  const isLoaded = useWork((work) => !!work.source);
  return (
    <Tappable
      label={isOn ? 'Stop' : 'Play'}
      disabled={!isLoaded}
      onPress={() => (isOn ? stopPlayback : startPlayback)(app)}
    >
      <Icon name={isOn ? 'stop' : 'play'} color="text" size={METRICS.playGlyph} />
    </Tappable>
  );
}

export function SignalSelector(): ReactNode {
  const app = useApp();
  const signal = useDerived(heardSignal);
  const isRendered = useWork((work) => !!currentRender(work));
  return (
    <Segments
      verb="Listen to"
      labels={SIGNAL_LABELS}
      value={signal}
      isDisabled={(each) => each !== 'original' && !isRendered}
      onChange={(each) => chooseSignal(app, each)}
      fill
    />
  );
}

export function LoopSwitch(): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const isLooping = useSelected(app.playback, (playback) => playback.isLooping);
  return (
    <Tappable
      label="Loop"
      role="switch"
      aria-checked={isLooping}
      onPress={() => toggleLoop(app)}
      style={styles.end}
    >
      <View style={[styles.loop, isLooping && styles.looping]}>
        <Icon name="loop" color={isLooping ? 'onSelection' : 'text'} size={20} />
      </View>
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  end: { alignItems: 'flex-end' },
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
