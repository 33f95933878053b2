import { unbrokenPace } from '../pace';
import { seededRandom } from '../random';
import { renderCuts } from '../render/renderCuts';

export const cut = (startSec, endSec, lowHz, highHz, attenuationDb = -40) => ({
  startSec,
  endSec,
  lowHz,
  highHz,
  attenuationDb,
  enabled: true,
});

export const render = (sampleRate, channels, cuts, pace = unbrokenPace()) =>
  renderCuts({ sampleRate, channels }, cuts, pace);

export function noise(length, seed) {
  const random = seededRandom(seed);
  return Float32Array.from({ length }, () => 2 * random() - 1);
}

/** The largest difference between two signals. NaN if either holds one. */
export const distance = (a, b) => a.reduce((most, value, i) => Math.max(most, Math.abs(value - b[i])), 0);
