// Goertzel's recurrence, s[n] = x[n] + 2·cos(ω)·s[n − 1] − s[n − 2], which rings at the frequency ω.
// Fed with samples it measures that frequency in them, and left to itself it plays a sinusoid.

/** Resonators run this many at a time, in local variables, so that they share each read or write of a sample. */
export const GROUP_SIZE = 8;

/** One entry per resonator in each array. Their number is a multiple of `GROUP_SIZE`. */
export interface Resonators {
  /** 2·cos(ω) */
  feedback: number[];
  /** s[n − 1] and s[n − 2] */
  last: number[];
  beforeLast: number[];
}

// Both loops take two samples per turn. The two values of a resonator, `a` and `b`, overwrite each other in turn,
// which saves copying one to the other.

/** Starts the resonators from rest and feeds them an even number of samples. */
// prettier-ignore
export function excite({ feedback, last, beforeLast }: Resonators, samples: Float32Array): void {
  const count = samples.length;
  for (let at = 0; at < feedback.length; at += GROUP_SIZE) {
    const c0 = feedback[at], c1 = feedback[at + 1], c2 = feedback[at + 2], c3 = feedback[at + 3];
    const c4 = feedback[at + 4], c5 = feedback[at + 5], c6 = feedback[at + 6], c7 = feedback[at + 7];
    let a0 = 0, a1 = 0, a2 = 0, a3 = 0, a4 = 0, a5 = 0, a6 = 0, a7 = 0;
    let b0 = 0, b1 = 0, b2 = 0, b3 = 0, b4 = 0, b5 = 0, b6 = 0, b7 = 0;
    for (let i = 0; i < count; i += 2) {
      const x = samples[i], y = samples[i + 1];
      a0 = x + c0 * b0 - a0; a1 = x + c1 * b1 - a1; a2 = x + c2 * b2 - a2; a3 = x + c3 * b3 - a3;
      a4 = x + c4 * b4 - a4; a5 = x + c5 * b5 - a5; a6 = x + c6 * b6 - a6; a7 = x + c7 * b7 - a7;
      b0 = y + c0 * a0 - b0; b1 = y + c1 * a1 - b1; b2 = y + c2 * a2 - b2; b3 = y + c3 * a3 - b3;
      b4 = y + c4 * a4 - b4; b5 = y + c5 * a5 - b5; b6 = y + c6 * a6 - b6; b7 = y + c7 * a7 - b7;
    }
    beforeLast[at] = a0; beforeLast[at + 1] = a1; beforeLast[at + 2] = a2; beforeLast[at + 3] = a3;
    beforeLast[at + 4] = a4; beforeLast[at + 5] = a5; beforeLast[at + 6] = a6; beforeLast[at + 7] = a7;
    last[at] = b0; last[at + 1] = b1; last[at + 2] = b2; last[at + 3] = b3;
    last[at + 4] = b4; last[at + 5] = b5; last[at + 6] = b6; last[at + 7] = b7;
  }
}

/** Lets the resonators ring on from their last two values, and adds their sum to an even number of samples. */
// prettier-ignore
export function addRinging({ feedback, last, beforeLast }: Resonators, samples: Float32Array): void {
  const count = samples.length;
  for (let at = 0; at < feedback.length; at += GROUP_SIZE) {
    const c0 = feedback[at], c1 = feedback[at + 1], c2 = feedback[at + 2], c3 = feedback[at + 3];
    const c4 = feedback[at + 4], c5 = feedback[at + 5], c6 = feedback[at + 6], c7 = feedback[at + 7];
    let a0 = beforeLast[at], a1 = beforeLast[at + 1], a2 = beforeLast[at + 2], a3 = beforeLast[at + 3];
    let a4 = beforeLast[at + 4], a5 = beforeLast[at + 5], a6 = beforeLast[at + 6], a7 = beforeLast[at + 7];
    let b0 = last[at], b1 = last[at + 1], b2 = last[at + 2], b3 = last[at + 3];
    let b4 = last[at + 4], b5 = last[at + 5], b6 = last[at + 6], b7 = last[at + 7];
    for (let i = 0; i < count; i += 2) {
      a0 = c0 * b0 - a0; a1 = c1 * b1 - a1; a2 = c2 * b2 - a2; a3 = c3 * b3 - a3;
      a4 = c4 * b4 - a4; a5 = c5 * b5 - a5; a6 = c6 * b6 - a6; a7 = c7 * b7 - a7;
      samples[i] += a0 + a1 + a2 + a3 + a4 + a5 + a6 + a7;
      b0 = c0 * a0 - b0; b1 = c1 * a1 - b1; b2 = c2 * a2 - b2; b3 = c3 * a3 - b3;
      b4 = c4 * a4 - b4; b5 = c5 * a5 - b5; b6 = c6 * a6 - b6; b7 = c7 * a7 - b7;
      samples[i + 1] += b0 + b1 + b2 + b3 + b4 + b5 + b6 + b7;
    }
  }
}
