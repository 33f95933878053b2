// The STFT filter without an FFT, for gains that touch few bins. It gives the same samples, in less time.
//
// A frame is four hops long, so an FFT handles every sample four times. Here the signal is cut into blocks of one
// hop, and each is measured once, at the wanted bins only. A frame's spectrum is the sum of those of its four
// blocks, and the Hann window is applied to that spectrum. Each block of output is likewise played once, from the
// sum of the four frames that overlap it.
import { inRuns, type Pace } from '../pace';
import { FFT_SIZE } from './fft';
import { paddedView, type Readable } from './paddedView';
import { addRinging, excite, GROUP_SIZE, type Resonators } from './resonators';
import { HALF_WINDOW, HOP, type FrameRange } from './stft';

/** Each array has one entry per bin that is worked on. */
export interface FewBins {
  gains: number[];
  /** How far each bin's phase turns in one sample, and in one hop. */
  perSample: Spectrum;
  perHop: Spectrum;
  resonators: Resonators;
}

interface Spectrum {
  re: number[];
  im: number[];
}

const OVERLAP = FFT_SIZE / HOP;
const BLOCKS_PER_STEP = 8;

/** Null if there are more than `most` bins to work on, or if they reach 0 Hz or half the sample rate. */
export function planFewBins(gains: Float64Array, most: number): FewBins | null {
  // The window mixes each bin with its two neighbours, so those are needed too.
  const bins: number[] = [];
  for (let bin = 0; bin <= HALF_WINDOW; bin++)
    if (gains[bin - 1] || gains[bin] || gains[bin + 1]) bins.push(bin);
  if (bins.length > most || bins.includes(0) || bins.includes(HALF_WINDOW)) return null;
  // Bin 0 has no gain, so it can fill up the last group.
  while (bins.length % GROUP_SIZE !== 0) bins.push(0);

  const turnIn = (samples: number): Spectrum => {
    const angles = bins.map((bin) => (2 * Math.PI * bin * samples) / FFT_SIZE);
    return { re: angles.map(Math.cos), im: angles.map(Math.sin) };
  };
  const perSample = turnIn(1);
  return {
    // Twice the gain, for each bin's mirror image at the negative frequency.
    gains: bins.map((bin) => 2 * gains[bin]),
    perSample,
    perHop: turnIn(HOP),
    resonators: { feedback: perSample.re.map((cos) => 2 * cos), last: [], beforeLast: [] },
  };
}

/** The block's spectrum, with its phases counted from the sample after its last. */
function measure({ perSample, resonators }: FewBins, block: Float32Array): Spectrum {
  excite(resonators, block);
  const { last, beforeLast } = resonators;
  const [re, im]: number[][] = [[], []];
  for (let i = 0; i < last.length; i++) {
    const value = last[i];
    re[i] = value * perSample.re[i] - beforeLast[i];
    im[i] = value * perSample.im[i];
  }
  return { re, im };
}

/** Adds the spectrum's sinusoids to the block, with their phases counted from its first sample. */
function play({ perSample, resonators }: FewBins, { re, im }: Spectrum, block: Float32Array): void {
  const { feedback, last, beforeLast } = resonators;
  for (let i = 0; i < re.length; i++) {
    last[i] = re[i] * perSample.re[i] + im[i] * perSample.im[i];
    beforeLast[i] = feedback[i] * last[i] - re[i];
  }
  addRinging(resonators, block);
}

/** Adds up four spectra that lie one hop apart, the earliest first, with their phases turned on to that of the latest. */
// prettier-ignore
function sumOverHops({ perHop }: FewBins, spectra: Spectrum[]): Spectrum {
  const a = spectra[0], b = spectra[1], c = spectra[2], d = spectra[3], re: number[] = [], im: number[] = [];
  for (let i = 0, count = a.re.length; i < count; i++) {
    // A bin turns by whole quarters of a circle in one hop, so in two hops it can only change its sign.
    const cos = perHop.re[i], sin = perHop.im[i], sign = cos * cos - sin * sin;
    const x = sign * a.re[i] + c.re[i], y = sign * a.im[i] + c.im[i];
    re[i] = x * cos - y * sin + sign * b.re[i] + d.re[i];
    im[i] = x * sin + y * cos + sign * b.im[i] + d.im[i];
  }
  return { re, im };
}

/** Applies the Hann window to a spectrum's real or imaginary parts: half of each bin, less a quarter of each neighbour. */
function applyWindow(values: number[]): void {
  for (let i = 0, count = values.length, below = 0, here = values[0]; i < count; i++) {
    const above = values[i + 1] ?? 0;
    values[i] = 0.5 * here - 0.25 * (below + above);
    below = here;
    here = above;
  }
}

/** Where the list skips bins, those on both sides of the gap have no gain, so the window carries nothing across it. */
function filterPart(values: number[], gains: number[]): void {
  applyWindow(values);
  for (let i = 0, count = values.length; i < count; i++) values[i] *= gains[i];
  applyWindow(values);
}

/** Filters frames of the input, and adds them to the output. See `filterFrames`. */
export function filterFewBins(
  plan: FewBins,
  input: Readable,
  output: Float32Array,
  { from, to }: FrameRange,
  pace: Pace,
): Promise<void> {
  const lead = (input.length - output.length) / 2;
  const startOf = (frame: number): number => frame * HOP - HALF_WINDOW;
  const blockOf = (frame: number, hop: number): Spectrum =>
    measure(plan, paddedView(input, lead + startOf(frame) + hop * HOP, HOP).samples);
  const zeros = plan.gains.map(() => 0);
  const silence = { re: zeros, im: zeros };
  // The latest four of each, once a frame has added its own.
  const blocks = [0, 1, 2].map((hop) => blockOf(from, hop));
  const frames = [silence, silence, silence];

  function filterFrame(frame: number): Spectrum {
    blocks.push(blockOf(frame, OVERLAP - 1));
    const spectrum = sumOverHops(plan, blocks);
    blocks.shift();
    filterPart(spectrum.re, plan.gains);
    filterPart(spectrum.im, plan.gains);
    return spectrum;
  }

  // A frame completes the block in which it starts. Three silent frames complete the rest of the last one.
  return inRuns(to - from + OVERLAP - 1, BLOCKS_PER_STEP, pace, (first, end) => {
    for (let frame = from + first; frame < from + end; frame++) {
      frames.push(frame < to ? filterFrame(frame) : silence);
      const block = paddedView(output, startOf(frame), HOP);
      play(plan, sumOverHops(plan, frames), block.samples);
      block.commit?.();
      frames.shift();
    }
  });
}
