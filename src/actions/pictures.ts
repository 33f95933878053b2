import { computeSpectrogram, reviseSpectrogram, type Spectrogram } from '@/src/audio/dsp/spectrogram';
import type { Pace } from '@/src/audio/pace';
import { logFailure } from '@/src/device/logFailure';
import type { Signal } from '@/src/project/model';
import type { App } from './app';
import { availableSignal, currentRender, signalPcm } from './state';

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

/** Makes a picture of the source or the current render, unless that has been done. */
export async function pictureOf(app: App, signal: Signal, channel: number, pace: Pace): Promise<Spectrogram> {
  const render = currentRender(app.work.get());
  const samples = signalPcm(app.work.get(), signal)?.channels[channel];
  if (!samples) throw new Error(`There is no ${signal} sound`);
  const known = app.pictures.get().made.get(samples);
  if (known) return known;
  const picture =
    signal === 'processed' && render
      ? await reviseSpectrogram(
          await pictureOf(app, 'original', channel, pace.part(0, 0)),
          samples,
          render.changed,
          pace,
        )
      : await computeSpectrogram(samples, pace);
  const { source, render: last } = app.work.get();
  const alive = [source?.pcm, last?.processed, last?.removed].flatMap((pcm) => pcm?.channels ?? []);
  const made = new Map(app.pictures.get().made).set(samples, picture);
  app.pictures.update({ made: new Map([...made].filter(([key]) => alive.includes(key))) });
  return picture;
}

/** From now on, whatever the Editor should show is made when it is first needed. */
export function followPictures(app: App): void {
  let making: Float32Array | undefined;
  const follow = (): void => {
    const wanted =
      app.work.get().editor && !shownPicture(app) && !hasPictureFailed(app) ? shownSamples(app) : undefined;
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
