import assert from 'node:assert/strict';
import { test } from 'node:test';

import { swapWork } from '../editor/loadedWork';
import { selectRegion, setRegionDepth } from '../editor/regionEdits';
import { renderWork } from '../editor/render';
import { after, hear, regionId, rendered, seekTo } from '../testing/listener';
import { setTimeInView, startPlayback, stopPlayback, toggleLoop } from './playback';

const playbackFiles = ({ device }) =>
  [...device.disk.cache.keys()].filter((path) => path.startsWith('scratch/'));

test('a file is written once, and again only if the system has emptied the cache', async () => {
  const app = await rendered();
  const { uri } = await after(app, startPlayback);
  const again = await after(app, stopPlayback, startPlayback, hear('removed'), hear('processed'), seekTo(1));
  assert.deepEqual([again.uri, playbackFiles(app).length], [uri, 2]);
  app.device.disk.cache.clear();
  assert.deepEqual((await after(app, stopPlayback, startPlayback)).bytes, again.bytes);
});

test('at most six files are kept, and none for a render or work that is gone', async () => {
  const app = await rendered();
  selectRegion(app, null);
  await after(app, toggleLoop, startPlayback);
  for (let i = 1; i < 9; i++) await after(app, () => setTimeInView(app, { startSec: i / 4, endSec: 4 }));
  assert.equal(playbackFiles(app).length, 6);
  const deepen = () => setRegionDepth(app, regionId(app), -60);
  const { uri } = await after(app, stopPlayback, deepen, renderWork, startPlayback);
  assert.deepEqual(playbackFiles(app), [uri]);
  await after(app, () => swapWork(app, null));
  assert.deepEqual(playbackFiles(app), []);
});

test('older playback files make room, and a disk that is still full is named', async () => {
  const app = await rendered();
  const { disk } = app.device;
  await after(app, startPlayback, stopPlayback);
  disk.quota = [...disk.documents.values(), ...disk.cache.values()].reduce(
    (sum, { length }) => sum + length,
    0,
  );
  assert.ok(await after(app, hear('removed'), startPlayback));
  assert.equal(await after(app, hear('original')), undefined);
  assert.deepEqual(app.said, [
    'Playback failed',
    'The device is out of free space. Free some and try again.',
  ]);
});
