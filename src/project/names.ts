import { splitGraphemes } from 'unicode-segmenter/grapheme';

export const PROJECT_NAME_LENGTH = 60;
export const REGION_NAME_LENGTH = 40;

/** More UTF-16 code units than the longest emoji needs. Without it, endless combining marks would count as one character. */
const UNITS_PER_CHARACTER = 16;

/** A character that leaves a mark: not white space, a control, a zero-width character or the blank Braille cell. */
const VISIBLE = /[^\s\p{Cc}\p{Default_Ignorable_Code_Point}\u2800]/u;

/**
 * The extensions that a file which opens is likely to have. Content decides what opens, so wrong ones are here too.
 * Any other ending is part of the name, as in “Take 1.5” or “Dr.Who”.
 */
const EXTENSION =
  /\.(wave?|bwf|rf64|aif[fc]?|m4[abrv]|mp[34]|mov|qta|3g(pp?|2)|aac|caf|json|txt|bin|dat|tmp)$/i;

/** Characters as a reader counts them: an accented letter or a family emoji is one. */
export function charactersOf(text: string): string[] {
  return Array.from(splitGraphemes(text));
}

export function cutName(
  name: string,
  length: number,
  maxUnits: number = length * UNITS_PER_CHARACTER,
): string {
  let kept = '';
  for (const character of charactersOf(name.slice(0, maxUnits + 2)).slice(0, length)) {
    if (kept.length + character.length > maxUnits) break;
    kept += character;
  }
  return kept;
}

/** The rule for stored names. It allows invisible ones, which earlier versions saved, so that those projects open. */
export function isLegalName(name: string, length: number): boolean {
  return name.trim() !== '' && cutName(name, length) === name;
}

/** The message for a typed name that cannot be used, or null. */
export function nameFault(name: string, length: number): string | null {
  return VISIBLE.test(name) && isLegalName(name, length) ? null : `Name must be 1 to ${length} characters`;
}

export function nameFromFile(fileName: string): string {
  const name = cutName(fileName.trim().replace(EXTENSION, '').trim(), PROJECT_NAME_LENGTH).trim();
  return VISIBLE.test(name) ? name : 'Recording';
}

/** The name with the first of its numbered endings that makes it unlike every taken name. */
function firstFreeName(name: string, taken: readonly string[], endingOf: (number: number) => string): string {
  // An accented letter can be one code point or two, and both read the same.
  const takenForms = taken.map((each) => each.normalize());
  for (let number = 1; ; number++) {
    const ending = endingOf(number);
    const candidate = cutName(name, PROJECT_NAME_LENGTH - ending.length) + ending;
    if (!takenForms.includes(candidate.normalize())) return candidate;
  }
}

/** “take”, then “take (2)”. The brackets keep the number apart from one in the name, as in “Take 1 (2)”. */
export function nameOfNew(name: string, taken: readonly string[]): string {
  return firstFreeName(name, taken, (number) => (number === 1 ? '' : ` (${number})`));
}

/** “take copy”, then “take copy 2”. */
export function nameOfCopy(name: string, taken: readonly string[]): string {
  return firstFreeName(name, taken, (number) => (number === 1 ? ' copy' : ` copy ${number}`));
}
