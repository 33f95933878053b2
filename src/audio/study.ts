import { inRuns, type Pace } from './pace';
import type { Pcm } from './pcm';
import { seededRandom } from './random';

const RATE = 48_000;
const SECONDS = 6;
const WHISTLE = { hz: 2000, startSec: 1, endSec: 5, amplitude: 0.12, fadeSec: 0.005 };
/** The first three formants of five vowels, in Hz. */
const VOWELS = [
  [730, 1090, 2440],
  [530, 1700, 2480],
  [300, 2400, 3000],
  [570, 840, 2410],
  [320, 900, 2240],
];
const FORMANT_GAINS = [0.003, 0.0025, 0.002];
const FORMANT_WIDTH_HZ = 130;
const ROOM_NOISE = 0.002;

/** Filters the breath noise through a two-pole resonator at `hz`, and adds the result to `out`. */
function addFormant(out: Float32Array, breath: Float32Array, hz: number, gain: number): void {
  const radius = Math.exp((-Math.PI * FORMANT_WIDTH_HZ) / RATE);
  const feedback = 2 * radius * Math.cos((2 * Math.PI * hz) / RATE);
  const damping = radius * radius;
  let last = 0;
  let beforeLast = 0;
  for (let i = 0, length = out.length; i < length; i++) {
    const next = breath[i] * gain + feedback * last - damping * beforeLast;
    beforeLast = last;
    last = next;
    out[i] += next;
  }
}

function addSyllable(out: Float32Array, random: () => number): void {
  const { length } = out;
  const breath = new Float32Array(length);
  const loudness = 0.6 + 0.4 * random();
  for (let i = 0; i < length; i++) {
    const swell = (4 * i * (length - i)) / (length * length);
    breath[i] = (2 * random() - 1) * swell * loudness;
  }
  const vowel = VOWELS[Math.floor(random() * VOWELS.length)];
  vowel.forEach((hz, formant) => addFormant(out, breath, hz, FORMANT_GAINS[formant]));
}

function addWhistle(out: Float32Array, from: number, to: number): void {
  const { hz, startSec, endSec, amplitude, fadeSec } = WHISTLE;
  for (let i = Math.max(from, startSec * RATE), end = Math.min(to, endSec * RATE); i < end; i++) {
    const seconds = i / RATE;
    const inside = Math.min(seconds - startSec, endSec - seconds);
    const fade = inside < fadeSec ? inside / fadeSec : 1;
    out[i] += amplitude * fade * Math.sin(2 * Math.PI * hz * seconds);
  }
}

/** The whistle study: whispered syllables over room noise, with a steady tone to remove. Always the same. */
export async function synthesizeStudy(pace: Pace): Promise<Pcm> {
  const samples = new Float32Array(RATE * SECONDS);
  const random = seededRandom(20_260);
  const frames = (least: number, most: number): number =>
    Math.round(RATE * (least + (most - least) * random()));

  for (let at = frames(0.1, 0.15), syllable = 1; at < samples.length - RATE / 3; syllable++) {
    const length = frames(0.13, 0.26);
    addSyllable(samples.subarray(at, at + length), random);
    at += length + (syllable % 5 === 0 ? frames(0.2, 0.3) : frames(0.01, 0.06));
    await pace.step((0.5 * at) / samples.length);
  }
  await inRuns(samples.length, 8192, pace.part(0.5, 1), (from, to) => {
    for (let i = from; i < to; i++) samples[i] += (2 * random() - 1) * ROOM_NOISE;
    addWhistle(samples, from, to);
  });
  return { sampleRate: RATE, channels: [samples] };
}
