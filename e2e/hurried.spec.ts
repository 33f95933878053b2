import { toneWav } from '@/src/audio/testing/files';
import { expect } from './app';
import { beside } from './finger';
import { middleOf, test } from './hurry';
import { storedSession } from './records';

const heading = ({ page }, name) => page.getByRole('heading', { name, exact: true });
const toggle = ({ page }, name) => page.getByRole('switch', { name, exact: true });
const slider = ({ page }, number) => page.getByRole('slider', { name: `Depth of Region ${number}` });
const shows = (locator) => () => expect(locator).toBeVisible();
const hides = (locator) => () => expect(locator).toBeHidden();

async function saveCopies(app, copies) {
  await app.open('take.wav', toneWav());
  await app.save();
  await app.tap('Back');
  for (let i = 0; i < copies; i++) await app.menu('take', 'Duplicate');
  await expect(app.page.getByText(`${copies + 1} of 12 projects`)).toBeVisible();
}

async function openWithRegions(app, count) {
  await app.open('take.wav', toneWav({ seconds: 6 }));
  for (let i = 1; i <= count; i++) await app.typeRegion(0, 1, 1000 * i, 1000 * i + 200);
  await expect(app.rows.last()).toBeInViewport({ ratio: 1 });
}

/** Resolves once the list has reported that it is there, also against the end of a glide. */
function scrollList({ page }, top) {
  return page.getByTestId('region-list').evaluate(
    (list, top) =>
      new Promise((resolve) => {
        list.addEventListener('scroll', function insist() {
          if (list.scrollTop !== top) return void (list.scrollTop = top);
          list.removeEventListener('scroll', insist);
          resolve();
        });
        list.scrollTop = top;
      }),
    top,
  );
}

test('a quick, slow or drifting double tap on a row leaves “Save first?” waiting', async ({ app, hurry }) => {
  await saveCopies(app, 4);
  await app.open('unsaved.wav', toneWav());
  await app.typeRegion(0, 1, 1900, 2100);
  await app.tap('Back');
  await app
    .button(/^Open take/)
    .first()
    .tap();
  const [save, discard] = [await middleOf(app.button('Save')), await middleOf(app.button('Discard'))];
  for (const [place, manner] of [
    [save, {}],
    [discard, { pauseMs: 450 }],
    [beside(discard, 0, -35), { dy: 35 }],
    [beside(save, -35, 0), { pauseMs: 450, dx: 35 }],
    [beside(discard, 0, -90), { pauseMs: 650, dy: 90 }],
  ]) {
    await app.tap('Cancel');
    await hurry.doubleTap(place, shows(app.dialog), manner);
    await expect(app.dialog).toContainText('Save “unsaved” first?');
  }
  expect((await storedSession(app.page)).project).toMatchObject({
    name: 'unsaved',
    regions: [{ lowHz: 1900 }],
  });
});

test('a choice that cannot be undone is disabled for 0.7 s, and Cancel is not', async ({ app, hurry }) => {
  await saveCopies(app, 0);
  await app.tap('Actions for take');
  await hurry.stopClock(async () => {
    await hurry.tap(await middleOf(app.button('Delete')));
    await expect(app.button('Cancel')).toBeEnabled();
    await hurry.wait(650);
    await expect(app.button('Delete')).toBeDisabled();
    await hurry.wait(100);
    await expect(app.button('Delete')).toBeEnabled();
  });
});

test('a double tap on Done, or on a region’s Delete, is one edit', async ({ app, hurry }) => {
  await app.openStudy();
  for (const lowHz of [1000, 2000, 3000]) {
    await app.tap('Add region');
    await app.fill({ Start: 1, End: 2, Low: lowHz, High: lowHz + 200 });
    await hurry.doubleTap(await middleOf(app.button('Done')), hides(app.dialog));
    await expect(app.dialog).toBeHidden();
  }
  await expect.poll(async () => (await storedSession(app.page)).undoStack).toHaveLength(3);
  await expect(app.rows.last()).toBeInViewport({ ratio: 1 });
  await scrollList(app, 0);
  const remove = app.button('Delete Region 1');
  await hurry.doubleTap(await middleOf(remove), hides(remove), { pauseMs: 450 });
  await expect(app.rows).toHaveCount(2);
});

test('two quick taps undo twice, but flip a switch, Loop or Play once', async ({ app, hurry }) => {
  await openWithRegions(app, 3);
  await hurry.doubleTap(await middleOf(app.button('Undo')), () => expect(app.rows).toHaveCount(2));
  await expect(app.rows).toHaveCount(1);
  for (const [control, isFlipped] of [
    [toggle(app, 'Enable Region 1'), () => expect(toggle(app, 'Enable Region 1')).not.toBeChecked()],
    [toggle(app, 'Loop'), () => expect(toggle(app, 'Loop')).toBeChecked()],
    [app.button('Play'), shows(app.button('Stop'))],
  ]) {
    await hurry.doubleTap(await middleOf(control), isFlipped);
    await isFlipped();
  }
});

