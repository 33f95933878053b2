import { isWide, type Fit } from './fitStroke';

/** A deep cut over so many frequencies can harm a voice more than the noise did. */
const WIDE_ADVICE = 'over a voice, try −10 to −20 dB';

/** What the strip says that a drawing did. Each text fits the narrowest plot in about the rulers' type. */
export function fitText(fit: Fit): string {
  switch (fit.kind) {
    case 'line':
    case 'band':
      return `${fit.hz} Hz ${fit.kind} · tap its box to adjust`;
    case 'grown':
      return `${fit.hz} Hz box extended · tap it to adjust`;
    case 'covered':
      return `${fit.hz} Hz has a box · tap it to adjust`;
    case 'noLine':
      if (!fit.box) return 'No line found · zoom in, or draw taller';
      return `No line found · ${isWide(fit.box) ? WIDE_ADVICE : 'box kept, tap it to adjust'}`;
    case 'box':
      return isWide(fit.box) ? `Tap to adjust · ${WIDE_ADVICE}` : 'Box added · tap it to adjust';
  }
}
