import { expect, test } from './app';
import { beside, fingerOn } from './finger';

test.use({ hasTouch: true });

const list = (app) => app.page.getByTestId('region-list');
const scrolled = (app) => list(app).evaluate((element) => element.scrollTop);
const slider = (app, number) => app.page.getByRole('slider', { name: `Depth of Region ${number}` });
const selector = (app, number) => app.button(new RegExp(`^Select Region ${number},`));
const expectWhole = (app, index) => expect(app.rows.nth(index)).toBeInViewport({ ratio: 1 });

/** Long enough for a glide to end. */
const rest = (app) => app.page.waitForTimeout(600);

async function pointOn(locator, share = 0.5) {
  // A trial waits until the control is still, and nothing covers it.
  await locator.tap({ trial: true });
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width * share, y: y + height / 2 };
}

async function openWithRegions(app, count) {
  await app.openStudy();
  for (let i = 1; i <= count; i++) await app.typeRegion(0, 1, 100 * i, 100 * i + 50);
  await expectWhole(app, count - 1);
}

async function scrollToTop(app) {
  await expect(async () => {
    await list(app).evaluate((element) => (element.scrollTop = 0));
    await rest(app);
    expect(await scrolled(app)).toBe(0);
  }).toPass();
}

async function drawBox(app) {
  const finger = await fingerOn(app.page);
  await app.canvas.tap({ trial: true });
  await finger.drag(await app.pointOf(2, 12000), await app.pointOf(4, 4000));
}

test('a slide shows its value as it goes and is one undo step, and a tap sets the depth', async ({ app }) => {
  await openWithRegions(app, 1);
  const finger = await fingerOn(app.page);
  const [from, to] = [await pointOn(slider(app, 1), 0.4), await pointOn(slider(app, 1), 1)];
  // A thumb drifts down as it slides.
  await finger.press(from, beside(to, 0, 15));
  await expect(app.rows).toContainText('−6 dB');
  await finger.lift();
  await app.button('Undo').tap();
  await expect(slider(app, 1)).toHaveAttribute('aria-valuenow', '-40');

  await slider(app, 1).tap();
  await expect(slider(app, 1)).toHaveAttribute('aria-valuenow', '-33');
  await app.button('Undo').tap();
  await app.button('Undo').tap();
  await expect(app.rows).toHaveCount(0);
});

test('a scroll that starts on a slider scrolls, and changes no depth', async ({ app }) => {
  await openWithRegions(app, 3);
  await scrollToTop(app);
  const from = await pointOn(slider(app, 1), 0.15);
  const finger = await fingerOn(app.page);
  await finger.press(from, beside(from, 12, -90), 12);
  await rest(app);
  await finger.lift();
  await expect.poll(() => scrolled(app)).toBeGreaterThan(40);
  await expect(app.rows).toContainText(Array(3).fill('−40 dB'));
  await app.button('Undo').tap();
  await expect(app.rows).toHaveCount(2);
});

test('deleting the first of 8 regions leaves the list where it is', async ({ app }) => {
  await openWithRegions(app, 8);
  await scrollToTop(app);
  await app.button('Delete Region 1').tap();
  await expect(app.rows).toHaveCount(7);
  await rest(app);
  expect(await scrolled(app)).toBe(0);
  await expectWhole(app, 0);
});

for (const [width, height] of [
  [320, 568],
  [360, 640],
]) {
  test(`at ${width} × ${height}, a drawn region’s whole row comes into view`, async ({ app }) => {
    await app.page.setViewportSize({ width, height });
    await openWithRegions(app, 2);
    await drawBox(app);
    await expectWhole(app, 2);
    await expect(app.staleBanner).toBeInViewport({ ratio: 1 });
  });
}

test('a drawn, undone or redone row comes into view, also from Source facts', async ({ app }) => {
  const facts = app.page.getByRole('tab', { name: 'Source facts' });
  await openWithRegions(app, 2);
  await facts.tap();
  await drawBox(app);
  await expectWhole(app, 2);

  await app.page.getByRole('switch', { name: 'Enable Region 1' }).tap();
  await app.rows.last().scrollIntoViewIfNeeded();
  await expect(app.rows.first()).not.toBeInViewport();
  await app.button('Undo').tap();
  await expectWhole(app, 0);

  await app.button('Delete Region 2').tap();
  await facts.tap();
  await app.button('Undo').tap();
  await expect(app.rows).toHaveCount(3);
  await expectWhole(app, 1);
});

test('a tap on a row selects its region, and the pencil opens its numbers', async ({ app }) => {
  await openWithRegions(app, 2);
  await selector(app, 1).tap();
  await expect(selector(app, 1)).toHaveAttribute('aria-selected', 'true');
  await expect(selector(app, 2)).toHaveAttribute('aria-selected', 'false');
  await expect(app.dialog).toBeHidden();
  await app.button('Edit Region 1').tap();
  await expect(app.dialog.getByRole('textbox', { name: 'Low' })).toHaveValue('100');
});

