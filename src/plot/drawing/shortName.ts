import { charactersOf } from '@/src/project/names';

/** The width that each of these characters takes when they are set as one line. */
export type MeasureCharacters = (characters: string[]) => number[];

const ELLIPSIS = '…';
const sum = (widths: number[]): number => widths.reduce((total, width) => total + width, 0);

/** The name cut to fit each of `maxWidths`. A number at its end is kept, since it often tells similar names apart. */
export function shortNames(name: string, maxWidths: number[], measure: MeasureCharacters): string[] {
  const characters = charactersOf(name);
  const [ellipsisWidth, ...widths] = measure([ELLIPSIS, ...characters]);
  const number = /\D(\d{1,4})$/.exec(name)?.[1] ?? '';
  const stemLength = characters.length - number.length;
  return maxWidths.map((maxWidth) => {
    if (sum(widths) <= maxWidth) return name;
    let room = maxWidth - ellipsisWidth - sum(widths.slice(stemLength));
    let kept = 0;
    while (kept < stemLength && widths[kept] <= room) room -= widths[kept++];
    return characters.slice(0, kept).join('').trimEnd() + ELLIPSIS + number;
  });
}
