import { splitGraphemes } from 'unicode-segmenter/grapheme';

export const PROJECT_NAME_LENGTH = 60;
export const REGION_NAME_LENGTH = 40;

/** More code units than the longest emoji needs. It bounds a name made of endless combining marks. */
const UNITS_PER_CHARACTER = 16;

/** Not white space, a control, or a character that is drawn as nothing, as the blank Braille cell is too. */
const VISIBLE = /[^\s\p{Cc}\p{Default_Ignorable_Code_Point}\u2800]/u;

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

/** What a stored name must be. One that cannot be seen passes, so that its project still opens. */
export function isLegalName(name: string, length: number): boolean {
  return name.trim() !== '' && cutName(name, length) === name;
}

/** The message for a typed name that cannot be used, or null. */
export function nameFault(name: string, length: number): string | null {
  return VISIBLE.test(name) && isLegalName(name, length) ? null : `Name must be 1 to ${length} characters`;
}

export function splitExtension(fileName: string): [stem: string, extension: string] {
  const dot = fileName.search(/\.[A-Za-z0-9]{1,5}$/);
  return dot < 0 ? [fileName, ''] : [fileName.slice(0, dot), fileName.slice(dot)];
}

export function nameFromFile(fileName: string): string {
  const name = cutName(splitExtension(fileName)[0].trim(), PROJECT_NAME_LENGTH).trim();
  return VISIBLE.test(name) ? name : 'Recording';
}

/** “take copy”, then “take copy 2”, so that no two rows read alike. */
export function nameOfCopy(name: string, taken: readonly string[]): string {
  for (let number = 1; ; number++) {
    const suffix = number === 1 ? ' copy' : ` copy ${number}`;
    const copy = cutName(name, PROJECT_NAME_LENGTH - suffix.length) + suffix;
    if (!taken.includes(copy)) return copy;
  }
}
