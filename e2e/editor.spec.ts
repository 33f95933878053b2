import { toneWav } from '@/src/audio/testing/files';
import { expect, test } from './app';

test('one slider drag is one undo step', async ({ app }) => {
  await app.openStudy();
  await app.typeRegion(1, 5, 1900, 2100);
  await app.slideTo(-55);
  await app.tap('Undo');
  await expect(app.page.getByRole('slider')).toHaveAttribute('aria-valuenow', '-40');
  await app.tap('Undo');
  await expect(app.rows).toHaveCount(0);
});

test('the form names each broken rule beside its field, and shows the widened range', async ({ app }) => {
  await app.openStudy();
  await app.tap('Add region');
  await app.fill({ Name: ' ', Start: 2, End: 7, Low: 100, High: '15,734' });
  await app.tap('Done');
  await expect(app.dialog.getByRole('alert')).toHaveText([
    'Name must be 1 to 40 characters',
    'The recording ends at 6 s',
    'The mark in 15,734 could mean thousands or decimals; type 15734 or 15.73',
  ]);
  await app.fill({ Name: 'Hum', End: 6, Low: 55, High: 65 });
  await expect(app.dialog).toContainText('Affects about 52–69 Hz');
  await app.tap('Done');
  await app.tap(/^Edit Hum/);
  await app.fill({ High: 70 });
  await app.tap('Done');
  expect(await app.numbersOf(0)).toEqual([2, 6, 55, 70]);
});

test('a failed autosave shows until one succeeds', async ({ app }) => {
  const notice = app.page.getByText('Latest edits could not be stored; free some space');
  await app.openStudy();
  await app.page.evaluate(() => {
    // Fills the browser's store to the last byte.
    for (let size = 2 ** 22, i = 0; size >= 1; i++) {
      try {
        localStorage.setItem(`filler-${i}`, 'x'.repeat(size));
      } catch {
        size /= 2;
      }
    }
  });
  await app.typeRegion(1, 5, 1900, 2100);
  await expect(notice).toBeVisible();
  await app.tap('Save');
  await expect(app.dialog).toContainText('Storage limit reached; delete a project');
  await app.tap('OK');
  await expect(notice).toBeVisible();

  await app.page.evaluate(() => localStorage.removeItem('filler-0'));
  await app.typeRegion(0, 1, 50, 70);
  await expect(notice).toBeHidden();
  await expect(app.rows).toHaveCount(2);
});

test('only a stereo file says which channel is shown', async ({ app }) => {
  const caption = app.page.getByText('Showing channel 1; both channels are processed');
  await app.open('mono.wav', toneWav());
  await expect(caption).toBeHidden();
  await app.save();
  await app.tap('Back');
  await app.open('stereo.wav', toneWav({ channels: 2 }));
  await expect(caption).toBeVisible();
});

test('on a small phone every control has a name and a 44-point target, and the canvas a third', async ({
  app,
}) => {
  const audit = async () => {
    const controls = await ['button', 'radio', 'tab', 'switch', 'slider', 'textbox']
      .map((role) => app.page.getByRole(role))
      .reduce((all, some) => all.or(some))
      .all();
    expect(controls.length).toBeGreaterThan(0);
    for (const control of controls) {
      const [name, { x, width, height }] = [
        await control.getAttribute('aria-label'),
        await control.boundingBox(),
      ];
      expect(name).toBeTruthy();
      expect(Math.min(width, height), name).toBeGreaterThanOrEqual(44);
      expect(x + width, name).toBeLessThanOrEqual(375);
    }
  };
  await app.page.setViewportSize({ width: 375, height: 667 });
  await audit();
  await app.open(`${'A long name '.repeat(8)}.wav`, toneWav({ channels: 2 }));
  await app.typeRegion(0, 1, 1900, 2100, 'W'.repeat(40));
  await audit();
  expect((await app.canvas.boundingBox()).height).toBeGreaterThanOrEqual(667 / 3);
  await app.tap('Add region');
  await audit();
  await app.tap('Cancel');
  await app.render();
  await app.save();
  await app.tap('Export');
  await expect(app.button('Share ZIP')).toBeEnabled();
  await audit();
  await app.tap('Back');
  await app.tap('Back');
  await audit();
  await app.tap(/^Actions for/);
  await audit();
});
