// The phone's code on CanvasKit, which has Skia's paragraphs but no system fonts to fall back to.
import { expect, jest, test } from '@jest/globals';
import { Skia } from '@shopify/react-native-skia';
import * as fc from 'fast-check';

import { createLettering, paintName } from '@/src/plot/drawing/lettering';
import { characterWidths, oneLine } from '@/src/plot/drawing/typeset';
import { readFont } from '../standIn/images';
import { drawOffscreen } from './offscreen';
import { loadPainter } from './painter';
import { createTypesetter } from './typesetter';

const typeface = Skia.Typeface.MakeFreeTypeFaceFromData(Skia.Data.fromBytes(readFont()));
const typeset = createTypesetter(typeface);

test('the widths of a line’s characters are the font’s, and add up to the line’s', () => {
  const characters = ['W', 'i', ' ', 'e\u0301', 'Ж'];
  const widths = characterWidths(typeset, characters, 100);
  expect(widths.map(Math.round)).toEqual([89, 24, 25, 53, 91]);
  const whole = typeset(characters.join(''), 100, ({ width }) => width);
  expect(widths.reduce((sum, width) => sum + width)).toBeCloseTo(whole, 1);
});

test('a name is painted around the middle that it is given, on one line', () => {
  const name = createLettering(typeface, typeset).nameOf('H\nH\0H');
  const paint = (canvas) => {
    canvas.clear(Skia.Color('black'));
    paintName(canvas, name, 0, 10, 20);
  };
  const pixels = drawOffscreen({ width: 50, height: 40 }, 1, paint, (image) => image.readPixels());
  const inked = Array.from({ length: 50 * 40 }, (_, i) => i).filter((i) => pixels[4 * i] > 127);
  const span = (values) => [Math.min(...values), Math.max(...values)];
  expect(span(inked.map((i) => Math.floor(i / 50)))).toEqual([16, 23]);
  const [left, right] = span(inked.map((i) => i % 50));
  expect([left - 10, 10 + name.widths[0] - right].every((gap) => gap >= 0 && gap < 3)).toBe(true);
});

test('a name is set once while it is in use, and freed long after', () => {
  const counted = jest.fn(typeset);
  const { nameOf } = createLettering(typeface, counted);
  const [used, dropped] = ['Region 1', 'Region 2'].map(nameOf);
  counted.mockClear();
  expect(nameOf('Region 1')).toBe(used);
  expect(counted).not.toHaveBeenCalled();

  const frees = [used, dropped].map(({ pictures }) => jest.spyOn(pictures[0], 'dispose'));
  for (let i = 0; i < 60; i++) ['Region 1', `Other ${i}`].forEach(nameOf);
  expect(frees.map(({ mock }) => mock.calls.length)).toEqual([0, 1]);
});

test('no name fails on the plot or as a line for the PDF', async () => {
  const { drawLine } = await loadPainter();
  const { nameOf } = createLettering(typeface, typeset);
  const awkward = fc.constantFrom('\ud83d', '\0', '\r\n', '\u202e', '\u2069', '\u200b', 'صفير', '🐦', '7');
  const unit = fc.oneof(awkward, fc.string({ unit: 'grapheme', minLength: 1, maxLength: 2 }));
  fc.assert(
    fc.property(fc.string({ unit, minLength: 1, maxLength: 40, size: 'medium' }), (name) => {
      expect(nameOf(name).widths.every((width) => width >= 0)).toBe(true);
      expect(nameOf(name).widths.at(-1)).toBeLessThan(210);
      expect([...drawLine(oneLine(name), 10).jpeg.subarray(0, 2)]).toEqual([0xff, 0xd8]);
    }),
    { seed: 1, numRuns: 60 },
  );
});