test('a control that was already there acts, however soon and near the tap before it', async ({
  app,
  hurry,
}) => {
  const tapBoth = (first, second) =>
    hurry.stopClock(async () => {
      await hurry.tap(first);
      await hurry.wait(50);
      await hurry.tap(second);
    });
  await openWithRegions(app, 1);
  await app.render();
  await app.pill('Listen to Removed').tap();
  await toggle(app, 'Loop').tap();
  const play = await middleOf(app.button('Play'));
  await tapBoth(beside(play, 36, 0), beside(play, 10, 0));
  await expect(app.pill('Listen to Original')).toBeChecked();
  await app.tap('Stop');

  for (const control of [toggle(app, 'Enable Region 1'), slider(app, 1)]) {
    const place = await middleOf(control);
    await tapBoth(beside(place, 0, -28), place);
  }
  await expect(toggle(app, 'Enable Region 1')).not.toBeChecked();
  await expect(app.rows).toContainText('−33 dB');

  const add = beside(await middleOf(app.button('Add region')), 0, 15);
  await tapBoth(await middleOf(app.button('Delete Region 1')), add);
  await expect(app.dialog).toContainText('New region');
  await expect(app.rows).toHaveCount(0);
});

test('a double tap reaches neither the canvas of a new screen nor a row that rose', async ({
  app,
  hurry,
}) => {
  await openWithRegions(app, 3);
  await app.tap('Back');
  const untouched = /^Spectrogram\D*$/;
  await hurry.doubleTap(await middleOf(app.button(/^Resume/)), () =>
    expect(async () => {
      // Layout is reported by a timer of no length.
      await hurry.wait(1);
      expect(await app.canvas.isVisible()).toBe(true);
    }).toPass(),
  );
  await app.ready();
  await expect(app.canvas).toHaveAccessibleName(untouched);

  await hurry.doubleTap(await middleOf(app.button('Show 2 more')), shows(app.button('Show less')));
  await expect(app.rows).toContainText(Array(3).fill('−40 dB'));
});

test('a touch that stops or nudges the list changes nothing in it', async ({ app, hurry }) => {
  await openWithRegions(app, 3);
  await scrollList(app, 0);
  const expectUnchanged = async () => {
    await expect(app.rows).toContainText(Array(3).fill('−40 dB'));
    await expect(toggle(app, 'Enable Region 1')).toBeChecked();
  };
  const track = beside(await middleOf(slider(app, 1)), 60, 0);
  const places = [
    track,
    await middleOf(toggle(app, 'Enable Region 1')),
    await middleOf(app.button('Delete Region 1')),
  ];
  for (const place of places) {
    await hurry.stopClock(async () => {
      await hurry.drag(place, beside(place, 0, -7), 2);
      await expectUnchanged();
      // The list reports that it moves, as it would while coasting after a flick.
      await hurry.wait(300);
      await app.page.getByTestId('region-list').dispatchEvent('scroll');
      await hurry.wait(30);
      await hurry.tap(place);
    });
    await expectUnchanged();
  }
  await hurry.stopClock(() => hurry.tap(track));
  await expect(app.rows.first()).not.toContainText('−40 dB');
});

test('a tap on the thumb’s edge leaves it, and a slide from there moves it only as far', async ({
  app,
  hurry,
}) => {
  await openWithRegions(app, 1);
  const { x, y, width, height } = await slider(app, 1).boundingBox();
  const pointsPerDb = (width - 24) / 54;
  const edge = { x: x + 12 + 20 * pointsPerDb + 13, y: y + height / 2 };
  await hurry.stopClock(() => hurry.tap(edge));
  await expect(app.rows).toContainText('−40 dB');
  await hurry.drag(edge, beside(edge, 10 * pointsPerDb, 0));
  await expect(app.rows).toContainText('−30 dB');
});

test('a double tap on a menu item, or beside the menu, does not reach the row beneath', async ({
  app,
  hurry,
}) => {
  await saveCopies(app, 4);
  await app.tap('Actions for take');
  await hurry.doubleTap(await middleOf(app.button('Duplicate')), hides(app.dialog));
  await expect(app.page.getByText('6 of 12 projects')).toBeVisible();
  await app.tap('Actions for take');
  const { x, y } = await app.dialog.boundingBox();
  await hurry.doubleTap({ x: x + 60, y: y - 30 }, hides(app.dialog));
  await expect(app.dialog).toBeHidden();
  await expect(heading(app, 'Library')).toBeVisible();
});

test('a double tap shares one file, and on Close or Back leaves one screen', async ({ app, hurry }) => {
  const shared = [];
  app.page.on('download', (download) => shared.push(download.suggestedFilename()));
  await app.open('take.wav', toneWav());
  await app.render();
  await app.tap('Export');
  await expect(app.button('Share ZIP')).toBeEnabled();
  await hurry.doubleTap(await middleOf(app.button(/^Share Processed/)), () =>
    expect.poll(() => shared).toHaveLength(1),
  );
  await app.tap('Preview PDF');
  await hurry.doubleTap(await middleOf(app.button('Close preview')), shows(heading(app, 'Export')));
  await expect(heading(app, 'Export')).toBeVisible();
  await hurry.doubleTap(await middleOf(app.button('Back')), shows(app.canvas));
  await expect(app.canvas).toBeVisible();
  expect(shared).toEqual(['Processed.wav']);
});
