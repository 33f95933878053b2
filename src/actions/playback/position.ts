import { loopAround, loopOver, placeIn, type TimeSpan } from '@/src/audio/take';
import type { App } from '../app';
import { selectedRegion } from '../state';

export function clipSec({ work }: App): number {
  return work.get().session?.project.durationSec ?? 0;
}

/** The whole clip, or with Loop on, the selected region or else the time in view. */
export function playedSpan(app: App): TimeSpan {
  const { isLooping, inView } = app.playback.get();
  const [region, durationSec] = [selectedRegion(app.work.get()), clipSec(app)];
  if (isLooping && region) return loopAround(region, durationSec);
  return isLooping && inView ? loopOver(inView, durationSec) : { startSec: 0, endSec: durationSec };
}

/** The playhead stays inside a loop. */
export function withinLoop(app: App, seconds: number): number {
  return app.playback.get().isLooping ? placeIn(playedSpan(app), seconds) : seconds;
}

/** Where Play starts and Stop returns. */
export function cuedSec(app: App): number {
  return withinLoop(app, app.playback.get().cueSec);
}

/** The one position, which the clock and the playhead both show. */
export function positionSec(app: App): number {
  const { heldSec, isOn, reachedSec } = app.playback.get();
  return heldSec ?? (isOn ? withinLoop(app, reachedSec) : cuedSec(app));
}

/** Asks the player where it is. No clock of ours runs beside it. */
export function playerSec({ playback }: App): number {
  const { sounding, reachedSec } = playback.get();
  return !sounding || sounding.isSeeking ? reachedSec : sounding.take.startSec + sounding.sound.positionSec();
}
