import { planPass, radix16, type FoldedWindow, type Samples } from './radix16';

/**
 * A 2048-point complex FFT (16 × 16 × 8) that carries two real signals, as its real and imaginary parts.
 * It is shaped for an interpreter, where array accesses cost several times what arithmetic does: butterflies
 * work in local variables, and the window, gains, overlap-add and power are done within the FFT's own passes.
 * So each butterfly is written out where it is used: a function could hand back its results only in memory.
 *
 * The forward transform decimates in frequency and the inverse in time, so the spectrum is never put in
 * order. After the radix-16 passes, the data lies in octets: groups of eight slots. An 8-point DFT of octet k,
 * which starts at `OCTET_SLOT[k]`, gives bins k, k + 256 and so on to k + 1792, in the locals a, e, b, f, c, g, d, h.
 * Neither direction scales.
 */
export const FFT_SIZE = 2048;

const OCTETS = FFT_SIZE / 8;
const [OUTER, MIDDLE] = [128, 8].map((stride) => planPass(FFT_SIZE, stride));
/** The passes leave the octets in the order of their two hexadecimal digits swapped. See `fillSpareOctet` for octet 256. */
const OCTET_SLOT = Uint16Array.from({ length: OCTETS + 1 }, (_, k) =>
  k === OCTETS ? FFT_SIZE : ((k & 15) << 7) | ((k >> 4) << 3),
);

/** Shared by every job: each exported call fills and uses them without yielding. */
const [workRe, workIm, sparseRe, sparseIm] = [0, 1, 2, 3].map(() => new Float64Array(FFT_SIZE + 8));

function forwardPasses(inputs: Samples[], window: FoldedWindow): void {
  radix16(OUTER, false, window, inputs[0], inputs[1], workRe, workIm);
  radix16(MIDDLE, false, null, workRe, workIm, workRe, workIm);
}

/** The gains of each octet that has any. Most regions are narrow, so most octets are left out. */
export type Filter = Record<'slot' | 'g0' | 'g1' | 'g2' | 'g3' | 'g4' | 'g5' | 'g6' | 'g7', number>[];

/** `gains` covers bins 0 to 1024, and is mirrored, which keeps the two signals apart. */
// prettier-ignore
export function planFilter(gains: Float64Array): Filter {
  const filter: Filter = [];
  for (let k = 0; k < OCTETS; k++) {
    const g0 = gains[k], g1 = gains[k + 256], g2 = gains[k + 512], g3 = gains[k + 768];
    const g4 = gains[1024 - k], g5 = gains[768 - k], g6 = gains[512 - k], g7 = gains[256 - k];
    if (g0 === 0 && g1 === 0 && g2 === 0 && g3 === 0 && g4 === 0 && g5 === 0 && g6 === 0 && g7 === 0) continue;
    filter.push({ slot: OCTET_SLOT[k], g0, g1, g2, g3, g4, g5, g6, g7 });
  }
  return filter;
}

