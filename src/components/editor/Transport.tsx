import { useEffect, useReducer, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  chooseSignal,
  heardSignal,
  playbackGainDb,
  positionSec,
  startPlayback,
  stopPlayback,
} from '@/src/actions/playback';
import type { PlaybackState } from '@/src/actions/playbackState';
import { currentRender } from '@/src/actions/state';
import { useApp, useDerived, useSelected, useWork } from '@/src/hooks/useApp';
import { safetyGainText, SIGNAL_LABELS } from '@/src/project/wording';
import { METRICS } from '@/src/theme/theme';
import { Icon } from '../Icon';
import { Pills } from '../Pills';
import { Tappable } from '../Tappable';
import { Words } from '../Words';

const CLOCK_TICK_MS = 100;

function Clock({
  sounding,
  durationSec,
}: Pick<PlaybackState, 'sounding'> & { durationSec: number }): ReactNode {
  const [, tick] = useReducer((count: number) => count + 1, 0);
  useEffect(() => {
    if (!sounding) return;
    const timer = setInterval(tick, CLOCK_TICK_MS);
    return () => clearInterval(timer);
  }, [sounding]);
  return (
    <Words testID="clock" variant="caption" compact>
      {Math.min(durationSec, positionSec(sounding)).toFixed(1)} / {durationSec.toFixed(1)} s
    </Words>
  );
}

export function Transport({ durationSec }: { durationSec: number }): ReactNode {
  const app = useApp();
  const signal = useDerived(heardSignal);
  const { isOn, sounding } = useSelected(app.playback, (playback) => playback);
  const isLoaded = useWork((work) => !!work.source);
  const isRendered = useWork((work) => !!currentRender(work));
  const gainDb = useWork(playbackGainDb);

  return (
    <View style={styles.transport}>
      <Tappable
        label={isOn ? 'Stop' : 'Play'}
        disabled={!isLoaded}
        onPress={() => (isOn ? stopPlayback : startPlayback)(app)}
      >
        <Icon name={isOn ? 'stop' : 'play'} color="text" size={34} />
      </Tappable>
      <View style={styles.details}>
        <Pills
          verb="Listen to"
          labels={SIGNAL_LABELS}
          value={signal}
          isDisabled={(each) => each !== 'original' && !isRendered}
          onChange={(each) => chooseSignal(app, each)}
          fill
        />
        <View style={styles.readouts}>
          <Clock sounding={sounding} durationSec={durationSec} />
          <Words variant="caption" color="secondary" compact>
            {safetyGainText(sounding?.gainDb ?? gainDb)}
          </Words>
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  transport: {
    flexDirection: 'row',
    gap: 8,
    paddingLeft: 12,
    paddingRight: METRICS.editorGutter,
    paddingTop: 2,
    paddingBottom: 8,
  },
  details: { flex: 1 },
  readouts: { flexDirection: 'row', justifyContent: 'space-between' },
});
