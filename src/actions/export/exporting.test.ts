import { unzipSync } from 'fflate';
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { crc32 } from 'node:zlib';

import {
  aiff,
  amplitudeAt,
  bytes as joined,
  chunk,
  decibels,
  floats,
  fmt,
  m4a,
  parseWav,
  riff,
  toneWav,
  uint,
  wav,
} from '@/src/audio/testing/files';
import { addDrawnRegion, setRegionDepth } from '../editor/regionEdits';
import { renderWork } from '../editor/render';
import { renameProject } from '../library/savedProjects';
import { BOX, holdWrites, pick, project, projects, start, withSaved } from '../testing/user';
import { buildExport, closeExport, openExported, shareFile, shareZip } from './exporting';

const text = (bytes) => Buffer.from(bytes).toString();
const fileNamed = (app, wanted) =>
  app.device.disk.cache.get(app.exported.get().files.find(({ name }) => name === wanted).path);
const offered = (app) => app.exported.get().files.map(({ name }) => name);
const lastShared = ({ device }) => device.disk.cache.get(device.shared.at(-1).uri);

async function rendered(...source) {
  const app = await withSaved(...source);
  await renderWork(app);
  return app;
}

/** Renders, builds and shares, and gives the shared ZIP's name, bytes and entries. */
async function exportZip(app) {
  await renderWork(app);
  await buildExport(app);
  await shareZip(app);
  const { name, uri } = app.device.shared.at(-1);
  const bytes = Buffer.from(app.device.disk.cache.get(uri));
  return { name, bytes, entries: unzipSync(bytes) };
}

for (const [kind, bytes, name] of [
  ['a 24 MiB WAV', Buffer.concat([toneWav()], 24 * 2 ** 20), 'take.wav'],
  ['an AIFF', aiff({}, Buffer.alloc(16002, 7)), '../録音 é\n.aif'],
  ['an M4A', m4a(), 'memo.m4a'],
]) {
  test(`export then import gives the same bytes, facts and regions for ${kind}`, async () => {
    const [app, clean] = [await start(), await start()];
    const samples = new Float32Array(88200).fill(0.25);
    app.device.decoded = clean.device.decoded = { sampleRate: 44100, channels: 2, samples };
    await pick(app, bytes, name);
    await addDrawnRegion(app, BOX);
    await pick(clean, (await exportZip(app)).entries['Project.json'], 'Project.json');

    const local = { id: 0, createdAt: 0, updatedAt: 0, sourcePath: 0, lastRender: 0 };
    assert.deepEqual({ ...project(clean), ...local }, { ...project(app), ...local });
    assert.ok(bytes.equals(clean.device.disk.documents.get(project(clean).sourcePath)));
  });
}

test('the ZIP has 9 entries with right checksums, whatever the source is called', async () => {
  for (const [name, entry] of [
    ['processed.WAV', 'Source_processed.WAV'],
    ['readme.txt', 'Source_readme.txt'],
    ['../録音\\é\n.wav', '__録音_é_.wav'],
  ]) {
    const source = toneWav({ seconds: 5 });
    const { bytes, entries } = await exportZip(await withSaved(source, name));
    assert.equal(new Set(Object.keys(entries).map((each) => each.toLowerCase())).size, 9);
    assert.ok(source.equals(entries[entry]));
    assert.ok(text(entries['README.txt']).includes(`\nFile: ${entry}\n`));
    for (const [each, content] of Object.entries(entries)) {
      // In the directory at the end, the checksum stands 30 bytes before the name.
      assert.equal(bytes.readUInt32LE(bytes.lastIndexOf(each) - 30), crc32(content), each);
    }
  }
});

test('export never offers an older render or an older name, and clears the older files', async () => {
  const app = await withSaved();
  const first = await exportZip(app);
  const oldPaths = [...app.exported.get().files, app.exported.get().zip].map(({ path }) => path);
  closeExport(app);

  await setRegionDepth(app, project(app).regions[0].id, -60);
  await buildExport(app);
  await shareZip(app);
  assert.deepEqual([app.exported.get().files, app.device.shared.length], [[], 1]);

  app.answers.push('Renamed');
  await renameProject(app, projects(app)[0].id);
  const { name, entries } = await exportZip(app);
  assert.deepEqual([name, JSON.parse(text(entries['Project.json'])).name], ['Renamed.zip', 'Renamed']);
  assert.match(text(entries['Regions.csv']), /,-60,true/);
  assert.notDeepEqual(entries['Processed.wav'], first.entries['Processed.wav']);
  assert.ok(oldPaths.every((path) => !app.device.disk.cache.has(path)));
});

