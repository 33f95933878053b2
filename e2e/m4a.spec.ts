import { execFileSync } from 'node:child_process';
import { readFileSync, writeFileSync } from 'node:fs';
import { delimiter, dirname, join } from 'node:path';

import { amplitudeAt, decibels, parseWav, peakOf } from '@/src/audio/testing/files';
import { box } from '@/src/audio/testing/mp4';
import { expect, test } from './app';
import { storedSession } from './records';

const UNDECODABLE = 'This device cannot decode this M4A file';

async function openedProject(app) {
  await expect.poll(() => storedSession(app.page)).toBeTruthy();
  return (await storedSession(app.page)).project;
}

/** The lines of a refusal or a notice, or the facts of the project that opened. */
async function tryFile(app, file) {
  await app.pick('Open audio', file);
  await expect(app.dialog.or(app.canvas)).toBeVisible();
  if (await app.dialog.isVisible())
    return { lines: await app.page.getByTestId('dialog-line').allInnerTexts() };
  return openedProject(app);
}

/** The open recording's interleaved samples, exactly: with no regions, Processed.wav is the source. */
async function openedSamples(app) {
  await app.ready();
  await app.render();
  await app.tap('Export');
  return parseWav((await app.download(/^Share Processed\.wav/)).buffer).samples;
}

function encodeAac(path, seconds, signal = 'sine=2000:r=44100') {
  execFileSync('ffmpeg', ['-v', 'error', '-f', 'lavfi', '-i', `${signal}:d=${seconds}`, '-c:a', 'aac', path]);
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

test('a damaged packet is named as damage, and the WAV that the advice asks for opens', async ({
  app,
}, info) => {
  const file = readFileSync(encodeAac(info.outputPath('whole.m4a'), 3));
  const middle = (file.indexOf('mdat') + file.indexOf('moov')) >> 1;
  const [damaged, converted] = [info.outputPath('damaged.m4a'), info.outputPath('converted.wav')];
  writeFileSync(damaged, file.fill(0x55, middle, middle + 400));
  expect(await tryFile(app, damaged)).toEqual({ lines: ['M4A file is damaged: bad audio data'] });
  await expect(app.dialog).toContainText('Convert it to WAV');
  await app.tap('OK');
  await expect(app.dialog).toBeHidden();
  execFileSync('ffmpeg', ['-v', 'quiet', '-i', damaged, converted]);
  expect((await tryFile(app, converted)).frames).toBeGreaterThan(2.8 * 44100);
});

test('a trim that only the edit list tells of opens as the part that plays', async ({ app }, info) => {
  // 500 Hz, but 2 kHz from 4 s to 9 s.
  const path = encodeAac(
    info.outputPath('trim.m4a'),
    20,
    "aevalsrc='sin(2*PI*t*if(between(t,4,9),2000,500))/4':s=44100",
  );
  const file = readFileSync(path);
  file.writeUInt32BE(5000, file.lastIndexOf('elst') + 12);
  file.writeUInt32BE(1024 + 4 * 44100, file.lastIndexOf('elst') + 16);
  expect(await tryFile(app, { name: 'trim.m4a', buffer: file })).toMatchObject({ frames: 5 * 44100 });
  await app.ready();
  const { samples } = await app.listen('Original');
  for (const from of [0, 4.98])
    expect(amplitudeAt(samples, 44100, 2000, from, from + 0.02)).toBeCloseTo(0.25, 1);
});

test('a click stays at its time in a recording with a fast clock and a pause', async ({ app }, info) => {
  const path = info.outputPath('click.m4a');
  const click = ['-f', 'lavfi', '-i', "aevalsrc='0.8*eq(n,5*48000)':s=48000:d=11.9"];
  const clock = ['-bsf:a', "setts=ts='if(lt(N,2),TS,TS+4*N+24000*gt(N,100))'"];
  execFileSync('ffmpeg', ['-v', 'error', ...click, '-c:a', 'aac', ...clock, path]);
  const { frames } = await tryFile(app, path);
  expect(Math.abs(frames - 11.9 * 48_000)).toBeLessThan(1024);
  const samples = await openedSamples(app);
  expect(samples.indexOf(peakOf(samples))).toBe(5 * 48_000);
});

test('the M4A library is loaded with the first M4A, and not at the start', async ({ app }, info) => {
  // A message that only the library has.
  const isLoaded = () =>
    app.page.evaluate(async () => {
      const urls = performance
        .getEntriesByType('resource')
        .filter(({ initiatorType }) => initiatorType === 'script');
      const texts = await Promise.all(urls.map(async ({ name }) => (await fetch(name)).text()));
      return texts.some((text) => text.includes('must be an InputAudioTrack'));
    });
  expect(await isLoaded()).toBe(false);
  expect(await tryFile(app, encodeAac(info.outputPath('tone.m4a'), 1))).toMatchObject({ frames: 44100 });
  expect(await isLoaded()).toBe(true);
});

test('tables that understate the length, and a crowd of empty boxes, are refused', async ({ app }, info) => {
  const file = readFileSync(encodeAac(info.outputPath('long.m4a'), 30));
  const crowded = Buffer.concat([file, Buffer.alloc(8 * 300_000, box('free'))]);
  expect(await tryFile(app, { name: 'crowded.m4a', buffer: crowded })).toEqual({
    lines: ['M4A file is damaged: bad index'],
  });
  await app.tap('OK');
  await expect(app.dialog).toBeHidden();
  file.writeUInt32BE(8, file.lastIndexOf('stts') + 16);
  expect((await tryFile(app, { name: 'wrong.m4a', buffer: file })).lines[0]).toBe(
    'Recording is 30.0 s; limit is 12 s',
  );
});

async function checkProbes(app, { probes, channels, tolerance = 1e-7 }, frames) {
  const samples = await openedSamples(app);
  for (const [channel, values] of probes.values.entries()) {
    // A probe past the end is within the slack on the length.
    for (const [at, frame] of probes.indexes.filter((index) => index < frames).entries()) {
      const error = Math.abs(samples[frame * channels + channel] - values[at]);
      expect(error, `channel ${channel + 1}, frame ${frame}`).toBeLessThanOrEqual(tolerance);
    }
  }
}

// M4A_CASES may name JSON lists of further files and their expected results; see docs/testing.md.
const cases = (process.env.M4A_CASES?.split(delimiter) ?? []).flatMap((list) =>
  JSON.parse(readFileSync(list, 'utf8')).map((expected) => [list, expected]),
);
for (const [list, expected] of cases) {
  test(`listed file: ${expected.file}`, async ({ app }) => {
    let result = await tryFile(app, join(dirname(list), expected.file));
    if (expected.firstMessagePattern) {
      expect(result.lines[0]).toMatch(new RegExp(expected.firstMessagePattern));
      if (!expected.frames) return;
      // A case with both a pattern and facts opens with a notice.
      await app.tap('OK');
      result = await openedProject(app);
    }
    if (expected.mayBeUndecodable && result.lines) {
      expect(result.lines).toEqual([UNDECODABLE]);
    } else {
      expect(result).toMatchObject({ sampleRate: expected.sampleRate, channels: expected.channels });
      expect(Math.abs(result.frames - expected.frames)).toBeLessThanOrEqual(expected.frameSlack);
      if (expected.probes) await checkProbes(app, expected, result.frames);
    }
  });
}
