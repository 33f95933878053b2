import { safetyGainDb } from '@/src/audio/dsp/peaks';
import { writeInt16Wav } from '@/src/audio/formats/wavWriter';
import type { Pace } from '@/src/audio/pace';
import type { Pcm } from '@/src/audio/pcm';
import { logFailure } from '@/src/device/logFailure';
import { SCRATCH_FOLDER } from '@/src/device/types';
import type { Signal } from '@/src/project/model';
import type { App } from './app';
import { tell } from './dialogs';
import { removeFiles } from './persist';
import { showSignal } from './pictures';
import { NO_PLAYBACK, type Sounding, type TimeSpan } from './playbackState';
import { availableSignal, currentRender, signalPcm, type WorkState } from './state';

/** One gain for all three signals, so that their levels compare. Without a render, only the source counts. */
export function playbackGainDb(work: WorkState): number {
  return currentRender(work)?.info.safetyGainDb ?? safetyGainDb([work.source?.peakDb ?? null]);
}

export function heardSignal({ work, playback }: App): Signal {
  return availableSignal(work.get(), playback.get().chosen);
}

export function positionSec(sounding: Sounding | null): number {
  return sounding ? sounding.fromSec + (Date.now() - sounding.startedAtMs) / 1000 : 0;
}

export function startPlayback(app: App): void {
  app.playback.update({ isOn: true });
}

export function stopPlayback(app: App): void {
  app.playback.update({ isOn: false });
}

export function seek(app: App, cueSec: number): void {
  app.playback.update({ cueSec });
}

/** Loop repeats this while no region is selected. */
export function setTimeInView(app: App, { startSec, endSec }: TimeSpan): void {
  app.playback.update({ inView: { startSec, endSec } });
}

/** For when the work is replaced. */
export function resetPlayback(app: App): void {
  stopPlayback(app);
  app.playback.update(NO_PLAYBACK);
}

export function chooseSignal(app: App, chosen: Signal): void {
  app.playback.update({ chosen });
  showSignal(app, chosen);
}

function silence(app: App, sounding: Sounding | null): void {
  sounding?.playing.stop();
  if (sounding) void removeFiles(app.device.cache, [sounding.path]);
}

function replaceSound(app: App, sounding: Sounding | null): void {
  silence(app, app.playback.get().sounding);
  app.playback.update({ sounding });
}

async function sound(app: App, pcm: Pcm, pace: Pace): Promise<Sounding> {
  const { cache, newId, play } = app.device;
  const gainDb = playbackGainDb(app.work.get());
  const path = `${SCRATCH_FOLDER}/${newId()}.wav`;
  try {
    await cache.write(path, (emit) => writeInt16Wav(pcm, gainDb, emit, pace));
    const uri = await cache.uri(path);
    await pace.step(1);
    const fromSec = app.playback.get().sounding?.playing.positionSec() ?? app.playback.get().cueSec;
    const playing = await play(uri, fromSec, () => stopPlayback(app));
    return { pcm, playing, path, fromSec, startedAtMs: Date.now(), gainDb };
  } catch (error) {
    await removeFiles(cache, [path]);
    throw error;
  }
}

/** From now on, the sound in the air follows the work and the listener's choices. */
export function followPlayback(app: App): void {
  let started: Pcm | null = null;
  const follow = (): void => {
    const work = app.work.get();
    const { isOn, sounding } = app.playback.get();
    const wanted = isOn ? signalPcm(work, heardSignal(app)) : null;
    if (wanted === started) return;
    started = wanted;
    if (!wanted || (sounding?.pcm !== work.source?.pcm && !currentRender(work))) replaceSound(app, null);
    if (!wanted) return app.jobs.cancel('playback');
    void app.jobs.run('playback', {
      run: (pace) => sound(app, wanted, pace),
      finish: (next) => replaceSound(app, next),
      discard: (next) => silence(app, next),
      fail(error) {
        logFailure(error);
        stopPlayback(app);
        tell(app, 'Playback failed', ['End any call, check that the device has free space, and try again.']);
      },
    });
  };
  app.work.subscribe(follow);
  app.playback.subscribe(follow);
}
