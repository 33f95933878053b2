import { toneWav } from '@/src/audio/testing/files';
import { expect, test } from './app';

test('switching signal keeps the position, and leaving the screen stops the sound', async ({ app }) => {
  await app.open('long.wav', toneWav({ seconds: 12 }));
  await app.typeRegion(1, 5, 1900, 2100);
  await app.render();
  const players = () =>
    app.page.evaluate(() =>
      window.played.map(({ element }) => ({
        paused: element.paused,
        from: element.played.length ? element.played.start(0) : null,
        at: element.currentTime,
      })),
    );
  await app.tap('Play');
  await expect.poll(async () => (await players())[0]?.at).toBeGreaterThan(1);
  await app.pill('Listen to Removed').click();
  await expect.poll(async () => (await players())[1]?.from ?? 0).toBeGreaterThan(1);
  expect((await players()).map(({ paused }) => paused)).toEqual([true, false]);
  await app.tap('Export');
  await expect.poll(async () => (await players())[1].paused).toBe(true);
});

test('playback ends by itself', async ({ app }) => {
  await app.open('short.wav', toneWav({ seconds: 1.5 }));
  await app.tap('Play');
  await expect(app.button('Stop')).toBeVisible();
  await expect(app.button('Play')).toBeVisible();
  await expect(app.page.getByTestId('clock')).toHaveText('0.0 / 1.5 s');
});
