export type Samples = Float32Array | Float64Array;

/** One constant for each of a butterfly's sixteen inputs, its legs. Hermes reads a property faster than an array element. */
// prettier-ignore
type Legs = Record<'a'|'b'|'c'|'d'|'e'|'f'|'g'|'h'|'i'|'j'|'k'|'l'|'m'|'n'|'o'|'p', number>;

/** A window's weights, grouped by the butterfly of the first pass that reads those samples. */
export type FoldedWindow = Legs[];

/** A butterfly takes sixteen values that lie `stride` apart. Its row is where it starts, from 0 to `stride` − 1. */
interface Pass {
  size: number;
  stride: number;
  /** The twiddle factors by row. */
  turns: { cos: Legs; sin: Legs }[];
}

function legs(valueOf: (leg: number) => number): Legs {
  const [a, b, c, d, e, f, g, h, i, j, k, l, m, n, o, p] = Array.from({ length: 16 }, (_, leg) =>
    valueOf(leg),
  );
  return { a, b, c, d, e, f, g, h, i, j, k, l, m, n, o, p };
}

export function planPass(size: number, stride: number): Pass {
  const turns = Array.from({ length: stride }, (_, row) => {
    const angle = (-2 * Math.PI * row) / (16 * stride);
    return { cos: legs((leg) => Math.cos(angle * leg)), sin: legs((leg) => Math.sin(angle * leg)) };
  });
  return { size, stride, turns };
}

export function foldWindow(size: number, weightAt: (index: number) => number): FoldedWindow {
  return Array.from({ length: size / 16 }, (_, row) => legs((leg) => weightAt(row + (leg * size) / 16)));
}

/**
 * One radix-16 pass. Forward, it windows (if asked), combines, then twiddles. Backward, it twiddles, combines,
 * then windows and adds to the output (if asked). Swapping real and imaginary makes the backward one inverse.
 *
 * Each branch loads its own inputs, and the inner loop tests at its end. Otherwise Hermes would copy the local
 * variables on every turn.
 */
