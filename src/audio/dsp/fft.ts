import { planPass, radix8, type FoldedWindow, type Pass, type Samples } from './radix8';

/**
 * A 2048-point complex FFT (8 × 8 × 8 × 4) that carries two real signals, as its real and imaginary parts.
 * It is shaped for an interpreter, where array accesses cost several times what arithmetic does: butterflies
 * work in locals, and window, gain, overlap-add and power ride on passes that touch the data anyway.
 *
 * The forward transform decimates in frequency and the inverse in time, so the spectrum is never put in
 * order. After the radix-8 passes, the four slots from `QUAD_SLOT[k]` yield bins k, k + 512, k + 1024 and
 * k + 1536. Neither direction scales.
 */
export const FFT_SIZE = 2048;

const QUADS = FFT_SIZE / 4;
const [OUTER, MIDDLE, INNER] = [256, 32, 4].map((stride) => planPass(FFT_SIZE, stride));
/** Octal digits reversed. Quad 512 is a spare that lies past the end; see `logPowers`. */
const QUAD_SLOT = Uint16Array.from({ length: QUADS + 1 }, (_, k) =>
  k === QUADS ? FFT_SIZE : ((k & 7) << 8) | (((k >> 3) & 7) << 5) | ((k >> 6) << 2),
);

/** Shared by every job: each exported call fills and uses them without yielding. */
const [workRe, workIm, sparseRe, sparseIm] = [0, 1, 2, 3].map(() => new Float64Array(FFT_SIZE + 4));

function forwardPasses([first, second]: Samples[], window: FoldedWindow, inner: Pass): void {
  radix8(OUTER, false, window, first, second, workRe, workIm);
  radix8(MIDDLE, false, null, workRe, workIm, workRe, workIm);
  radix8(inner, false, null, workRe, workIm, workRe, workIm);
}

/** Gains, as the work that they leave to do. */
export interface Filter {
  quads: Record<'slot' | 'g0' | 'g1' | 'g2' | 'g3', number>[];
  inner: Pass;
}

/**
 * `gains` covers bins 0 to 1024, and is mirrored, which keeps the two signals apart. Most regions are narrow,
 * so most gains are 0, and the butterflies that feed only those are left out.
 */
export function planFilter(gains: Float64Array, scale: number): Filter {
  const quads: Filter['quads'] = [];
  const isBlockUsed = new Uint8Array(FFT_SIZE / 32);
  for (let k = 0; k < QUADS; k++) {
    const [g0, g1, g2, g3] = [gains[k], gains[k + QUADS], gains[2 * QUADS - k], gains[QUADS - k]];
    if (g0 === 0 && g1 === 0 && g2 === 0 && g3 === 0) continue;
    quads.push({ slot: QUAD_SLOT[k], g0: g0 * scale, g1: g1 * scale, g2: g2 * scale, g3: g3 * scale });
    isBlockUsed[QUAD_SLOT[k] >> 5] = 1;
  }
  return { quads, inner: { ...INNER, groups: INNER.groups.filter((start) => isBlockUsed[start >> 5]) } };
}

/** The last forward pass, the gains and the first inverse pass, in one. */
// prettier-ignore
function filterQuads(quads: Filter['quads'], re: Samples, im: Samples, outRe: Samples, outIm: Samples): void {
  for (let n = 0, count = quads.length; n < count; n++) {
    const { slot: a, g0, g1, g2, g3 } = quads[n], b = a + 1, c = a + 2, d = a + 3;
    const ar = re[a], ai = im[a], br = re[b], bi = im[b], cr = re[c], ci = im[c], dr = re[d], di = im[d];
    const p0r = ar + cr, p0i = ai + ci, p1r = ar - cr, p1i = ai - ci;
    const p2r = br + dr, p2i = bi + di, p3r = bi - di, p3i = dr - br;
    const y0r = (p0r + p2r) * g0, y0i = (p0i + p2i) * g0, y2r = (p0r - p2r) * g2, y2i = (p0i - p2i) * g2;
    const y1r = (p1r + p3r) * g1, y1i = (p1i + p3i) * g1, y3r = (p1r - p3r) * g3, y3i = (p1i - p3i) * g3;
    const q0r = y0r + y2r, q0i = y0i + y2i, q1r = y0r - y2r, q1i = y0i - y2i;
    const q2r = y1r + y3r, q2i = y1i + y3i, q3r = y3i - y1i, q3i = y1r - y3r;
    outRe[a] = q0r + q2r; outIm[a] = q0i + q2i;   outRe[b] = q1r + q3r; outIm[b] = q1i + q3i;
    outRe[c] = q0r - q2r; outIm[c] = q0i - q2i;   outRe[d] = q1r - q3r; outIm[d] = q1i - q3i;
  }
}