test('the readme says when a WAV exceeds full scale, and only then', async () => {
  for (const [peak, warning] of [
    [1.5, 'Processed.wav exceeds full scale'],
    [1, undefined],
  ]) {
    const samples = Array.from({ length: 16000 }, (_, i) => (i === 15000 ? peak : 0));
    const app = await withSaved(wav({ tag: 3, bits: 32 }, floats(samples, 4)));
    await renderWork(app);
    await buildExport(app);
    assert.equal(text(fileNamed(app, 'README.txt')).match(/\S+\.wav exceeds? full scale/)?.[0], warning);
  }
});

test('Processed.wav lacks the tone, Removed.wav holds only the tone, and they add up to the source', async () => {
  const { entries } = await exportZip(await withSaved());
  const [source, processed, removed] = ['take', 'Processed', 'Removed'].map(
    (name) => parseWav(entries[`${name}.wav`]).samples,
  );
  const levelOf = (samples, hz) => amplitudeAt(samples, 16000, hz, 0.2, 0.4);
  const change = (samples, hz) => decibels(levelOf(samples, hz) / levelOf(source, hz));
  assert.ok(change(processed, 2000) < -35 && change(processed, 440) > -0.1);
  assert.ok(change(removed, 2000) > -0.5 && change(removed, 440) < -60);
  assert.ok(source.every((sample, i) => Math.abs(processed[i] + removed[i] - sample) < 1e-6));
});

test('both WAVs keep a Broadcast WAV’s time reference, and others get none', async () => {
  for (const reference of [null, 0, 172_800_000, 2 ** 32 + 2 ** 31 + 5]) {
    const bext = chunk('bext', joined(Buffer.alloc(338, 'a'), uint(reference, 8), Buffer.alloc(256)));
    const data = chunk('data', Buffer.alloc(16000, 1));
    const { entries } = await exportZip(
      await withSaved(riff([fmt(), data, ...(reference === null ? [] : [bext])])),
    );
    for (const name of ['Processed.wav', 'Removed.wav']) {
      const file = Buffer.from(entries[name]);
      const at = file.indexOf('bext');
      assert.equal(at < 0 ? null : Number(file.readBigUInt64LE(at + 8 + 338)), reference);
      assert.deepEqual([file.readUInt32LE(4), parseWav(file).samples.length], [file.length - 8, 8000]);
    }
  }
});

test('Processed.wav can be shared before any other file is written, and stays when Export closes', async () => {
  const app = await rendered();
  const { reached, release } = holdWrites(app, /Removed/);
  const building = buildExport(app);
  await reached;
  assert.deepEqual(offered(app), ['Processed.wav']);
  await shareFile(app, 'Processed.wav');

  closeExport(app);
  release();
  await building;
  assert.deepEqual([offered(app), parseWav(lastShared(app)).samples.length], [[], 16000]);
});

test('a rename or an edit while Export is open never lets an older file out', async () => {
  const app = await withSaved();
  await exportZip(app);
  app.answers.push('Renamed');
  await renameProject(app, projects(app)[0].id);
  await shareFile(app, 'README.txt');
  assert.match(text(lastShared(app)), /^Renamed\n/);
  await shareZip(app);
  assert.equal(app.device.shared.at(-1).name, 'Renamed.zip');

  await setRegionDepth(app, project(app).regions[0].id, -60);
  await shareFile(app, 'Processed.wav');
  await shareZip(app);
  assert.deepEqual([offered(app), app.device.shared.length], [[], 3]);
});

