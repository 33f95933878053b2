import { useEffect, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { playbackGainDb, readPosition, seek } from '@/src/actions/playback/playback';
import { cuedSec, positionSec } from '@/src/actions/playback/position';
import { useApp, useDerived, useSelected, useWork } from '@/src/hooks/useApp';
import { safetyGainText } from '@/src/project/wording';
import { METRICS } from '@/src/theme/theme';
import { adjustable } from '../adjustable';
import { Words } from '../Words';

/** Not a round number, so that the hundredths run through every digit. */
const READ_MS = 70;
const STEP_SEC = 0.25;

function Digits(): ReactNode {
  const text = useDerived((app) => `0:${positionSec(app).toFixed(2).padStart(5, '0')}`);
  return (
    <Words testID="clock" variant="clock" maxFontSizeMultiplier={1}>
      {text}
    </Words>
  );
}

/** A screen reader seeks with it. It speaks the cue, since a running value would talk over the sound. */
export function Clock({ durationSec, isCentred }: { durationSec: number; isCentred: boolean }): ReactNode {
  const app = useApp();
  const isSounding = useSelected(app.playback, ({ sounding }) => !!sounding);
  const cueSec = useDerived(cuedSec);
  const gainText = safetyGainText(useWork(playbackGainDb));

  useEffect(() => {
    if (!isSounding) return;
    const timer = setInterval(() => readPosition(app), READ_MS);
    return () => clearInterval(timer);
  }, [app, isSounding]);

  const spoken = adjustable({
    label: `Playhead, ${gainText}`,
    least: 0,
    most: Math.round(1000 * durationSec),
    value: Math.round(1000 * cueSec),
    valueText: `${cueSec.toFixed(2)} of ${durationSec.toFixed(2)} seconds`,
    onStep: (direction) => seek(app, cueSec + direction * STEP_SEC),
  });

  return (
    <View {...spoken} style={[styles.clock, isCentred && styles.centred]}>
      <Digits />
      <Words variant="tool" color="secondary" compact numberOfLines={1} adjustsFontSizeToFit>
        {gainText}
      </Words>
    </View>
  );
}

const styles = StyleSheet.create({
  clock: { flex: 1, minWidth: 112, minHeight: METRICS.target, justifyContent: 'center', paddingLeft: 2 },
  centred: { alignItems: 'center' },
});
