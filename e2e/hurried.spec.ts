import { toneWav } from '@/src/audio/testing/files';
import { expect, test } from './app';

test.use({ hasTouch: true });

const middleOf = async (locator) => {
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
};

/** Two touches 130 ms and 4 points apart. Neither waits for the page, as a finger does not. */
async function doubleTap({ page }, locator, place = undefined) {
  await locator.tap({ trial: true });
  const { x, y } = place ?? (await middleOf(locator));
  const session = await page.context().newCDPSession(page);
  const touch = (touchPoints) => [
    session.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints }),
    session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] }),
  ];
  const first = touch([{ x, y }]);
  await new Promise((resolve) => setTimeout(resolve, 130));
  await Promise.all([...first, ...touch([{ x: x + 3, y: y + 3 }])]);
  // Whatever the second tap set off has time to show.
  await page.waitForTimeout(600);
}

const openWork = ({ page }) => page.evaluate(() => JSON.parse(localStorage.getItem('open-work')).session);

async function saveCopies(app, copies) {
  await app.open('take.wav', toneWav());
  await app.save();
  await app.tap('Back');
  for (let i = 0; i < copies; i++) await app.menu('take', 'Duplicate');
  await expect(app.page.getByText(`${copies + 1} of 12 projects`)).toBeVisible();
}

test('a double tap on a row leaves “Save first?” waiting, wherever its buttons appear', async ({ app }) => {
  await saveCopies(app, 3);
  await app.open('unsaved.wav', toneWav());
  await app.typeRegion(0, 1, 1900, 2100);
  await app.tap('Back');
  const row = app.button(/^Open take/).first();
  await row.tap();
  const places = [await middleOf(app.button('Save')), await middleOf(app.button('Discard'))];
  for (const place of places) {
    await app.tap('Cancel');
    await doubleTap(app, row, place);
    await expect(app.dialog).toContainText('Save “unsaved” first?');
  }
  await app.tap('Cancel');
  await expect(app.page.getByText('4 of 12 projects')).toBeVisible();
  expect((await openWork(app)).project).toMatchObject({ name: 'unsaved', regions: [{ lowHz: 1900 }] });
});

test('a double tap on Done, or on a region’s Delete, is one edit', async ({ app }) => {
  await app.openStudy();
  for (const lowHz of [1000, 2000, 3000]) {
    await app.tap('Add region');
    await app.fill({ Start: 1, End: 2, Low: lowHz, High: lowHz + 200 });
    await doubleTap(app, app.button('Done'));
  }
  expect((await openWork(app)).undoStack.map(({ type }) => type)).toEqual(['add', 'add', 'add']);
  await expect(app.dialog).toBeHidden();
  await doubleTap(app, app.button('Delete Region 1'));
  await expect(app.rows).toHaveCount(2);
});

test('two quick taps on Undo undo twice', async ({ app }) => {
  await app.openStudy();
  for (const lowHz of [1000, 2000, 3000]) await app.typeRegion(1, 2, lowHz, lowHz + 200);
  await doubleTap(app, app.button('Undo'));
  await expect(app.rows).toHaveCount(1);
});

test('a double tap on a menu item, or beside the menu, does not reach the row beneath', async ({ app }) => {
  await saveCopies(app, 4);
  await app.tap('Actions for take');
  await doubleTap(app, app.button('Duplicate'));
  await expect(app.page.getByText('6 of 12 projects')).toBeVisible();
  const beside = await middleOf(app.button(/^Open take/).first());
  await app.tap('Actions for take');
  await doubleTap(app, app.button('Rename'), beside);
  await expect(app.dialog).toBeHidden();
  await expect(app.page.getByRole('heading', { name: 'Library' })).toBeVisible();
});

test('a double tap on Close in the PDF preview, or on Back, leaves one screen', async ({ app }) => {
  await app.open('take.wav', toneWav());
  await app.render();
  await app.tap('Export');
  await app.tap('Preview PDF');
  await doubleTap(app, app.button('Close preview'));
  await expect(app.page.getByRole('heading', { name: 'Export' })).toBeVisible();
  await doubleTap(app, app.button('Back'));
  await expect(app.canvas).toBeVisible();
});
