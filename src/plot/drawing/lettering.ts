import {
  Skia,
  type SkCanvas,
  type SkFont,
  type SkPicture,
  type SkTypeface,
} from '@shopify/react-native-skia';

import { shortNames } from './shortName';
import { characterWidths, lineBox, oneLine, type SetLine, type Typeset } from './typeset';

/** A region's name and its shorter forms, widest first, ready to draw on any thread. */
export interface Name {
  widths: number[];
  pictures: SkPicture[];
}

export interface Lettering {
  /** The bundled font, for rulers and numbers. */
  font: SkFont;
  /** The same text gives the same object, so React sees no change. */
  nameOf(text: string): Name;
}

export const TEXT_SIZE = 10;
export const NAME_COLOR = '#FFFFFF';

/** A name is offered whole, and cut to fit the narrowest plot. With less room, the region's number shows instead. */
const FORM_WIDTHS = [Infinity, 200];
/** Several times as many as a plot can show, so that a name is never freed while it is in view. */
const NAMES_KEPT = 48;

/** `x` is the left end of the line, and `y` its middle. */
export function paintName(canvas: SkCanvas, name: Name, form: number, x: number, y: number): void {
  'worklet';
  canvas.save();
  canvas.translate(x, y + TEXT_SIZE * 0.36);
  canvas.drawPicture(name.pictures[form]);
  canvas.restore();
}

function record({ width, draw }: SetLine): { width: number; picture: SkPicture } {
  const recorder = Skia.PictureRecorder();
  draw(recorder.beginRecording(lineBox(width, TEXT_SIZE)));
  const picture = recorder.finishRecordingAsPicture();
  recorder.dispose();
  return { width, picture };
}

function makeName(typeset: Typeset, text: string): Name {
  const measure = (characters: string[]): number[] => characterWidths(typeset, characters, TEXT_SIZE);
  const texts = new Set(shortNames(oneLine(text), FORM_WIDTHS, measure));
  const forms = Array.from(texts, (form) => typeset(form, TEXT_SIZE, record, NAME_COLOR));
  return { widths: forms.map(({ width }) => width), pictures: forms.map(({ picture }) => picture) };
}

/**
 * Names are cached. On a phone, Skia counts each line that it lays out as megabytes, which sets off the garbage
 * collector.
 */
export function createLettering(typeface: SkTypeface, typeset: Typeset): Lettering {
  const font = Skia.Font(typeface, TEXT_SIZE);
  // Without this, each digit's width is rounded to whole pixels, and small digits are spaced unevenly.
  font.setLinearMetrics(true);
  /** The least recently used comes first. */
  const kept = new Map<string, Name>();
  return {
    font,
    nameOf(text) {
      const name = kept.get(text) ?? makeName(typeset, text);
      kept.delete(text);
      kept.set(text, name);
      if (kept.size > NAMES_KEPT) {
        const [[oldest, { pictures }]] = kept;
        kept.delete(oldest);
        pictures.forEach((picture) => picture.dispose());
      }
      return name;
    },
  };
}
