import { toneWav } from '@/src/audio/testing/files';
import { expect, test } from './app';

test('a project is saved, renamed, duplicated, reopened after a relaunch and deleted', async ({
  app,
  launch,
}) => {
  await app.open('take.wav', toneWav());
  await app.typeRegion(0, 1, 1900, 2100);
  await app.save();
  await app.tap('Back');
  await expect(app.button(/^Open take, 1.0 s · 16 kHz · Mono · 1 region, updated /)).toBeVisible();
  await app.menu('take', 'Rename');
  // The old name is selected a moment after the field appears, and typing then replaces it.
  await expect.poll(() => app.page.evaluate(() => `${getSelection()}`)).toBe('take');
  await app.page.keyboard.type('Interview');
  await app.page.keyboard.press('Enter');
  await app.menu('Interview', 'Duplicate');
  await app.menu('Interview', 'Delete');
  await app.tap('Delete');
  await expect(app.page.getByText('1 of 12 projects')).toBeVisible();
  await app.page.close();

  const again = await launch();
  await again.tap(/^Open Interview copy/);
  await again.ready();
  await again.render();
  await expect(again.rows).toHaveCount(1);
});
