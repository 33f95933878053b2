type Values = Float32Array | number[];

/** The values from `at` on, `step` apart. */
interface Strided {
  values: Values;
  at: number;
  step: number;
}

/** How many results are summed side by side. They share their array reads, which are slow on Hermes. */
export const LANES = 8;

export function strided(values: Values, at = 0, step = 1): Strided {
  return { values, at, step };
}

/**
 * An FIR filter: `out[n] += Σ taps[k] · input[n + k]`, for the first `count` values of `n`.
 * `count` is rounded up to a multiple of `LANES`. So `out` needs room for that many, or must be a typed array,
 * which ignores writes past its end.
 */
// prettier-ignore
export function correlate(taps: number[], input: Strided, out: Strided, count: number): void {
  const { values, step } = input, { values: sums, step: gap } = out, length = taps.length;
  for (let n = 0, to = out.at; n < count; n += LANES) {
    let at = input.at + n * step, s0 = 0, s1 = 0, s2 = 0, s3 = 0, s4 = 0, s5 = 0, s6 = 0, s7 = 0;
    let x0 = values[at], x1 = values[at += step], x2 = values[at += step], x3 = values[at += step];
    let x4 = values[at += step], x5 = values[at += step], x6 = values[at += step];
    for (let k = 0; k < length; k++) {
      const tap = taps[k];
      s0 += tap * x0; x0 = x1;   s1 += tap * x1; x1 = x2;
      s2 += tap * x2; x2 = x3;   s3 += tap * x3; x3 = x4;
      s4 += tap * x4; x4 = x5;   s5 += tap * x5; x5 = x6;
      s6 += tap * x6; x6 = values[at += step];
      s7 += tap * x6;
    }
    sums[to] += s0; to += gap;   sums[to] += s1; to += gap;   sums[to] += s2; to += gap;   sums[to] += s3; to += gap;
    sums[to] += s4; to += gap;   sums[to] += s5; to += gap;   sums[to] += s6; to += gap;   sums[to] += s7; to += gap;
  }
}