/** Windows and transforms two signals, filters them, inverts, windows again and adds each to its output. */
export function filterAndAdd(
  inputs: Samples[],
  window: FoldedWindow,
  filter: Filter,
  outputs: Samples[],
): void {
  forwardPasses(inputs, window, filter.inner);
  // Skipped quads must read as 0. With none skipped, staying in place is easier on the cache.
  const [re, im] = filter.quads.length < QUADS ? [sparseRe.fill(0), sparseIm.fill(0)] : [workRe, workIm];
  filterQuads(filter.quads, workRe, workIm, re, im);
  radix8(filter.inner, true, null, im, re, im, re);
  radix8(MIDDLE, true, null, im, re, im, re);
  radix8(OUTER, true, window, im, re, outputs[1], outputs[0]);
}

/**
 * Windows and transforms two signals, and writes `ln(|2X|²) * scale + offset` for bins 0 to 1024 of each.
 * A bin and its mirror image separate the two, so the last pass takes quads `k` and `512 − k` together.
 */
// prettier-ignore
export function logPowers(
  inputs: Samples[], window: FoldedWindow, scale: number, offset: number, outputs: Uint8ClampedArray[],
): void {
  forwardPasses(inputs, window, INNER);
  const re = workRe, im = workIm, slots = QUAD_SLOT, quads = QUADS, log = Math.log, [one, two] = outputs;
  // Quad 0 mirrors itself one output along, which is quad 0 with leg m turned by m quarter circles.
  re.set([re[0], im[1], -re[2], -im[3]], FFT_SIZE);
  im.set([im[0], -re[1], -im[2], re[3]], FFT_SIZE);

  for (let k = 0, m = quads; k <= m; k++, m--) {
    let a = slots[k], b = a + 1, c = a + 2, d = a + 3;
    const ar = re[a], ai = im[a], br = re[b], bi = im[b], cr = re[c], ci = im[c], dr = re[d], di = im[d];
    const p0r = ar + cr, p0i = ai + ci, p1r = ar - cr, p1i = ai - ci;
    const p2r = br + dr, p2i = bi + di, p3r = bi - di, p3i = dr - br;
    a = slots[m]; b = a + 1; c = a + 2; d = a + 3;
    const er = re[a], ei = im[a], fr = re[b], fi = im[b], gr = re[c], gi = im[c], hr = re[d], hi = im[d];
    const q0r = er + gr, q0i = ei + gi, q1r = er - gr, q1i = ei - gi;
    const q2r = fr + hr, q2i = fi + hi, q3r = fi - hi, q3i = hr - fr;

    // In each group, x is a bin and y its mirror image.
    let xr = p0r + p2r, xi = p0i + p2i, yr = q1r - q3r, yi = q1i - q3i, u, v: number;
    u = xr + yr; v = xi - yi; one[k] = log(u * u + v * v) * scale + offset;
    u = xi + yi; v = xr - yr; two[k] = log(u * u + v * v) * scale + offset;

    xr = p1r + p3r; xi = p1i + p3i; yr = q0r - q2r; yi = q0i - q2i; a = k + quads;
    u = xr + yr; v = xi - yi; one[a] = log(u * u + v * v) * scale + offset;
    u = xi + yi; v = xr - yr; two[a] = log(u * u + v * v) * scale + offset;

    xr = q0r + q2r; xi = q0i + q2i; yr = p1r - p3r; yi = p1i - p3i;
    u = xr + yr; v = xi - yi; one[m] = log(u * u + v * v) * scale + offset;
    u = xi + yi; v = xr - yr; two[m] = log(u * u + v * v) * scale + offset;

    xr = q1r + q3r; xi = q1i + q3i; yr = p0r - p2r; yi = p0i - p2i; a = m + quads;
    u = xr + yr; v = xi - yi; one[a] = log(u * u + v * v) * scale + offset;
    u = xi + yi; v = xr - yr; two[a] = log(u * u + v * v) * scale + offset;
  }
}
