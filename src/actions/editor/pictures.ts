import type { Pace } from '@/src/audio/pace';
import { computeSpectrogram, reviseSpectrogram, type Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import { logFailure } from '@/src/device/logFailure';
import type { FrequencyScale } from '@/src/plot/axes';
import { firstPicture } from '@/src/plot/picture/firstPicture';
import type { Signal } from '@/src/project/model';
import type { App } from '../app';
import { availableSignal, currentRender, heldSounds, signalPcm } from '../state';

export function shownSignal({ work, pictures }: App): Signal {
  return availableSignal(work.get(), pictures.get().chosen);
}

function shownSamples(app: App): Float32Array | undefined {
  return signalPcm(app.work.get(), shownSignal(app))?.channels[app.pictures.get().channel];
}

/** Null while it is being made. */
export function shownPicture(app: App): Spectrogram | null {
  const samples = shownSamples(app);
  return (samples && app.pictures.get().made.get(samples)) ?? null;
}

export function hasPictureFailed(app: App): boolean {
  return app.pictures.get().failed === shownSamples(app);
}

export function retryPicture(app: App): void {
  app.pictures.update({ failed: null });
}

export function showSignal(app: App, chosen: Signal): void {
  app.pictures.update({ chosen });
}

export function showChannel(app: App, channel: number): void {
  app.pictures.update({ channel });
}

export function showScale(app: App, scale: FrequencyScale): void {
  app.pictures.update({ scale });
}

/** Makes a picture of the source or the current render, unless that has been done. */
export async function pictureOf(app: App, signal: Signal, channel: number, pace: Pace): Promise<Spectrogram> {
  const work = app.work.get();
  const samples = signalPcm(work, signal)?.channels[channel];
  if (!work.source || !samples) throw new Error(`There is no ${signal} sound`);
  const known = app.pictures.get().made.get(samples);
  if (known) return known;

  const { pcm, peakDb } = work.source;
  const changed = currentRender(work)?.changed;
  const base = signal === 'processed' && app.pictures.get().made.get(pcm.channels[channel]);
  let picture: Spectrogram;
  if (samples === pcm.channels[0]) picture = await firstPicture(pcm, peakDb, pace);
  else if (base && changed) picture = await reviseSpectrogram(base, samples, changed, pace);
  else {
    const { range } = await pictureOf(app, 'original', 0, pace.part(0, 0));
    picture = await computeSpectrogram(
      samples,
      pcm.sampleRate,
      range,
      pace,
      signal === 'removed' ? changed : undefined,
    );
  }
  app.pictures.update({ made: new Map(app.pictures.get().made).set(samples, picture) });
  return picture;
}

/** Drops the pictures of samples that are gone, and a failure once the user has moved on from it. */
function tidyPictures(app: App): void {
  const work = app.work.get();
  const alive = heldSounds(work).flatMap(({ channels }) => channels);
  const { made, failed } = app.pictures.get();
  const kept = [...made].filter(([samples]) => alive.includes(samples));
  if (kept.length < made.size) app.pictures.update({ made: new Map(kept) });
  else if (failed && !(work.editor && hasPictureFailed(app))) retryPicture(app);
}

/** From now on, whatever the Editor should show is made when it is first needed. */
export function followPictures(app: App): void {
  let making: Float32Array | undefined;
  const follow = (): void => {
    tidyPictures(app);
    const isNeeded = app.work.get().editor && !shownPicture(app) && !hasPictureFailed(app);
    const wanted = isNeeded ? shownSamples(app) : undefined;
    if (wanted === making) return;
    making = wanted;
    if (!wanted) return app.jobs.cancel('picture');
    void app.jobs.run('picture', {
      run: (pace) => pictureOf(app, shownSignal(app), app.pictures.get().channel, pace),
      fail(error) {
        logFailure(error);
        app.pictures.update({ failed: wanted });
      },
    });
  };
  app.work.subscribe(follow);
  app.pictures.subscribe(follow);
}
