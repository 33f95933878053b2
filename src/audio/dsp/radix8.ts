export type Samples = Float32Array | Float64Array;

/** Constants for a butterfly's eight legs. Hermes reads a property faster than an array element. */
export type Legs = Record<'a' | 'b' | 'c' | 'd' | 'e' | 'f' | 'g' | 'h', number>;

/** A window, laid out by the rows of the outermost pass. */
export type FoldedWindow = Legs[];

/** The data lies in groups of eight legs, each `stride` long. A butterfly takes one row of every leg of a group. */
export interface Pass {
  stride: number;
  /** Where each group starts. */
  groups: Uint16Array;
  /** The twiddle factors by row. */
  turns: { cos: Legs; sin: Legs }[];
}

function legs(valueOf: (leg: number) => number): Legs {
  const [a, b, c, d, e, f, g, h] = [0, 1, 2, 3, 4, 5, 6, 7].map(valueOf);
  return { a, b, c, d, e, f, g, h };
}

export function planPass(size: number, stride: number): Pass {
  const groups = Uint16Array.from({ length: size / (8 * stride) }, (_, group) => 8 * stride * group);
  const turns = Array.from({ length: stride }, (_, row) => {
    const angle = (-2 * Math.PI * row) / (8 * stride);
    return { cos: legs((leg) => Math.cos(angle * leg)), sin: legs((leg) => Math.sin(angle * leg)) };
  });
  return { stride, groups, turns };
}

export function foldWindow(size: number, weightAt: (index: number) => number): FoldedWindow {
  return Array.from({ length: size / 8 }, (_, row) => legs((leg) => weightAt(row + (leg * size) / 8)));
}

/**
 * One radix-8 pass. Forward, it windows (if asked), combines, then twiddles. Backward, it twiddles, combines,
 * then windows and adds to the output (if asked). Swapping real and imaginary makes the backward one inverse.
 *
 * Its shape keeps Hermes from copying locals: each branch loads for itself, and the inner loop tests at its end.
 */