test('files that the system took from the cache are made again when they are wanted', async () => {
  const app = await withSaved();
  const { entries } = await exportZip(app);
  const { cache } = app.device.disk;

  cache.clear();
  await shareFile(app, 'Processed.wav');
  assert.deepEqual(lastShared(app), entries['Processed.wav']);
  cache.clear();
  assert.match(text(cache.get((await openExported(app, 'Proof.pdf')).path)), /^%PDF/);
  cache.delete(app.exported.get().files[1].path);
  await shareZip(app);
  assert.deepEqual(Object.keys(unzipSync(lastShared(app))), Object.keys(entries));
  assert.deepEqual([app.exported.get().buildFailure, app.exported.get().shareFailure], [null, null]);
});

test('a full disk says so, what fitted can be shared, and Retry makes the rest', async () => {
  const app = await rendered();
  const { disk } = app.device;
  const used = [...disk.documents.values(), ...disk.cache.values()].reduce(
    (sum, file) => sum + file.length,
    0,
  );
  disk.quota = used + 100_000;
  await buildExport(app);
  await shareFile(app, 'Processed.wav');
  assert.match(app.exported.get().buildFailure.message, /^The device is out of free space/);
  assert.deepEqual([offered(app), app.device.shared.length], [['Processed.wav'], 1]);

  disk.quota = Infinity;
  await app.exported.get().buildFailure.retry();
  assert.deepEqual([offered(app).length, app.exported.get().buildFailure], [9, null]);
});

test('missing audio and a failed picture are not blamed on the disk', async () => {
  const app = await rendered();
  const painter = await app.device.loadPainter();
  app.device.loadPainter = async () => ({ ...painter, drawPlot: () => assert.fail('No memory') });
  await buildExport(app);
  assert.match(app.exported.get().buildFailure.message, /^The files could not be made/);
  app.device.loadPainter = async () => painter;
  app.device.disk.documents.clear();
  await buildExport(app);
  assert.match(app.exported.get().buildFailure.message, /^This project’s audio is missing from the device/);
});

test('a failed share shows an error, and Retry ends it even if the cache was emptied since', async () => {
  const app = await rendered();
  await buildExport(app);
  app.device.shared = null;
  await shareZip(app);
  const { message, retry } = app.exported.get().shareFailure;
  assert.equal(message, 'take.zip could not be shared.');

  app.device.shared = [];
  app.device.disk.cache.clear();
  await retry();
  assert.deepEqual(
    [Object.keys(unzipSync(lastShared(app))).length, app.exported.get().shareFailure],
    [9, null],
  );
});

test('with the source gone, every file that does not hold it can still be shared', async () => {
  const app = await rendered();
  app.device.disk.documents.clear();
  await buildExport(app);
  for (const name of ['Processed.wav', 'Removed.wav']) {
    await shareFile(app, name);
    assert.deepEqual(
      [app.device.shared.at(-1).name, parseWav(lastShared(app)).samples.length],
      [name, 16000],
    );
  }
  await shareZip(app);
  assert.deepEqual([offered(app).length, app.device.shared.length], [7, 2]);
  assert.ok(!offered(app).includes('take.wav') && !offered(app).includes('Project.json'));
});

test('the pictures show channel 2 only when clearly more was removed from it', async () => {
  for (const [amplitudes, channel] of [
    [[0, 0.3], 2],
    [[0.1, 0.2], 2],
    [[0.27, 0.3], 1],
    [[0.3, 0], 1],
  ]) {
    const samples = Array.from(
      { length: 32000 },
      (_, i) => amplitudes[i % 2] * Math.sin((Math.PI / 4) * (i >> 1)),
    );
    const app = await rendered(wav({ tag: 3, bits: 32, channels: 2, rate: 16000 }, floats(samples, 4)));
    const [painter, plots] = [await app.device.loadPainter(), []];
    const drawPlot = (plot) => (plots.push(plot), painter.drawPlot(plot));
    app.device.loadPainter = async () => ({ ...painter, drawPlot });
    await buildExport(app);
    assert.deepEqual(
      plots.map(({ caption }) => caption),
      [`Original, channel ${channel}`, `Processed, channel ${channel}`],
    );
    assert.ok(!Buffer.from(plots[0].raster.pixels).equals(plots[1].raster.pixels));
  }
});
