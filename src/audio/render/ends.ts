// A tone that stops dead at the end of a clip is no longer narrow, so its box would leave a tick of it there.
// The filters therefore read on into a prediction of the sound, which is never part of the output.
import type { Readable } from '../dsp/paddedView';
import { predictAfter, predictBefore } from '../dsp/predict';
import type { Pace } from '../pace';

export type Ends<Value> = Record<'before' | 'after', Value>;

interface Padding {
  /** Samples past each end. It must be even. */
  count: number;
  /** An end that no filter reads is left silent. */
  wanted: Ends<boolean>;
  /** The highest frequency that the cuts reach, as a share of the signal's sample rate. */
  topShare: number;
}

/** Predicts the signal past its two ends. */
export async function predictEnds(
  signal: Float32Array,
  { count, wanted, topShare }: Padding,
  pace: Pace,
): Promise<Ends<Float32Array>> {
  // Every second sample is enough to hold a tone under a quarter of the rate.
  const stride = topShare < 0.25 ? 2 : 1;
  const silence = new Float32Array(count);
  return {
    before: wanted.before ? await predictBefore(signal, count, stride, pace.part(0, 0.5)) : silence,
    after: wanted.after ? await predictAfter(signal, count, stride, pace.part(0.5, 1)) : silence,
  };
}

/** The signal with its predicted ends around it, readable as one array, without copying the signal. */
export function between({ before, after }: Ends<Float32Array>, signal: Float32Array): Readable {
  const [start, end] = [before.length, before.length + signal.length];
  return {
    length: end + after.length,
    subarray(from, to) {
      if (from >= start && to <= end) return signal.subarray(from - start, to - start);
      const part = (piece: Float32Array, at: number): Float32Array =>
        piece.subarray(Math.max(0, from - at), Math.max(0, to - at));
      const [head, middle, tail] = [part(before, 0), part(signal, start), part(after, end)];
      const joined = new Float32Array(head.length + middle.length + tail.length);
      joined.set(head);
      joined.set(middle, head.length);
      joined.set(tail, head.length + middle.length);
      return joined;
    },
  };
}