/** The last forward pass, the gains and the first inverse pass, in one. */
// prettier-ignore
function filterOctets(filter: Filter, re: Samples, im: Samples, outRe: Samples, outIm: Samples): void {
  const root = Math.SQRT1_2;
  for (let index = 0, count = filter.length; index < count; index++) {
    const { slot: a, g0, g1, g2, g3, g4, g5, g6, g7 } = filter[index];
    const b = a + 1, c = a + 2, d = a + 3, e = a + 4, f = a + 5, g = a + 6, h = a + 7;
    let ar = re[a], ai = im[a], br = re[b], bi = im[b], cr = re[c], ci = im[c], dr = re[d], di = im[d];
    let er = re[e], ei = im[e], fr = re[f], fi = im[f], gr = re[g], gi = im[g], hr = re[h], hi = im[h];
    let sr, si, tr, ti, ur, ui, vr, vi, x, y: number;

    // Sums of opposite slots feed the even bins, and their turned differences the odd ones.
    x = ar - er; y = ai - ei; ar += er; ai += ei; er = x; ei = y;
    x = br - fr; y = bi - fi; br += fr; bi += fi; fr = (x + y) * root; fi = (y - x) * root;
    x = cr - gr; y = ci - gi; cr += gr; ci += gi; gr = y; gi = -x;
    x = dr - hr; y = di - hi; dr += hr; di += hi; hr = (y - x) * root; hi = (x + y) * -root;
    sr = ar + cr; si = ai + ci; tr = ar - cr; ti = ai - ci; ur = br + dr; ui = bi + di; vr = bi - di; vi = dr - br;
    ar = sr + ur; ai = si + ui; br = tr + vr; bi = ti + vi; cr = sr - ur; ci = si - ui; dr = tr - vr; di = ti - vi;
    sr = er + gr; si = ei + gi; tr = er - gr; ti = ei - gi; ur = fr + hr; ui = fi + hi; vr = fi - hi; vi = hr - fr;
    er = sr + ur; ei = si + ui; fr = tr + vr; fi = ti + vi; gr = sr - ur; gi = si - ui; hr = tr - vr; hi = ti - vi;

    ar *= g0; ai *= g0;   er *= g1; ei *= g1;   br *= g2; bi *= g2;   fr *= g3; fi *= g3;
    cr *= g4; ci *= g4;   gr *= g5; gi *= g5;   dr *= g6; di *= g6;   hr *= g7; hi *= g7;

    // The same steps, undone from the last to the first.
    sr = ar + cr; si = ai + ci; tr = ar - cr; ti = ai - ci; ur = br + dr; ui = bi + di; vr = di - bi; vi = br - dr;
    ar = sr + ur; ai = si + ui; br = tr + vr; bi = ti + vi; cr = sr - ur; ci = si - ui; dr = tr - vr; di = ti - vi;
    sr = er + gr; si = ei + gi; tr = er - gr; ti = ei - gi; ur = fr + hr; ui = fi + hi; vr = hi - fi; vi = fr - hr;
    er = sr + ur; ei = si + ui; fr = tr + vr; fi = ti + vi; gr = sr - ur; gi = si - ui; hr = tr - vr; hi = ti - vi;
    x = (fr - fi) * root; fi = (fr + fi) * root; fr = x;
    x = (hr + hi) * -root; hi = (hr - hi) * root; hr = x;
    outRe[a] = ar + er; outIm[a] = ai + ei;   outRe[e] = ar - er; outIm[e] = ai - ei;
    outRe[b] = br + fr; outIm[b] = bi + fi;   outRe[f] = br - fr; outIm[f] = bi - fi;
    outRe[c] = cr - gi; outIm[c] = ci + gr;   outRe[g] = cr + gi; outIm[g] = ci - gr;
    outRe[d] = dr + hr; outIm[d] = di + hi;   outRe[h] = dr - hr; outIm[h] = di - hi;
  }
}

/** Windows and transforms two signals, filters them, inverts, windows again and adds each to its output. */
export function filterAndAdd(
  inputs: Samples[],
  window: FoldedWindow,
  filter: Filter,
  outputs: Samples[],
): void {
  forwardPasses(inputs, window);
  // Skipped octets must read as 0. With none skipped, staying in place is easier on the cache.
  const [re, im] = filter.length < OCTETS ? [sparseRe.fill(0), sparseIm.fill(0)] : [workRe, workIm];
  filterOctets(filter, workRe, workIm, re, im);
  radix16(MIDDLE, true, null, im, re, im, re);
  radix16(OUTER, true, window, im, re, outputs[1], outputs[0]);
}

/**
 * `logPowers` pairs octet k with octet 256 − k, so octet 0 needs an octet 256. That holds the same bins shifted by
 * one place, so it is made from octet 0 by turning slot n by n eighths of a circle.
 */
function fillSpareOctet(): void {
  for (let slot = 0; slot < 8; slot++) {
    const [cos, sin] = [Math.cos((slot * Math.PI) / 4), Math.sin((slot * Math.PI) / 4)];
    workRe[FFT_SIZE + slot] = workRe[slot] * cos + workIm[slot] * sin;
    workIm[FFT_SIZE + slot] = workIm[slot] * cos - workRe[slot] * sin;
  }
}

/**
 * Windows and transforms two signals, and writes `ln(|2X|²) * scale + offset` for bins 0 to 1024 of each.
 * A bin and its mirror image separate the two, so the last pass takes octets `k` and `256 − k` together.
 */
