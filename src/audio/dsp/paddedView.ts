/** Samples that need not lie in one array. */
export interface Readable {
  length: number;
  subarray(from: number, to: number): Float32Array;
}

export interface PaddedView {
  samples: Float32Array;
  /** Present when `samples` is a copy. It writes any changes back to the signal. */
  commit?: () => void;
}

/** `length` samples from `start`: a view, or a zero-padded copy where they overhang the signal. */
export function paddedView(signal: Readable, start: number, length: number): PaddedView {
  const inside = signal.subarray(Math.max(0, start), Math.max(0, start + length));
  if (inside.length === length) return { samples: inside };
  const samples = new Float32Array(length);
  const lead = Math.min(length, Math.max(0, -start));
  samples.set(inside, lead);
  return { samples, commit: () => inside.set(samples.subarray(lead, lead + inside.length)) };
}
