import fontkit from '@pdf-lib/fontkit';
import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { decodePDFRawStream, PDFDocument, PDFName } from 'pdf-lib';

import { unbrokenPace } from '@/src/audio/pace';
import { proofPdf } from './proofPdf';

const JPEG = Uint8Array.of(0xff, 0xd8, 0xff, 0xc0, 0, 17, 8, 0, 9, 0, 16, 3);
const font = readFileSync(require.resolve('@expo-google-fonts/roboto/400Regular/Roboto_400Regular.ttf'));

async function proofNamed(name, regionCount = 1) {
  const region = { name, startSec: 0, endSec: 1, lowHz: 0, highHz: 10, attenuationDb: -24, enabled: true };
  const regions = Array.from({ length: regionCount }, (_, order) => ({ ...region, order }));
  const facts = {
    sourceFormat: 'wav',
    durationSec: 1,
    sampleRate: 8000,
    channels: 1,
    frames: 1,
    sourceBytes: 1,
  };
  const drawn = [];
  const painter = {
    font,
    measure: (characters, size) => characters.map(() => size),
    drawLine: (text, size) => (drawn.push(text), { jpeg: JPEG, width: size, height: size, descent: 0 }),
  };
  const content = {
    project: { ...facts, name, sourceFileName: name, regions },
    render: { renderedAt: new Date(0).toISOString(), peakDbfs: { original: null }, safetyGainDb: 0 },
    images: { before: JPEG, after: JPEG, channel: 0 },
    painter,
  };
  return { drawn, document: await PDFDocument.load(await proofPdf(content, unbrokenPace())) };
}

test('the embedded font holds the true outlines of Latin, Greek and Cyrillic, and none of them is drawn', async () => {
  const {
    document: { context },
    drawn,
  } = await proofNamed('Ωέ Жї\tệ e\u0301');
  assert.deepEqual(drawn, []);
  const stream = context
    .enumerateIndirectObjects()
    .map(([, object]) => object.get?.(PDFName.of('FontFile2')))
    .find(Boolean);
  const subset = fontkit.create(decodePDFRawStream(context.lookup(stream)).decode());
  const outlines = Array.from({ length: subset.numGlyphs }, (_, id) => subset.getGlyph(id).path.toSVG());
  for (const glyph of fontkit.create(font).glyphsForString('ΩέЖїệé−Source'))
    assert.ok(outlines.includes(glyph.path.toSVG()), String.fromCodePoint(...glyph.codePoints));
});

test('a name that the font lacks is drawn whole, wrapped to the title, the facts and its column', async () => {
  const [first, second] = ['口'.repeat(10) + ' C♯6 ', '笛'.repeat(25)];
  const { drawn } = await proofNamed(first + second);
  const [title, fact, cell] = [24, 39, 16].map((fits) => [
    first,
    ...second.match(RegExp(`.{1,${fits}}`, 'g')),
  ]);
  assert.deepEqual(drawn, [...title, ...fact, ...cell]);
});

test('Before and After share a page, however long the table', async () => {
  for (const [name, regionCount] of [
    ['a', 0],
    ['a', 1],
    ['a', 8],
    ['W'.repeat(40), 4],
    ['W'.repeat(40), 8],
  ]) {
    const { document } = await proofNamed(name, regionCount);
    const imageCounts = document.getPages().map(({ node }) => node.normalizedEntries().XObject.keys().length);
    assert.deepEqual(imageCounts.filter(Boolean), [2]);
  }
});

test('no name fails the PDF', () => {
  const unit = fc.oneof(
    fc.string({ unit: 'binary', maxLength: 2 }),
    fc.string({ unit: 'grapheme', maxLength: 2 }),
    fc.constantFrom('\ud83d', '\0', '\r\n', ')(\\', '\u202e', 'a'.padEnd(300, '\u0301')),
  );
  return fc.assert(
    fc.asyncProperty(fc.string({ unit, minLength: 1, maxLength: 30 }), async (name) => {
      assert.ok((await proofNamed(name)).document.getPageCount() >= 2);
    }),
    { seed: 1, numRuns: 40 },
  );
});
