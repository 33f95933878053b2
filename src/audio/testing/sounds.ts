// Sounds for the tests of the picture and of the line finder.
import { unbrokenPace } from '../pace';
import { seededRandom } from '../random';
import { computeSpectrogram, rangeUnder } from '../spectrogram/spectrogram';
import { floats, wav } from './files';

export function floatWav(rate, ...channels) {
  const values = Array.from(
    { length: channels.length * channels[0].length },
    (_, i) => channels[i % channels.length][Math.floor(i / channels.length)],
  );
  return wav({ tag: 3, bits: 32, rate, channels: channels.length }, floats(values, 4));
}

export const pictureOf = (signal, sampleRate, peakDb = 0) =>
  computeSpectrogram(signal, sampleRate, rangeUnder(peakDb), unbrokenPace());

/** `hz` and `amplitude` are numbers, or functions of the time in seconds. */
export function tone(sampleRate, seconds, hz, amplitude) {
  const [hzAt, amplitudeAt] = [hz, amplitude].map((value) =>
    typeof value === 'number' ? () => value : value,
  );
  const samples = new Float32Array(Math.round(sampleRate * seconds));
  for (let i = 0, phase = 1; i < samples.length; i++) {
    samples[i] = amplitudeAt(i / sampleRate) * Math.sin(phase);
    phase += (2 * Math.PI * hzAt(i / sampleRate)) / sampleRate;
  }
  return samples;
}

export function mix(first, ...others) {
  const sum = first.slice();
  for (const other of others) for (let i = 0; i < sum.length; i++) sum[i] += other[i];
  return sum;
}

/** White noise, or with `smoothing` near 1 a rumble that falls by 6 dB an octave. */
export function hiss(sampleRate, seconds, seed, amplitude, smoothing = 0) {
  const random = seededRandom(seed);
  const samples = new Float32Array(Math.round(sampleRate * seconds));
  for (let i = 0, last = 0; i < samples.length; i++) {
    last = smoothing * last + Math.sqrt(1 - smoothing ** 2) * (2 * random() - 1);
    samples[i] = amplitude * last;
  }
  return samples;
}

/** A referee's whistle, whose pea shakes its pitch and its level about 35 times a second. */
export function peaWhistle(sampleRate, seconds, hz, amplitude) {
  const pea = (at) => Math.sin(2 * Math.PI * 35 * at + 3 * Math.sin(11 * at));
  return tone(
    sampleRate,
    seconds,
    (at) => hz * (1 + 0.05 * pea(at)),
    (at) => amplitude * (1 + 0.4 * pea(at)),
  );
}

/** Noise within about 7% of `hz`, as a cicada makes. It has the power of a tone of this amplitude. */
export function noiseBand(sampleRate, seconds, hz, amplitude, seed = 1) {
  const slow = hiss(sampleRate, seconds, seed, 1);
  const follow = (2 * Math.PI * 0.12 * hz) / sampleRate;
  for (let pass = 0; pass < 6; pass++) {
    for (let i = 0, last = 0; i < slow.length; i++) slow[i] = last += follow * (slow[i] - last);
  }
  const rms = Math.sqrt(slow.reduce((sum, sample) => sum + sample * sample, 0) / slow.length);
  return tone(sampleRate, seconds, hz, amplitude / rms).map((sample, i) => sample * slow[i]);
}

/** A cricket: a band of noise that sounds for 0.2 s in every 0.35. */
export function chirps(sampleRate, seconds, hz, amplitude) {
  const swell = (at) => Math.sqrt(Math.max(0, Math.sin((Math.PI * (at % 0.35)) / 0.2)));
  return noiseBand(sampleRate, seconds, hz, amplitude).map((sample, i) => sample * swell(i / sampleRate));
}

/** Voiced syllables with gaps: a gliding pulse train through three formants, over room noise. */
export function voice(sampleRate, seconds, seed) {
  const random = seededRandom(seed);
  const between = (least, most) => least + (most - least) * random();
  const samples = hiss(sampleRate, seconds, seed + 1, 0.002);
  const pitch = 100 * 2 ** ((seed % 5) / 4);
  for (let at = 0; at < samples.length; at += Math.round(sampleRate * between(0.03, 0.2))) {
    const length = Math.round(sampleRate * between(0.12, 0.3));
    const [fromHz, toHz] = [pitch * between(0.85, 1.25), pitch * between(0.85, 1.25)];
    for (const formant of [between(300, 750), between(900, 2200), between(2400, 3200)]) {
      const radius = Math.exp((-Math.PI * 120) / sampleRate);
      const turn = (2 * Math.PI * formant) / sampleRate;
      const gain = (40 * Math.sin(turn)) / formant;
      for (let i = 0, cycle = 0, last = 0, before = 0; i < length && at + i < samples.length; i++) {
        cycle += (fromHz + ((toHz - fromHz) * i) / length) / sampleRate;
        const pulse = cycle >= 1 ? Math.sin((Math.PI * i) / length) : 0;
        cycle %= 1;
        const next = pulse * gain + 2 * radius * Math.cos(turn) * last - radius * radius * before;
        before = last;
        samples[at + i] += last = next;
      }
    }
    at += length;
  }
  return samples;
}

/** Two players who change note a few times a second, each with its own vibrato, over room noise. */
export function strings(sampleRate, seconds, seed) {
  const random = seededRandom(seed * 7919);
  const players = [440, 660].flatMap((lowestHz) => {
    const notes = Array.from(
      { length: 3 * seconds + 1 },
      () => lowestHz * 2 ** (Math.floor(5 * random()) / 12),
    );
    const vibrato = 2 * Math.PI * (5 + 2 * random());
    const pitch = (at) => notes[Math.floor(3 * at)] * (1 + 0.01 * Math.sin(vibrato * at));
    return [3, 4, 5, 6, 7, 8].map((harmonic) =>
      tone(sampleRate, seconds, (at) => harmonic * pitch(at), 0.02),
    );
  });
  return mix(hiss(sampleRate, seconds, seed, 0.002), ...players);
}
