export type Unit = 's' | 'Hz';
export type TypedNumber = { value: number } | { fault: string };

/** The power of ten that each accepted suffix stands for. */
const SUFFIXES: Record<Unit, Map<string, number>> = {
  s: new Map(Object.entries({ '': 0, s: 0, sec: 0, ms: -3 })),
  Hz: new Map(Object.entries({ '': 0, hz: 0, k: 3, khz: 3 })),
};
const EXAMPLES: Record<Unit, string> = { s: '1.5', Hz: '2000' };

const PLAIN = /^(\d+[.,]?\d*|[.,]\d+)$/;
const GROUPED = /^([1-9]\d{0,2})((?:([ '’.,])\d{3})+)(?:([.,])(\d*))?$/;
const EITHER_WAY = /^([1-9]\d{0,2})[.,](\d{3})$/;
const CLOCK = /^(\d+):([0-5]?\d(?:[.,]\d*)?)$/;
const ANY_DIGIT = /\p{Nd}/gu;

/** Unicode lists each script's digits in order from 0 to 9, and some scripts' lists follow one another directly. */
function digitValue(digit: string): number {
  const code = digit.codePointAt(0) ?? 0;
  let before = 0;
  while (String.fromCodePoint(code - before - 1).match(ANY_DIGIT)) before++;
  return before % 10;
}

/** Keypads follow the phone's language, so the digits may be those of any script, with Arabic's own marks. */
function westernDigits(text: string): string {
  return text
    .normalize('NFKC')
    .replace(ANY_DIGIT, (digit) => String(digitValue(digit)))
    .replace(/\u066b/g, '.')
    .replace(/\u066c/g, ' ');
}

function decimalText(digits: string): string | null {
  if (PLAIN.test(digits)) return digits.replace(',', '.');
  const [, head, groups, groupMark, decimalMark, fraction = ''] = GROUPED.exec(digits) ?? [];
  return head && groupMark !== decimalMark ? `${head}${groups.replace(/\D/g, '')}.${fraction}` : null;
}

/** Reads a number as people type it, with either decimal mark or as the clock shows a time, or says why it cannot. */
export function readTypedNumber(typed: string, unit: Unit): TypedNumber {
  const text = westernDigits(typed).trim().toLowerCase();
  if (text === '') return { fault: 'Enter a number' };
  if (/^[-−–]/.test(text)) return { fault: 'Cannot be negative' };

  const suffix = /[a-z]*$/.exec(text)?.[0] ?? '';
  const digits = text.slice(0, text.length - suffix.length).trim();
  const exponent = SUFFIXES[unit].get(suffix);
  const [, minutes, seconds] = (unit === 's' && exponent === 0 && CLOCK.exec(digits)) || [];
  if (minutes) return { value: 60 * Number(minutes) + Number(seconds.replace(',', '.')) };
  const decimal = decimalText(digits);
  if (exponent === undefined || decimal === null) {
    return { fault: `Not a number of ${unit === 's' ? 'seconds' : 'Hz'}; type it like ${EXAMPLES[unit]}` };
  }
  // "1,500" is ambiguous in Hz or ms. In seconds or kHz it can only be a decimal, as 1500 would fit no recording.
  const [, whole, fraction] = (unit === 'Hz' ? exponent === 0 : exponent < 0)
    ? (EITHER_WAY.exec(digits) ?? [])
    : [];
  if (whole) {
    const asDecimal = Number(Number(decimal).toFixed(2));
    return {
      fault: `The mark in ${digits} could mean thousands or decimals; type ${whole}${fraction} or ${asDecimal}`,
    };
  }
  return { value: Number(`${decimal}e${exponent}`) };
}