// prettier-ignore
export function radix8(
  { stride, groups, turns }: Pass, backward: boolean, window: FoldedWindow | null,
  inRe: Samples, inIm: Samples, outRe: Samples, outIm: Samples,
): void {
  const root = Math.SQRT1_2, count = groups.length;
  const windowIn = backward ? null : window, windowOut = backward ? window : null;
  for (let row = 0; row < stride && count > 0; row++) {
    // A row's twiddles serve every group. Those of row 0 are all 1.
    const turnsIn = backward && row > 0, turnsOut = !backward && row > 0, { cos, sin } = turns[row];
    const bc = cos.b, cc = cos.c, dc = cos.d, ec = cos.e, fc = cos.f, gc = cos.g, hc = cos.h;
    const bs = sin.b, cs = sin.c, ds = sin.d, es = sin.e, fs = sin.f, gs = sin.g, hs = sin.h;

    let group = 0;
    do {
      const a = groups[group] + row, b = a + stride, c = b + stride, d = c + stride;
      const e = d + stride, f = e + stride, g = f + stride, h = g + stride;
      let ar, ai, br, bi, cr, ci, dr, di, er, ei, fr, fi, gr, gi, hr, hi, x, y, u: number;

      if (turnsIn) {
        ar = inRe[a]; ai = inIm[a];
        x = inRe[b]; y = inIm[b]; br = x * bc - y * bs; bi = x * bs + y * bc;
        x = inRe[c]; y = inIm[c]; cr = x * cc - y * cs; ci = x * cs + y * cc;
        x = inRe[d]; y = inIm[d]; dr = x * dc - y * ds; di = x * ds + y * dc;
        x = inRe[e]; y = inIm[e]; er = x * ec - y * es; ei = x * es + y * ec;
        x = inRe[f]; y = inIm[f]; fr = x * fc - y * fs; fi = x * fs + y * fc;
        x = inRe[g]; y = inIm[g]; gr = x * gc - y * gs; gi = x * gs + y * gc;
        x = inRe[h]; y = inIm[h]; hr = x * hc - y * hs; hi = x * hs + y * hc;
      } else if (windowIn) {
        const w = windowIn[row];
        u = w.a; ar = inRe[a] * u; ai = inIm[a] * u;   u = w.b; br = inRe[b] * u; bi = inIm[b] * u;
        u = w.c; cr = inRe[c] * u; ci = inIm[c] * u;   u = w.d; dr = inRe[d] * u; di = inIm[d] * u;
        u = w.e; er = inRe[e] * u; ei = inIm[e] * u;   u = w.f; fr = inRe[f] * u; fi = inIm[f] * u;
        u = w.g; gr = inRe[g] * u; gi = inIm[g] * u;   u = w.h; hr = inRe[h] * u; hi = inIm[h] * u;
      } else {
        ar = inRe[a]; ai = inIm[a];   br = inRe[b]; bi = inIm[b];
        cr = inRe[c]; ci = inIm[c];   dr = inRe[d]; di = inIm[d];
        er = inRe[e]; ei = inIm[e];   fr = inRe[f]; fi = inIm[f];
        gr = inRe[g]; gi = inIm[g];   hr = inRe[h]; hi = inIm[h];
      }

      // Sums of opposite legs feed the even outputs, and their differences the odd ones.
      const s0r = ar + er, s0i = ai + ei, d0r = ar - er, d0i = ai - ei;
      const s1r = br + fr, s1i = bi + fi, d1r = br - fr, d1i = bi - fi;
      const s2r = cr + gr, s2i = ci + gi, d2r = cr - gr, d2i = ci - gi;
      const s3r = dr + hr, s3i = di + hi, d3r = dr - hr, d3i = di - hi;

      // Even outputs: a 4-point DFT of the sums.
      const p0r = s0r + s2r, p0i = s0i + s2i, p1r = s0r - s2r, p1i = s0i - s2i;
      const p2r = s1r + s3r, p2i = s1i + s3i, p3r = s1i - s3i, p3i = s3r - s1r;
      const y0r = p0r + p2r, y0i = p0i + p2i, y4r = p0r - p2r, y4i = p0i - p2i;
      const y2r = p1r + p3r, y2i = p1i + p3i, y6r = p1r - p3r, y6i = p1i - p3i;

      // Odd outputs: a 4-point DFT of the differences, each turned a further eighth of a circle.
      const q0r = d0r + d2i, q0i = d0i - d2r, q1r = d0r - d2i, q1i = d0i + d2r;
      const ur = d1r + d3i, ui = d1i - d3r, vr = d1r - d3i, vi = d1i + d3r;
      const q2r = (ur + ui) * root, q2i = (ui - ur) * root, q3r = (vi - vr) * root, q3i = (vr + vi) * root;
      const y1r = q0r + q2r, y1i = q0i + q2i, y5r = q0r - q2r, y5i = q0i - q2i;
      const y3r = q1r + q3r, y3i = q1i - q3i, y7r = q1r - q3r, y7i = q1i + q3i;

      if (turnsOut) {
        outRe[a] = y0r; outIm[a] = y0i;
        outRe[b] = y1r * bc - y1i * bs; outIm[b] = y1r * bs + y1i * bc;
        outRe[c] = y2r * cc - y2i * cs; outIm[c] = y2r * cs + y2i * cc;
        outRe[d] = y3r * dc - y3i * ds; outIm[d] = y3r * ds + y3i * dc;
        outRe[e] = y4r * ec - y4i * es; outIm[e] = y4r * es + y4i * ec;
        outRe[f] = y5r * fc - y5i * fs; outIm[f] = y5r * fs + y5i * fc;
        outRe[g] = y6r * gc - y6i * gs; outIm[g] = y6r * gs + y6i * gc;
        outRe[h] = y7r * hc - y7i * hs; outIm[h] = y7r * hs + y7i * hc;
      } else if (windowOut) {
        const w = windowOut[row];
        u = w.a; outRe[a] += y0r * u; outIm[a] += y0i * u;   u = w.b; outRe[b] += y1r * u; outIm[b] += y1i * u;
        u = w.c; outRe[c] += y2r * u; outIm[c] += y2i * u;   u = w.d; outRe[d] += y3r * u; outIm[d] += y3i * u;
        u = w.e; outRe[e] += y4r * u; outIm[e] += y4i * u;   u = w.f; outRe[f] += y5r * u; outIm[f] += y5i * u;
        u = w.g; outRe[g] += y6r * u; outIm[g] += y6i * u;   u = w.h; outRe[h] += y7r * u; outIm[h] += y7i * u;
      } else {
        outRe[a] = y0r; outIm[a] = y0i;   outRe[b] = y1r; outIm[b] = y1i;
        outRe[c] = y2r; outIm[c] = y2i;   outRe[d] = y3r; outIm[d] = y3i;
        outRe[e] = y4r; outIm[e] = y4i;   outRe[f] = y5r; outIm[f] = y5i;
        outRe[g] = y6r; outIm[g] = y6i;   outRe[h] = y7r; outIm[h] = y7i;
      }
    } while (++group < count);
  }
}