// prettier-ignore
export function logPowers(
  inputs: Samples[], window: FoldedWindow, scale: number, offset: number, outputs: Uint8ClampedArray[],
): void {
  forwardPasses(inputs, window);
  fillSpareOctet();
  const re = workRe, im = workIm, slots = OCTET_SLOT, log = Math.log, root = Math.SQRT1_2, [one, two] = outputs;

  for (let low = 0, top = OCTETS; low <= top; low++, top--) {
    const a = slots[low], b = a + 1, c = a + 2, d = a + 3, e = a + 4, f = a + 5, g = a + 6, h = a + 7;
    const i = slots[top], j = i + 1, k = i + 2, l = i + 3, m = i + 4, n = i + 5, o = i + 6, p = i + 7;
    let ar = re[a], ai = im[a], br = re[b], bi = im[b], cr = re[c], ci = im[c], dr = re[d], di = im[d];
    let er = re[e], ei = im[e], fr = re[f], fi = im[f], gr = re[g], gi = im[g], hr = re[h], hi = im[h];
    let ir = re[i], ii = im[i], jr = re[j], ji = im[j], kr = re[k], ki = im[k], lr = re[l], li = im[l];
    let mr = re[m], mi = im[m], nr = re[n], ni = im[n], or = re[o], oi = im[o], pr = re[p], pi = im[p];
    let sr, si, tr, ti, ur, ui, vr, vi, x, y, at: number;

    // The 8-point DFT of each octet, as in `filterOctets`.
    x = ar - er; y = ai - ei; ar += er; ai += ei; er = x; ei = y;
    x = br - fr; y = bi - fi; br += fr; bi += fi; fr = (x + y) * root; fi = (y - x) * root;
    x = cr - gr; y = ci - gi; cr += gr; ci += gi; gr = y; gi = -x;
    x = dr - hr; y = di - hi; dr += hr; di += hi; hr = (y - x) * root; hi = (x + y) * -root;
    sr = ar + cr; si = ai + ci; tr = ar - cr; ti = ai - ci; ur = br + dr; ui = bi + di; vr = bi - di; vi = dr - br;
    ar = sr + ur; ai = si + ui; br = tr + vr; bi = ti + vi; cr = sr - ur; ci = si - ui; dr = tr - vr; di = ti - vi;
    sr = er + gr; si = ei + gi; tr = er - gr; ti = ei - gi; ur = fr + hr; ui = fi + hi; vr = fi - hi; vi = hr - fr;
    er = sr + ur; ei = si + ui; fr = tr + vr; fi = ti + vi; gr = sr - ur; gi = si - ui; hr = tr - vr; hi = ti - vi;

    x = ir - mr; y = ii - mi; ir += mr; ii += mi; mr = x; mi = y;
    x = jr - nr; y = ji - ni; jr += nr; ji += ni; nr = (x + y) * root; ni = (y - x) * root;
    x = kr - or; y = ki - oi; kr += or; ki += oi; or = y; oi = -x;
    x = lr - pr; y = li - pi; lr += pr; li += pi; pr = (y - x) * root; pi = (x + y) * -root;
    sr = ir + kr; si = ii + ki; tr = ir - kr; ti = ii - ki; ur = jr + lr; ui = ji + li; vr = ji - li; vi = lr - jr;
    ir = sr + ur; ii = si + ui; jr = tr + vr; ji = ti + vi; kr = sr - ur; ki = si - ui; lr = tr - vr; li = ti - vi;
    sr = mr + or; si = mi + oi; tr = mr - or; ti = mi - oi; ur = nr + pr; ui = ni + pi; vr = ni - pi; vi = pr - nr;
    mr = sr + ur; mi = si + ui; nr = tr + vr; ni = ti + vi; or = sr - ur; oi = si - ui; pr = tr - vr; pi = ti - vi;

    // Each pair of lines takes a bin from one octet, and its mirror image from the other.
    at = low;       x = ar + pr; y = ai - pi; one[at] = log(x * x + y * y) * scale + offset;
                    x = ai + pi; y = ar - pr; two[at] = log(x * x + y * y) * scale + offset;
    at = low + 256; x = er + lr; y = ei - li; one[at] = log(x * x + y * y) * scale + offset;
                    x = ei + li; y = er - lr; two[at] = log(x * x + y * y) * scale + offset;
    at = low + 512; x = br + or; y = bi - oi; one[at] = log(x * x + y * y) * scale + offset;
                    x = bi + oi; y = br - or; two[at] = log(x * x + y * y) * scale + offset;
    at = low + 768; x = fr + kr; y = fi - ki; one[at] = log(x * x + y * y) * scale + offset;
                    x = fi + ki; y = fr - kr; two[at] = log(x * x + y * y) * scale + offset;
    at = top;       x = ir + hr; y = ii - hi; one[at] = log(x * x + y * y) * scale + offset;
                    x = ii + hi; y = ir - hr; two[at] = log(x * x + y * y) * scale + offset;
    at = top + 256; x = mr + dr; y = mi - di; one[at] = log(x * x + y * y) * scale + offset;
                    x = mi + di; y = mr - dr; two[at] = log(x * x + y * y) * scale + offset;
    at = top + 512; x = jr + gr; y = ji - gi; one[at] = log(x * x + y * y) * scale + offset;
                    x = ji + gi; y = jr - gr; two[at] = log(x * x + y * y) * scale + offset;
    at = top + 768; x = nr + cr; y = ni - ci; one[at] = log(x * x + y * y) * scale + offset;
                    x = ni + ci; y = nr - cr; two[at] = log(x * x + y * y) * scale + offset;
  }
}