// prettier-ignore
export function radix16(
  { size, stride, turns }: Pass, backward: boolean, window: FoldedWindow | null,
  inRe: Samples, inIm: Samples, outRe: Samples, outIm: Samples,
): void {
  const root = Math.SQRT1_2, near = Math.cos(Math.PI / 8), far = Math.sin(Math.PI / 8);
  const windowIn = backward ? null : window, windowOut = backward ? window : null;
  for (let row = 0; row < stride; row++) {
    // A row's twiddles serve every group. Those of row 0 are all 1.
    const turnsIn = backward && row > 0, turnsOut = !backward && row > 0, { cos, sin } = turns[row];
    const bc = cos.b, cc = cos.c, dc = cos.d, ec = cos.e, fc = cos.f, gc = cos.g, hc = cos.h;
    const ic = cos.i, jc = cos.j, kc = cos.k, lc = cos.l, mc = cos.m, nc = cos.n, oc = cos.o, pc = cos.p;
    const bs = sin.b, cs = sin.c, ds = sin.d, es = sin.e, fs = sin.f, gs = sin.g, hs = sin.h;
    const is = sin.i, js = sin.j, ks = sin.k, ls = sin.l, ms = sin.m, ns = sin.n, os = sin.o, ps = sin.p;

    let a = row;
    do {
      const b = a + stride, c = b + stride, d = c + stride, e = d + stride, f = e + stride;
      const g = f + stride, h = g + stride, i = h + stride, j = i + stride, k = j + stride;
      const l = k + stride, m = l + stride, n = m + stride, o = n + stride, p = o + stride;
      let ar, ai, br, bi, cr, ci, dr, di, er, ei, fr, fi, gr, gi, hr, hi: number;
      let ir, ii, jr, ji, kr, ki, lr, li, mr, mi, nr, ni, or, oi, pr, pi: number;
      let sr, si, tr, ti, ur, ui, vr, vi, x, y: number;

      if (turnsIn) {
        ar = inRe[a]; ai = inIm[a];
        x = inRe[b]; y = inIm[b]; br = x * bc - y * bs; bi = x * bs + y * bc;
        x = inRe[c]; y = inIm[c]; cr = x * cc - y * cs; ci = x * cs + y * cc;
        x = inRe[d]; y = inIm[d]; dr = x * dc - y * ds; di = x * ds + y * dc;
        x = inRe[e]; y = inIm[e]; er = x * ec - y * es; ei = x * es + y * ec;
        x = inRe[f]; y = inIm[f]; fr = x * fc - y * fs; fi = x * fs + y * fc;
        x = inRe[g]; y = inIm[g]; gr = x * gc - y * gs; gi = x * gs + y * gc;
        x = inRe[h]; y = inIm[h]; hr = x * hc - y * hs; hi = x * hs + y * hc;
        x = inRe[i]; y = inIm[i]; ir = x * ic - y * is; ii = x * is + y * ic;
        x = inRe[j]; y = inIm[j]; jr = x * jc - y * js; ji = x * js + y * jc;
        x = inRe[k]; y = inIm[k]; kr = x * kc - y * ks; ki = x * ks + y * kc;
        x = inRe[l]; y = inIm[l]; lr = x * lc - y * ls; li = x * ls + y * lc;
        x = inRe[m]; y = inIm[m]; mr = x * mc - y * ms; mi = x * ms + y * mc;
        x = inRe[n]; y = inIm[n]; nr = x * nc - y * ns; ni = x * ns + y * nc;
        x = inRe[o]; y = inIm[o]; or = x * oc - y * os; oi = x * os + y * oc;
        x = inRe[p]; y = inIm[p]; pr = x * pc - y * ps; pi = x * ps + y * pc;
      } else if (windowIn) {
        const w = windowIn[row];
        x = w.a; ar = inRe[a] * x; ai = inIm[a] * x;   x = w.b; br = inRe[b] * x; bi = inIm[b] * x;
        x = w.c; cr = inRe[c] * x; ci = inIm[c] * x;   x = w.d; dr = inRe[d] * x; di = inIm[d] * x;
        x = w.e; er = inRe[e] * x; ei = inIm[e] * x;   x = w.f; fr = inRe[f] * x; fi = inIm[f] * x;
        x = w.g; gr = inRe[g] * x; gi = inIm[g] * x;   x = w.h; hr = inRe[h] * x; hi = inIm[h] * x;
        x = w.i; ir = inRe[i] * x; ii = inIm[i] * x;   x = w.j; jr = inRe[j] * x; ji = inIm[j] * x;
        x = w.k; kr = inRe[k] * x; ki = inIm[k] * x;   x = w.l; lr = inRe[l] * x; li = inIm[l] * x;
        x = w.m; mr = inRe[m] * x; mi = inIm[m] * x;   x = w.n; nr = inRe[n] * x; ni = inIm[n] * x;
        x = w.o; or = inRe[o] * x; oi = inIm[o] * x;   x = w.p; pr = inRe[p] * x; pi = inIm[p] * x;
      } else {
        ar = inRe[a]; ai = inIm[a];   br = inRe[b]; bi = inIm[b];   cr = inRe[c]; ci = inIm[c];
        dr = inRe[d]; di = inIm[d];   er = inRe[e]; ei = inIm[e];   fr = inRe[f]; fi = inIm[f];
        gr = inRe[g]; gi = inIm[g];   hr = inRe[h]; hi = inIm[h];   ir = inRe[i]; ii = inIm[i];
        jr = inRe[j]; ji = inIm[j];   kr = inRe[k]; ki = inIm[k];   lr = inRe[l]; li = inIm[l];
        mr = inRe[m]; mi = inIm[m];   nr = inRe[n]; ni = inIm[n];   or = inRe[o]; oi = inIm[o];
        pr = inRe[p]; pi = inIm[p];
      }

      // With the legs as a 4 × 4 table, a 4-point DFT of each column.
      sr = ar + ir; si = ai + ii; tr = ar - ir; ti = ai - ii; ur = er + mr; ui = ei + mi; vr = ei - mi; vi = mr - er;
      ar = sr + ur; ai = si + ui; er = tr + vr; ei = ti + vi; ir = sr - ur; ii = si - ui; mr = tr - vr; mi = ti - vi;
      sr = br + jr; si = bi + ji; tr = br - jr; ti = bi - ji; ur = fr + nr; ui = fi + ni; vr = fi - ni; vi = nr - fr;
      br = sr + ur; bi = si + ui; fr = tr + vr; fi = ti + vi; jr = sr - ur; ji = si - ui; nr = tr - vr; ni = ti - vi;
      sr = cr + kr; si = ci + ki; tr = cr - kr; ti = ci - ki; ur = gr + or; ui = gi + oi; vr = gi - oi; vi = or - gr;
      cr = sr + ur; ci = si + ui; gr = tr + vr; gi = ti + vi; kr = sr - ur; ki = si - ui; or = tr - vr; oi = ti - vi;
      sr = dr + lr; si = di + li; tr = dr - lr; ti = di - li; ur = hr + pr; ui = hi + pi; vr = hi - pi; vi = pr - hr;
      dr = sr + ur; di = si + ui; hr = tr + vr; hi = ti + vi; lr = sr - ur; li = si - ui; pr = tr - vr; pi = ti - vi;

      // Each entry turns by as many sixteenths of a circle as its row times its column.
      x = fr; fr = x * near + fi * far; fi = fi * near - x * far;   // 1
      x = gr; gr = (x + gi) * root; gi = (gi - x) * root;           // 2
      x = jr; jr = (x + ji) * root; ji = (ji - x) * root;           // 2
      x = hr; hr = x * far + hi * near; hi = hi * far - x * near;   // 3
      x = nr; nr = x * far + ni * near; ni = ni * far - x * near;   // 3
      x = kr; kr = ki; ki = -x;                                     // 4
      x = lr; lr = (li - x) * root; li = (x + li) * -root;          // 6
      x = or; or = (oi - x) * root; oi = (x + oi) * -root;          // 6
      x = pr; pr = x * -near - pi * far; pi = x * far - pi * near;  // 9

      // A 4-point DFT of each row. That leaves the table transposed, and the stores put it back.
      sr = ar + cr; si = ai + ci; tr = ar - cr; ti = ai - ci; ur = br + dr; ui = bi + di; vr = bi - di; vi = dr - br;
      ar = sr + ur; ai = si + ui; br = tr + vr; bi = ti + vi; cr = sr - ur; ci = si - ui; dr = tr - vr; di = ti - vi;
      sr = er + gr; si = ei + gi; tr = er - gr; ti = ei - gi; ur = fr + hr; ui = fi + hi; vr = fi - hi; vi = hr - fr;
      er = sr + ur; ei = si + ui; fr = tr + vr; fi = ti + vi; gr = sr - ur; gi = si - ui; hr = tr - vr; hi = ti - vi;
      sr = ir + kr; si = ii + ki; tr = ir - kr; ti = ii - ki; ur = jr + lr; ui = ji + li; vr = ji - li; vi = lr - jr;
      ir = sr + ur; ii = si + ui; jr = tr + vr; ji = ti + vi; kr = sr - ur; ki = si - ui; lr = tr - vr; li = ti - vi;
      sr = mr + or; si = mi + oi; tr = mr - or; ti = mi - oi; ur = nr + pr; ui = ni + pi; vr = ni - pi; vi = pr - nr;
      mr = sr + ur; mi = si + ui; nr = tr + vr; ni = ti + vi; or = sr - ur; oi = si - ui; pr = tr - vr; pi = ti - vi;

      if (turnsOut) {
        outRe[a] = ar; outIm[a] = ai;
        outRe[b] = er * bc - ei * bs; outIm[b] = er * bs + ei * bc;
        outRe[c] = ir * cc - ii * cs; outIm[c] = ir * cs + ii * cc;
        outRe[d] = mr * dc - mi * ds; outIm[d] = mr * ds + mi * dc;
        outRe[e] = br * ec - bi * es; outIm[e] = br * es + bi * ec;
        outRe[f] = fr * fc - fi * fs; outIm[f] = fr * fs + fi * fc;
        outRe[g] = jr * gc - ji * gs; outIm[g] = jr * gs + ji * gc;
        outRe[h] = nr * hc - ni * hs; outIm[h] = nr * hs + ni * hc;
        outRe[i] = cr * ic - ci * is; outIm[i] = cr * is + ci * ic;
        outRe[j] = gr * jc - gi * js; outIm[j] = gr * js + gi * jc;
        outRe[k] = kr * kc - ki * ks; outIm[k] = kr * ks + ki * kc;
        outRe[l] = or * lc - oi * ls; outIm[l] = or * ls + oi * lc;
        outRe[m] = dr * mc - di * ms; outIm[m] = dr * ms + di * mc;
        outRe[n] = hr * nc - hi * ns; outIm[n] = hr * ns + hi * nc;
        outRe[o] = lr * oc - li * os; outIm[o] = lr * os + li * oc;
        outRe[p] = pr * pc - pi * ps; outIm[p] = pr * ps + pi * pc;
      } else if (windowOut) {
        const w = windowOut[row];
        x = w.a; outRe[a] += ar * x; outIm[a] += ai * x;   x = w.b; outRe[b] += er * x; outIm[b] += ei * x;
        x = w.c; outRe[c] += ir * x; outIm[c] += ii * x;   x = w.d; outRe[d] += mr * x; outIm[d] += mi * x;
        x = w.e; outRe[e] += br * x; outIm[e] += bi * x;   x = w.f; outRe[f] += fr * x; outIm[f] += fi * x;
        x = w.g; outRe[g] += jr * x; outIm[g] += ji * x;   x = w.h; outRe[h] += nr * x; outIm[h] += ni * x;
        x = w.i; outRe[i] += cr * x; outIm[i] += ci * x;   x = w.j; outRe[j] += gr * x; outIm[j] += gi * x;
        x = w.k; outRe[k] += kr * x; outIm[k] += ki * x;   x = w.l; outRe[l] += or * x; outIm[l] += oi * x;
        x = w.m; outRe[m] += dr * x; outIm[m] += di * x;   x = w.n; outRe[n] += hr * x; outIm[n] += hi * x;
        x = w.o; outRe[o] += lr * x; outIm[o] += li * x;   x = w.p; outRe[p] += pr * x; outIm[p] += pi * x;
      } else {
        outRe[a] = ar; outIm[a] = ai;   outRe[b] = er; outIm[b] = ei;   outRe[c] = ir; outIm[c] = ii;
        outRe[d] = mr; outIm[d] = mi;   outRe[e] = br; outIm[e] = bi;   outRe[f] = fr; outIm[f] = fi;
        outRe[g] = jr; outIm[g] = ji;   outRe[h] = nr; outIm[h] = ni;   outRe[i] = cr; outIm[i] = ci;
        outRe[j] = gr; outIm[j] = gi;   outRe[k] = kr; outIm[k] = ki;   outRe[l] = or; outIm[l] = oi;
        outRe[m] = dr; outIm[m] = di;   outRe[n] = hr; outIm[n] = hi;   outRe[o] = lr; outIm[o] = li;
        outRe[p] = pr; outIm[p] = pi;
      }
      a = p + stride;
    } while (a < size);
  }
}
