import { unzipSync } from 'fflate';
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { crc32 } from 'node:zlib';

import { aiff, floats, m4a, toneWav, wav } from '@/src/audio/testing/files';
import { addDrawnRegion, setRegionDepth } from './edit';
import { buildExport, closeExport, shareZip } from './exporting';
import { renameProject } from './library';
import { openProjectFile } from './importing';
import { renderWork } from './render';
import { BOX, pick, project, projects, start, stored, withSaved } from './testing/user';

const text = (bytes) => Buffer.from(bytes).toString();
const fileNamed = (app, wanted) =>
  app.device.disk.cache.get(app.exported.get().files.find(({ name }) => name === wanted).path);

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
    await pick(clean, (await exportZip(app)).entries['Project.json'], 'Project.json', openProjectFile);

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

test('a failed build or share shows an error, loses nothing, and Retry ends it', async () => {
  const app = await withSaved();
  const { device } = app;
  await renderWork(app);
  const before = stored(app);
  const failure = () => app.exported.get().failure;

  device.disk.quota = 300_000;
  await buildExport(app);
  assert.match(failure().message, /could not be made/);
  assert.deepEqual([app.exported.get().files, stored(app)], [[], before]);
  device.disk.quota = Infinity;
  await failure().retry();
  assert.deepEqual([app.exported.get().files.length, failure()], [9, null]);

  device.shared = null;
  await shareZip(app);
  assert.equal(failure().message, 'take.zip could not be shared.');
  device.shared = [];
  await failure().retry();
  assert.deepEqual([device.shared.map(({ name }) => name), failure()], [['take.zip'], null]);
});
