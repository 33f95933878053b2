// The frames and the window of the STFT, which the spectrogram and the render share.
import { FFT_SIZE, logPowers } from './fft';
import { paddedView, type PaddedView, type Readable } from './paddedView';
import { foldWindow } from './radix16';

/** Frame `m` is centred on sample `m * HOP`. */
export const HOP = 512;
export const HALF_WINDOW = FFT_SIZE / 2;
export const BIN_COUNT = HALF_WINDOW + 1;

/** The periodic Hann window. */
export const HANN = foldWindow(FFT_SIZE, (index) => 0.5 - 0.5 * Math.cos((2 * Math.PI * index) / FFT_SIZE));

/** STFT frames `from` up to, but not including, `to`. */
export interface FrameRange {
  from: number;
  to: number;
}

export function binHz(bin: number, sampleRate: number): number {
  return (bin * sampleRate) / FFT_SIZE;
}

/** The samples under a frame. `lead` is the length of any padding that the signal starts with. */
export function viewFrame(signal: Readable, frame: number, lead = 0): PaddedView {
  return paddedView(signal, lead + frame * HOP - HALF_WINDOW, FFT_SIZE);
}

/** Writes the bins of `frame` and of the next one as levels: 0 for a sine at `floorDb`, and 255 at `topDb`. */
export function writeLevelPair(
  signal: Float32Array,
  frame: number,
  { floorDb, topDb }: { floorDb: number; topDb: number },
  outputs: Uint8ClampedArray[],
): void {
  const levelsPerDb = 255 / (topDb - floorDb);
  // A full-scale sine's bin is FFT_SIZE / 4 under Hann, and `logPowers` doubles it.
  const offset = -levelsPerDb * (floorDb + 20 * Math.log10(FFT_SIZE / 2));
  const inputs = [viewFrame(signal, frame).samples, viewFrame(signal, frame + 1).samples];
  logPowers(inputs, HANN, (levelsPerDb * 10) / Math.LN10, offset, outputs);
}