test('each tab keeps its scroll position while the other shows', async ({ app }) => {
  const pages = { Regions: list(app), 'Source facts': app.page.getByTestId('source-facts') };
  await openWithRegions(app, 4);
  await scrollToTop(app);
  // 94 is the top of the second row.
  for (const [name, page] of Object.entries(pages)) {
    await app.page.getByRole('tab', { name }).tap();
    await page.evaluate((element) => (element.scrollTop = 94));
  }
  for (const [name, page] of Object.entries(pages)) {
    await app.page.getByRole('tab', { name }).tap();
    await expect(page).toBeVisible();
    await expect(page).toHaveJSProperty('scrollTop', 94);
  }
});

test('back from Export, the list still shows the selected row', async ({ app }) => {
  await app.page.setViewportSize({ width: 393, height: 759 });
  await openWithRegions(app, 3);
  await app.render();
  await app.tap('Export');
  await expect(app.button('Preview PDF')).toBeEnabled();
  await app.tap('Back');
  await app.ready();
  await rest(app);
  await expectWhole(app, 2);
});

/** How far a row's top is below the top of the list. */
async function topOf(app, index) {
  return (await app.rows.nth(index).boundingBox()).y - (await list(app).boundingBox()).y;
}

/** Drags the list up by `points`, and lets go once the finger is still. */
async function scrollBy(app, finger, points) {
  const { x, y, width, height } = await list(app).boundingBox();
  const from = { x: x + width / 2, y: y + (points > 0 ? height - 10 : 10) };
  await finger.press(from, beside(from, 3, -points), 12);
  await app.page.waitForTimeout(200);
  await finger.lift();
  await rest(app);
}

for (const [width, height] of [
  [393, 759],
  [320, 548],
])
  test.describe(`at ${width} × ${height}`, () => {
    test.use({ viewport: { width, height } });

    test('a deletion changes no other row’s number', async ({ app }) => {
      await openWithRegions(app, 3);
      await scrollToTop(app);
      await app.button('Delete Region 1').tap();
      await drawBox(app);
      await expect(app.rows).toHaveText([/^2Region 2/, /^3Region 3/, /^4Region 4/]);
    });

    test('a tap on the selected box brings its row back, after a scroll or Source facts', async ({ app }) => {
      const finger = await fingerOn(app.page, app.uncovered);
      await openWithRegions(app, 2);
      await drawBox(app);
      const box = await app.pointOf(3, 7000);
      await finger.tap(box);
      await expectWhole(app, 2);
      await scrollBy(app, finger, -110);
      await expect(slider(app, 3)).not.toBeInViewport();
      await finger.tap(beside(box, 3, 2));
      await expectWhole(app, 2);

      await app.page.getByRole('tab', { name: 'Source facts' }).tap();
      await rest(app);
      await finger.tap(box);
      await expect(slider(app, 3)).toBeVisible();
    });

    test('the list rests on a whole row, and after Less on the selected one', async ({ app }) => {
      const finger = await fingerOn(app.page, app.uncovered);
      const expectAtTop = (index) => expect.poll(() => topOf(app, index)).toBeCloseTo(0, 0);
      await openWithRegions(app, 4);
      await expectAtTop(3);
      // The first 15 points of a drag move nothing.
      await scrollBy(app, finger, -75);
      await expectAtTop(2);
      await scrollBy(app, finger, 50);
      await expectAtTop(2);

      await app.button('Show 3 more').tap();
      // A tap on a list that is still moving only stops it.
      await rest(app);
      await selector(app, 3).tap();
      await expect(selector(app, 3)).toHaveAttribute('aria-selected', 'true');
      await app.page.getByRole('switch', { name: 'Enable Region 2' }).tap();
      await app.button('Show less').tap();
      await rest(app);
      await expectAtTop(2);
      await expectWhole(app, 2);
    });

    test('the tap after a flick of the slider is not lost', async ({ app }) => {
      const finger = await fingerOn(app.page);
      await openWithRegions(app, 2);
      const render = await pointOn(app.button('Render'));
      await finger.drag(await pointOn(slider(app, 2), 0.1), await pointOn(slider(app, 2), 1), 4);
      await finger.tap(render);
      await expect(app.rows.last()).toContainText('−6 dB');
      await expect(app.button('Export')).toBeEnabled();
    });

    test('after Removed, Stop and an edit, Render shows Processed', async ({ app }) => {
      await openWithRegions(app, 1);
      await app.render();
      await app.pill('Listen to Removed').tap();
      await app.button('Play').tap();
      await app.button('Stop').tap();
      await slider(app, 1).tap();
      await expect(app.staleBanner).toBeVisible();
      await app.button('Render').tap();
      await expect(app.pill('Listen to Processed')).toBeChecked();
      await expect(app.pill('Show Processed')).toBeChecked();
    });
  });
