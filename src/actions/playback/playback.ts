// The listener's choices, and the sound that follows from them. Only `followPlayback` loads a sound.
import { safetyGainDb } from '@/src/audio/dsp/peaks';
import type { Pace } from '@/src/audio/pace';
import { clamp } from '@/src/audio/pcm';
import { areSameTakes, isAtEnd, placeIn, type Take, type TimeSpan } from '@/src/audio/take';
import { logFailure } from '@/src/device/logFailure';
import type { Sound, Speaker } from '@/src/device/speakerTypes';
import { WriteRefused } from '@/src/device/writeRefused';
import type { Signal } from '@/src/project/model';
import type { App } from '../app';
import { DISK_FULL, tell } from '../dialogs';
import { showSignal } from '../editor/pictures';
import { availableSignal, currentRender, signalPcm, type WorkState } from '../state';
import { createPlaybackFiles } from './playbackFiles';
import { NO_PLAYBACK, type Sounding } from './playbackState';
import { clipSec, cuedSec, playedSpan, playerSec, withinLoop } from './position';

/** One gain for all three signals, so that their levels compare. Without a render, only the source counts. */
export function playbackGainDb(work: WorkState): number {
  return currentRender(work)?.info.safetyGainDb ?? safetyGainDb([work.source?.peakDb ?? null]);
}

export function heardSignal({ work, playback }: App): Signal {
  return availableSignal(work.get(), playback.get().chosen);
}

export function readPosition(app: App): void {
  app.playback.update({ reachedSec: playerSec(app) });
}

export function startPlayback(app: App): void {
  const { isOn, cueSec, chosen } = app.playback.get();
  if (isOn) return;
  // Removed was chosen before an edit and a stop. It is forgotten, so that the next Render goes on with Processed.
  if (chosen === 'removed' && heardSignal(app) !== 'removed') chooseSignal(app, 'processed');
  const fromSec = placeIn(playedSpan(app), cueSec);
  app.playback.update({ isOn: true, cueSec: fromSec, reachedSec: fromSec });
}

export function stopPlayback(app: App): void {
  app.playback.update({ isOn: false });
}

/** Draws the playhead under a dragging finger while the sound goes on. Null ends that without seeking. */
export function holdPlayhead(app: App, heldSec: number | null): void {
  app.playback.update({ heldSec });
}

async function move(app: App, { take, sound }: Sounding): Promise<void> {
  const seeking = { take, sound, isSeeking: true };
  const isLatest = (): boolean => app.playback.get().sounding === seeking;
  app.playback.update({ sounding: seeking });
  try {
    await goTo(app, seeking, app.playback.get().reachedSec);
    if (isLatest()) app.playback.update({ sounding: { take, sound } });
  } catch (error) {
    if (isLatest()) fail(app, error);
  }
}

/** Moves the sound that is playing. If it is about to be replaced by one that is still loading, it stops instead. */
export function seek(app: App, seconds: number): void {
  const cueSec = withinLoop(app, clamp(seconds, 0, clipSec(app)));
  app.playback.update({ cueSec, reachedSec: cueSec, heldSec: null });
  const { sounding } = app.playback.get();
  if (sounding && areSameTakes(sounding.take, wantedTake(app))) void move(app, sounding);
  else silence(app);
}

export function toggleLoop(app: App): void {
  app.playback.update({ isLooping: !app.playback.get().isLooping, cueSec: cuedSec(app) });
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

function wantedTake(app: App): Take | null {
  const work = app.work.get();
  const { isOn, isLooping } = app.playback.get();
  const pcm = isOn ? signalPcm(work, heardSignal(app)) : null;
  return pcm && { pcm, gainDb: playbackGainDb(work), isLoop: isLooping, ...playedSpan(app) };
}

function isStale({ pcm }: Take, work: WorkState): boolean {
  const render = currentRender(work);
  return ![work.source?.pcm, render?.processed, render?.removed].includes(pcm);
}

function silence(app: App, place: { reachedSec?: number } = {}): void {
  const { sounding } = app.playback.get();
  sounding?.sound.stop();
  if (sounding) app.playback.update({ sounding: null, ...place });
}

/** Stops the sound and notes its position, so that the next sound starts exactly there, however long it takes to load. */
function handOver(app: App): void {
  silence(app, { reachedSec: playerSec(app) });
}

function fail(app: App, error: unknown): void {
  logFailure(error);
  stopPlayback(app);
  tell(app, 'Playback failed', [
    error instanceof WriteRefused
      ? `${DISK_FULL}. Free some and try again.`
      : 'The device would not play the sound. End any call and try again.',
  ]);
}

async function goTo(app: App, { take, sound }: Sounding, seconds: number): Promise<void> {
  if (!take.isLoop && isAtEnd(take, seconds)) stopPlayback(app);
  else await sound.seek(placeIn(take, seconds) - take.startSec);
}

/** The old sound goes on until the new one has loaded. */
async function prepare(app: App, speaker: Speaker, take: Take, uri: string, pace: Pace): Promise<Sound> {
  await pace.step(1);
  const sound = await speaker.load(uri, take.isLoop);
  try {
    // The listener may seek again before the player has arrived.
    let soughtSec: number;
    do {
      await pace.step(1);
      handOver(app);
      soughtSec = app.playback.get().reachedSec;
      await goTo(app, { take, sound }, soughtSec);
    } while (soughtSec !== app.playback.get().reachedSec);
    return sound;
  } catch (error) {
    sound.stop();
    throw error;
  }
}

function start(app: App, take: Take, sound: Sound): void {
  try {
    sound.start();
    app.playback.update({ sounding: { take, sound } });
  } catch (error) {
    sound.stop();
    fail(app, error);
  }
}

/** Watches the work and the listener's choices, and loads, swaps or stops the playing sound to match them. */
export function followPlayback(app: App): void {
  const files = createPlaybackFiles(app);
  let speaker: Speaker | null = null;
  let followed: Take | null = null;

  function change(take: Take | null): void {
    if (!take) {
      silence(app);
      app.jobs.cancel('playback');
      speaker?.close();
      speaker = null;
      return;
    }
    const output = (speaker ??= app.device.play(() => stopPlayback(app)));
    void app.jobs.run('playback', {
      run: async (pace) => prepare(app, output, take, await files.uriOf(take, pace), pace),
      finish: (sound) => start(app, take, sound),
      discard: (sound) => sound.stop(),
      fail: (error) => fail(app, error),
    });
  }

  function follow(): void {
    const [before, take] = [followed, wantedTake(app)];
    followed = take;
    if (!areSameTakes(take, before)) change(take);
    const { sounding } = app.playback.get();
    if (sounding && isStale(sounding.take, app.work.get())) handOver(app);
  }

  app.playback.subscribe(follow);
  app.work.subscribe(follow);
  app.work.subscribe(files.tidy);
}
