// Alone in its file, so that nothing else has loaded the libraries.
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { renderWork } from '../editor/render';
import { holdWrites, withSaved } from '../testing/user';
import { buildExport } from './exporting';

const arePdfLibrariesLoaded = () => Object.keys(require.cache).some((path) => path.includes('pdf-lib'));

test('pdf-lib and fontkit are not loaded until the PDF’s turn', async () => {
  const app = await withSaved();
  await renderWork(app);
  const { reached, release } = holdWrites(app, /Proof/);
  const building = buildExport(app);
  await reached;
  assert.deepEqual([app.exported.get().files.length, arePdfLibrariesLoaded()], [7, false]);
  release();
  await building;
  assert.ok(arePdfLibrariesLoaded());
});
