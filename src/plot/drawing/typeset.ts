import type { SkCanvas } from '@shopify/react-native-skia';

import type { Rect } from '../axes';

/** One line of text, in whichever of the system's fonts have its characters. */
export interface SetLine {
  width: number;
  /** The width of its first `units` UTF-16 code units. */
  widthOfFirst(units: number): number;
  /** With the left end of its baseline at the origin. */
  draw(canvas: SkCanvas): void;
}

/** Lays the text out at `size`, in black unless given a colour, and calls `read`. The line is freed when `read` returns. */
export type Typeset = <Result>(
  text: string,
  size: number,
  read: (line: SetLine) => Result,
  color?: string,
) => Result;

/** How far the tallest scripts reach above and below the baseline, in ems. */
const REACH = { above: 1.05, below: 0.45 };

/** The rectangle, in whole points, that holds everything a line of this width can draw. */
export function lineBox(width: number, size: number): Rect {
  const [above, below] = [Math.ceil(REACH.above * size), Math.ceil(REACH.below * size)];
  return { x: 0, y: -above, width: Math.ceil(width) + 1, height: above + below };
}

/** Control characters would end the line early, and half a surrogate pair cannot be encoded. */
export function oneLine(text: string): string {
  return text
    .replace(/[\u0000-\u001f\u007f-\u009f\u2028\u2029]/g, ' ')
    .replace(/[\ud800-\udfff]/gu, '\ufffd');
}

/** Each character is measured within the whole line, because an Arabic letter's shape and width depend on its neighbours. */
export function characterWidths(typeset: Typeset, characters: string[], size: number): number[] {
  return typeset(characters.join(''), size, (line) => {
    let [units, before] = [0, 0];
    return characters.map((character) => {
      const start = before;
      before = line.widthOfFirst((units += character.length));
      return before - start;
    });
  });
}
