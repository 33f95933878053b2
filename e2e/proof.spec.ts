import { execFileSync } from 'node:child_process';
import { mkdirSync, readdirSync, readFileSync } from 'node:fs';

import { toneWav } from '@/src/audio/testing/files';
import { plotRect, WHOLE_VIEW, yOfHz } from '@/src/plot/axes';
import { EXPORT_SIZE, exportAxes } from '@/src/plot/picture/exportView';
import { expect, test } from './app';

/** Where the Time column starts, and the right margin, in points. */
const [NAME_COLUMN_END, TEXT_END] = [238, 548];

test('the proof wraps long names inside their column, as real text', async ({ app }) => {
  await app.open(`${'Ж'.repeat(100)}.wav`, toneWav());
  const names = ['Σφύριγμα από το μικρόφωνο στο βάθος δύο', 'W'.repeat(40), 'Cafe\u0301 (a\\b)'];
  for (const name of names) await app.typeRegion(0, 1, 1900, 2100, name);
  await app.render();
  await app.tap('Export');
  const { path } = await app.download(/^Share Proof\.pdf/);

  const boxes = execFileSync('pdftotext', ['-bbox', path, '-'], { encoding: 'utf8' });
  const words = Array.from(boxes.matchAll(/xMax="([\d.]+)"[^>]*>([^<]+)/g), ([, end, text]) => ({
    end,
    text,
  }));
  const made = (pattern) => words.filter(({ text }) => pattern.test(text));
  const joined = (pattern, gap) =>
    made(pattern)
      .map(({ text }) => text)
      .join(gap);
  expect(joined(/\p{Script=Greek}/u, ' ')).toBe(names[0]);
  expect(joined(/^W+$/, '')).toBe(names[1]);
  expect(joined(/^Café$|\\/, ' ')).toBe('Café (a\\b)');
  expect(joined(/Ж/, '')).toBe(`${'Ж'.repeat(60 + 100)}.wav`);
  expect(Math.max(...made(/\p{Script=Greek}|^W+$/u).map(({ end }) => end))).toBeLessThan(NAME_COLUMN_END);
  expect(Math.max(...words.map(({ end }) => end))).toBeLessThan(TEXT_END);
});

test('the proof’s table gives each region the number that its row has', async ({ app }) => {
  await app.open('take.wav', toneWav());
  for (const name of [undefined, undefined, 'Hum']) await app.typeRegion(0, 1, 1900, 2100, name);
  await app.tap('Delete Region 1');
  await expect(app.page.getByTestId('region-number')).toHaveText(['2', '3']);
  await app.render();
  await app.tap('Export');
  const { path } = await app.download(/^Share Proof\.pdf/);
  const text = execFileSync('pdftotext', ['-layout', path, '-'], { encoding: 'utf8' });
  expect(text).toMatch(/No\. +Name.*\s+2 +Region 2 .*\s+3 +Hum /);
});

/** A checksum of each of `count` upright strips of the plot, in a picture laid out at `size`. */
function stripsOf(page, png, size, count) {
  const { x, width } = plotRect(size);
  return page.evaluate(
    async ([base64, from, share, count]) => {
      const image = await createImageBitmap(
        new Blob([Uint8Array.from(atob(base64), (c) => c.charCodeAt(0))]),
      );
      const context = new OffscreenCanvas(image.width, image.height).getContext('2d');
      context.drawImage(image, 0, 0);
      return Array.from({ length: count }, (_, i) =>
        context
          .getImageData((from + i * share) * image.width, 0, share * image.width, image.height)
          .data.reduce((sum, value) => (sum * 31 + value) | 0, 0),
      );
    },
    [png.toString('base64'), x / size.width, width / size.width / count, count],
  );
}

/** The canvas is drawn a frame or more after the page changes. */
async function stillPicture(canvas, last = null) {
  const picture = await canvas.screenshot();
  return last?.equals(picture) ? picture : stillPicture(canvas, picture);
}

// A font that lacks a script draws every one of its letters as the same box.
test('names in Japanese, Arabic, Hindi and emoji can be told apart on the canvas, in both images and in the PDF', async ({
  browser,
  launch,
}, info) => {
  async function picturesOf(names, folder) {
    const app = await launch(await browser.newContext());
    await app.open('take.wav', toneWav());
    for (const [i, name] of names.entries())
      await app.typeRegion((i + 0.1) / names.length, (i + 0.8) / names.length, 500, 700, name);
    await app.render();
    await app.ready();
    const strips = (png, size) => stripsOf(app.page, png, size, names.length);
    const canvas = await strips(await stillPicture(app.canvas), await app.canvas.boundingBox());
    await app.tap('Export');
    const image = async (name) =>
      strips((await app.download(RegExp(`^Share Spectrogram_${name}`))).buffer, EXPORT_SIZE);
    const [before, after] = [await image('Before'), await image('After')];

    const { path } = await app.download(/^Share Proof\.pdf/);
    mkdirSync(info.outputPath(folder));
    execFileSync('pdfimages', ['-j', '-l', '1', path, info.outputPath(folder, 'line')]);
    const lines = readdirSync(info.outputPath(folder)).map((name) =>
      readFileSync(info.outputPath(folder, name), 'hex'),
    );
    await app.page.context().close();
    return { canvas, before, after, lines };
  }

  const first = await picturesOf(['口笛', 'صفر', 'सीटी', '🐦', '♯', 'a'], 'first');
  const second = await picturesOf(['雑音', 'ضجة', 'भारी', '🐸', '♯', 'a'], 'second');
  const differs = (place) => first[place].map((value, i) => value !== second[place][i]);
  for (const place of ['canvas', 'before', 'after'])
    expect(differs(place), place).toEqual([true, true, true, true, false, false]);
  expect(differs('lines')).toEqual([true, true, true, true, false]);
});

test('on one page of the proof, a line in the thinnest region is bright before and dark after', async ({
  app,
}, info) => {
  await app.open('take.wav', toneWav());
  await app.typeRegion(0, 1, 1995, 2005);
  await app.render();
  await app.tap('Export');
  const { path } = await app.download(/^Share Proof\.pdf/);
  execFileSync('pdfimages', ['-f', '2', '-l', '2', path, info.outputPath('figure')]);

  const axes = exportAxes({ durationSec: 1, nyquistHz: 8000 });
  const lineY = yOfHz(2000, { axes, viewport: WHOLE_VIEW, plot: plotRect(EXPORT_SIZE) });
  const [before, after] = ['figure-000.ppm', 'figure-001.ppm'].map((name) => {
    const ppm = readFileSync(info.outputPath(name));
    const [header, width, height] = ppm.toString('latin1', 0, 32).match(/^P6\s(\d+)\s(\d+)\s255\s/);
    const at = header.length + 3 * (Math.floor((lineY / EXPORT_SIZE.height) * height) * width + width / 2);
    return (ppm[at] + ppm[at + 1] + ppm[at + 2]) / 3;
  });
  expect(before - after).toBeGreaterThan(50);
});
