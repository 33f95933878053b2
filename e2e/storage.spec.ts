import { seededRandom } from '@/src/audio/random';
import { toneWav } from '@/src/audio/testing/files';
import { expect, test } from './app';
import { clearRecords, storedText } from './records';

async function saveAs(app, name) {
  await app.open(`${name}.wav`, toneWav());
  await app.save();
  await app.tap('Back');
}

test('a second tab touches nothing, and takes over when the first is closed', async ({ app, context }) => {
  const second = await context.newPage();
  await second.goto('/');
  await expect(second.getByRole('heading', { name: 'Open in another tab' })).toBeVisible();
  await expect(second.getByRole('button')).toHaveCount(0);

  await app.page.bringToFront();
  await saveAs(app, 'take');
  await app.page.close();
  await second.getByRole('button', { name: /^Open take/ }).click();
  await expect(second.getByRole('img', { name: /^Spectrogram/ })).toHaveAttribute('aria-busy', 'false');
});

test('a Save outlives a kill of the browser straight after it', async ({
  launch,
  playwright,
  launchOptions,
}, info) => {
  const start = () => playwright.chromium.launchPersistentContext(info.outputPath('profile'), launchOptions);
  const first = await start();
  const old = await launch(first);
  await old.open('old.wav', toneWav());
  await old.typeRegion(0, 1, 1900, 2100);
  await old.tap('Back');
  // The question waits its turn behind the autosave.
  await old.tap('Try whistle study');
  await old.tap('Cancel');
  await first.close();

  const killed = await start();
  const app = await launch(killed);
  const session = await killed.browser().newBrowserCDPSession();
  await app.pick('Open audio', { name: 'new.wav', buffer: toneWav() });
  await app.tap('Discard');
  await app.ready();
  const { processInfo } = await session.send('SystemInfo.getProcessInfo');
  const closed = killed.waitForEvent('close');
  await app.save();
  // The storage service goes first, since it would write what it holds once the browser had gone.
  for (const kind of [/storage/i, /^browser$/])
    for (const { id } of processInfo.filter(({ type }) => kind.test(type))) process.kill(id, 'SIGKILL');
  await closed;

  const last = await start();
  const again = await launch(last);
  await again.tap(/^Open new/);
  await again.ready();
  await last.close();
});

test('audio outlives emptied records and two launches, and comes back in a rebuild', async ({ app }) => {
  await saveAs(app, 'first');
  await saveAs(app, 'second');
  await clearRecords(app.page);
  for (let launches = 0; launches < 2; launches++) {
    await app.page.reload();
    await expect(app.page.getByText(/^Your project list is missing/)).toBeVisible();
  }
  await app.tap('Rebuild the list');
  await app.tap('Rebuild');
  await expect(app.page.getByText('2 of 12 projects')).toBeVisible();
  await app.tap(/^Open Recovered 1/);
  await app.ready();
});

test('at the browser’s own quota, Delete works and makes room for a copy', async ({
  launch,
  playwright,
  launchOptions,
  baseURL,
}, info) => {
  const profile = await playwright.chromium.launchPersistentContext(
    info.outputPath('profile'),
    launchOptions,
  );
  const first = await launch(profile);
  // Chromium compresses what it stores, and a steady tone would take almost no room.
  const random = seededRandom(1);
  const noise = toneWav({ rate: 48000, seconds: 5 }).map((byte, i) => (i < 100 ? byte : 256 * random()));
  for (const name of ['kept', 'deleted']) {
    await first.open(`${name}.wav`, noise);
    await first.save();
    await first.tap('Back');
  }
  const { usage } = await first.page.evaluate(() => navigator.storage.estimate());
  await profile.close();

  // Chromium remembers how much room it last found, so the quota is set before this run's first write.
  const full = await playwright.chromium.launchPersistentContext(info.outputPath('profile'), launchOptions);
  const session = await full.newCDPSession(full.pages()[0]);
  await session.send('Storage.overrideQuotaForOrigin', { origin: baseURL, quotaSize: usage - 100_000 });
  const app = await launch(full);
  await app.menu('kept', 'Duplicate');
  await expect(app.dialog).toContainText('The device is out of free space');
  await app.tap('OK');

  // Audio that has been read in this run must free its space at once too.
  await app.tap(/^Open deleted/);
  await app.ready();
  await app.tap('Back');
  await app.menu('deleted', 'Delete');
  await app.tap('Delete');
  await expect(app.page.getByText('1 of 12 projects')).toBeVisible();
  await app.menu('kept', 'Duplicate');
  await expect(app.page.getByText('2 of 12 projects')).toBeVisible();
  await app.page.reload();
  await expect(app.button(/^Open kept/)).toHaveCount(2);
  await expect(app.button(/^Open deleted/)).toHaveCount(0);
  await full.close();
});

test('records that version 1.1 kept in localStorage open, and a removed one stays removed', async ({
  app,
}) => {
  await saveAs(app, 'take');
  const records = {};
  for (const key of ['project-index', 'open-work']) records[key] = await storedText(app.page, key);
  const putInLocalStorage = () =>
    app.page.evaluate((records) => void Object.assign(localStorage, records), records);
  await putInLocalStorage();
  await clearRecords(app.page);
  await app.page.reload();
  await app.tap(/^Open take/);
  await app.ready();

  await app.tap('Back');
  await app.menu('take', 'Delete');
  await app.tap('Delete');
  await expect.poll(() => app.page.evaluate(() => localStorage.length)).toBe(0);
  await putInLocalStorage();
  await app.page.reload();
  await expect(app.page.getByText('No projects yet')).toBeVisible();
});
