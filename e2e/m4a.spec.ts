import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

import { amplitudeAt, decibels } from '@/src/audio/testing/files';
import { expect, test } from './app';

const UNDECODABLE = 'This device cannot decode this M4A file';

/** The refusal's lines, or the facts of the project that opened. */
async function tryFile(app, path) {
  await app.pick('Open audio', path);
  await expect(app.dialog.or(app.canvas)).toBeVisible();
  if (await app.dialog.isVisible())
    return { lines: await app.page.getByTestId('dialog-line').allInnerTexts() };
  return app.page.evaluate(() => JSON.parse(localStorage.getItem('open-work')).session.project);
}

function encodeAac(path, seconds) {
  execFileSync('ffmpeg', [
    '-v',
    'error',
    '-f',
    'lavfi',
    '-i',
    `sine=2000:r=44100:d=${seconds}`,
    '-c:a',
    'aac',
    path,
  ]);
  return path;
}

test('a 12.000 s AAC clip opens whole, renders, and comes back from Project.json', async ({ app }, info) => {
  const path = encodeAac(info.outputPath('tone.m4a'), 12);
  expect(await tryFile(app, path)).toMatchObject({
    sourceFormat: 'm4a',
    sampleRate: 44100,
    channels: 1,
    frames: 529200,
  });
  await app.ready();
  await app.typeRegion(0, 12, 1900, 2100);
  await app.render();
  const tone = async (signal) => amplitudeAt((await app.listen(signal)).samples, 44100, 2000, 2, 4);
  expect(decibels((await tone('Processed')) / (await tone('Original')))).toBeCloseTo(-40, 0);

  await app.tap('Export');
  const { buffer } = await app.download(/^Share Project\.json/);
  expect(JSON.parse(buffer).sourceBase64).toBe(readFileSync(path, 'base64'));
  await app.tap('Back');
  await app.tap('Back');
  await app.pick('Import project', { name: 'Project.json', buffer });
  await app.tap('Discard');
  await expect(app.rows).toContainText('0–12 s · 1900–2100 Hz');
});

test('a long AAC clip is refused with its length', async ({ app }, info) => {
  expect(await tryFile(app, encodeAac(info.outputPath('long.m4a'), 14.3))).toEqual({
    lines: ['Recording is 14.3 s; limit is 12 s'],
  });
});

// M4A_CASES may name a JSON list of further files and their expected results; see docs/testing.md.
const list = process.env.M4A_CASES;
for (const expected of list ? JSON.parse(readFileSync(list, 'utf8')) : []) {
  test(`listed file: ${expected.file}`, async ({ app }) => {
    const result = await tryFile(app, join(dirname(list), expected.file));
    if (expected.firstMessagePattern) {
      expect(result.lines[0]).toMatch(new RegExp(expected.firstMessagePattern));
    } else if (expected.mayBeUndecodable && result.lines) {
      expect(result.lines).toEqual([UNDECODABLE]);
    } else {
      expect(result).toMatchObject({ sampleRate: expected.sampleRate, channels: expected.channels });
      expect(Math.abs(result.frames - expected.frames)).toBeLessThanOrEqual(expected.frameSlack);
    }
  });
}
