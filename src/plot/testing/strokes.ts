// A fingertip on a phone's plot, and the judge of what its stroke gave.
import { unbrokenPace } from '@/src/audio/pace';
import { columnOf } from '@/src/audio/spectrogram/grid';
import { render } from '@/src/audio/testing/signals';
import { fitBox } from '@/src/project/regions';
import { hzAtShare, WHOLE_VIEW, yOfHz } from '../axes';
import { fitStroke } from '../aiming/fitStroke';

/** The plots of an ordinary phone and a small one. */
export const PLOTS = [
  { x: 0, y: 0, width: 321, height: 340 },
  { x: 0, y: 0, width: 303, height: 250 },
];

export const projectionOf = (sampleRate, durationSec, scale = 'log', viewport = WHOLE_VIEW) => ({
  axes: { durationSec, nyquistHz: sampleRate / 2, scale },
  viewport,
  plot: PLOTS[0],
});

/** A drag aimed at `hz` whose two ends land these many points above it. */
export function dragAt(projection, startSec, endSec, hz, misses) {
  const { axes, viewport, plot } = projection;
  const { from, to } = viewport.frequency;
  const ends = misses.map((miss) => {
    const up = Math.min(1, Math.max(0, 1 - (yOfHz(hz, projection) - miss) / plot.height));
    return Math.round(hzAtShare(from + up * (to - from), axes));
  });
  return { startSec, endSec, lowHz: Math.min(...ends), highHz: Math.max(...ends) };
}

export const outcome = (picture, drawn, projection, regions = []) =>
  fitStroke(picture, drawn, () => regions, projection, unbrokenPace());
export const fit = async (...stroke) => (await outcome(...stroke)).box;

/** The amplitude of a sine that stands `db` over the picture's mean power at `hz`, between two times. */
export function amplitudeOver(picture, { startSec, endSec }, hz, db) {
  const grid = hz < 600 ? picture.low : picture.full;
  const [first, last] = [startSec, endSec].map((at) => Math.round((at * picture.sampleRate) / grid.hop));
  const { floorDb, topDb } = picture.range;
  let power = 0;
  for (let column = first; column <= last; column++) {
    const level = columnOf(grid, column)[Math.round(hz / grid.binHz)];
    power += 10 ** ((floorDb + (level / 255) * (topDb - floorDb)) / 10) / (last - first + 1);
  }
  return Math.sqrt(power) * 10 ** (db / 20);
}

/** How far a −40 dB region on `box` turns `sound` down, clear of its first and last `edgeSec`. */
export async function depthReached(sound, sampleRate, box, edgeSec = 0.35) {
  const bounds = { durationSec: sound.length / sampleRate, nyquistHz: sampleRate / 2 };
  const region = { ...fitBox(box, bounds), attenuationDb: -40, enabled: true };
  const { processed } = await render(sampleRate, [sound], [region]);
  const [from, to] = [box.startSec + edgeSec, box.endSec - edgeSec].map((at) => at * sampleRate);
  const energy = (signal) => signal.subarray(from, to).reduce((sum, sample) => sum + sample * sample, 0);
  return 10 * Math.log10(energy(processed.channels[0]) / energy(sound));
}
