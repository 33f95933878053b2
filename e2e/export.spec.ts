import { toneWav } from '@/src/audio/testing/files';
import { expect, test } from './app';

/** Keeps, for every change to the page, where the file rows stand and how many can be shared. */
function recordRows() {
  window.rowStates = [];
  new MutationObserver(() => {
    const rows = [...document.querySelectorAll('[aria-label*="."]')].filter(({ ariaLabel }) =>
      /, not ready$|^Share .*, /.test(ariaLabel),
    );
    if (rows.length === 0) return;
    window.rowStates.push({
      places: rows.map((row) => JSON.stringify(row.getBoundingClientRect())).join(),
      ready: rows.filter(({ ariaDisabled }) => ariaDisabled !== 'true').length,
      showsProgress: !!document.querySelector('[aria-label="Making the files"]'),
    });
  }).observe(document.body, { subtree: true, childList: true, attributes: true });
}

test('nine rows say what they are and never move, and the cleaned sound is ready first', async ({ app }) => {
  await app.page.setViewportSize({ width: 320, height: 568 });
  await app.open(`${'A long name '.repeat(5)}.wav`, toneWav());
  await app.render();
  await app.page.evaluate(recordRows);
  await app.tap('Export');
  await expect(app.button('Share ZIP')).toBeEnabled();

  const states = await app.page.evaluate(() => window.rowStates);
  expect(new Set(states.map(({ places }) => places)).size).toBe(1);
  expect(states.find(({ ready }) => ready > 0)).toMatchObject({ ready: 1, showsProgress: true });
  await expect(app.button(/^Share Processed\.wav/)).toContainText('The cleaned sound');
  await expect(app.button(/^Share A long name/)).toContainText('Your original, not cleaned');
});

test('a failed share is in view from the foot of the list on a phone on its side', async ({ app }) => {
  await app.page.setViewportSize({ width: 844, height: 390 });
  await app.open('take.wav', toneWav());
  await app.render();
  await app.tap('Export');
  await app.page.evaluate(() => (HTMLAnchorElement.prototype.click = null));
  await app.tap(/^Share README\.txt/);

  await expect(app.button('Share ZIP')).not.toBeInViewport();
  await expect(app.page.getByText('README.txt could not be shared.')).toBeInViewport({ ratio: 1 });
  await expect(app.button('Retry')).toBeInViewport({ ratio: 1 });
  await app.page.evaluate(() => delete HTMLAnchorElement.prototype.click);
  expect((await app.download('Retry')).name).toBe('README.txt');
  await expect(app.button('Retry')).toBeHidden();
});
