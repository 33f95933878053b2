type Values = Float32Array | number[];

/** The values from `at` on, `step` apart. */
interface Strided {
  values: Values;
  at: number;
  step: number;
}

/** Results are made this many at a time, for the array accesses of one. */
export const LANES = 4;

export function strided(values: Values, at = 0, step = 1): Strided {
  return { values, at, step };
}

/**
 * Adds to the `n`th value of `out` the taps' dot product with the input from its `n`th value on.
 * `count` is rounded up to whole lanes, so `out` needs room for them, or must be a typed array,
 * which drops what is written past its end.
 */
// prettier-ignore
export function correlate(taps: number[], input: Strided, out: Strided, count: number): void {
  const { values, step } = input, { values: sums, step: gap } = out, length = taps.length;
  for (let n = 0, to = out.at; n < count; n += LANES) {
    let at = input.at + n * step, s0 = 0, s1 = 0, s2 = 0, s3 = 0;
    let x0 = values[at], x1 = values[at += step], x2 = values[at += step];
    for (let k = 0; k < length; k++) {
      const tap = taps[k];
      s0 += tap * x0; x0 = x1;
      s1 += tap * x1; x1 = x2;
      s2 += tap * x2; x2 = values[at += step];
      s3 += tap * x2;
    }
    sums[to] += s0; to += gap;   sums[to] += s1; to += gap;
    sums[to] += s2; to += gap;   sums[to] += s3; to += gap;
  }
}
