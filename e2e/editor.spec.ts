import { toneWav } from '@/src/audio/testing/files';
import { expect, test } from './app';
import { fillDisk } from './records';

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

for (const [width, height] of [
  [844, 390],
  [568, 320],
]) {
  test(`at ${width} × ${height}, the form’s buttons stay in view, with a fault and over a keyboard`, async ({
    app,
  }) => {
    const expectInView = async (part) => {
      for (const each of [app.button('Cancel'), app.button('Done'), part])
        await expect(each).toBeInViewport({ ratio: 1 });
    };
    const field = (name) => app.page.getByRole('textbox', { name });
    await app.openStudy();
    await app.page.setViewportSize({ width, height });
    await app.tap('Add region');
    await expectInView(field('High'));
    await app.tap('Done');
    await expectInView(app.dialog.getByRole('alert').first());
    await field('End').focus();
    // What a keyboard leaves.
    await app.page.setViewportSize({ width, height: 150 });
    await expectInView(field('End'));
  });
}

test('a failed autosave shows until one succeeds', async ({ app }) => {
  const notice = app.page.getByText('Latest edits could not be stored; free some space');
  await app.openStudy();
  await fillDisk(app.page);
  await app.typeRegion(1, 5, 1900, 2100);
  await expect(notice).toBeVisible();
  await app.tap('Save');
  await expect(app.dialog).toContainText('Storage limit reached; delete a project');
  await app.tap('OK');
  await expect(notice).toBeVisible();

  await fillDisk(app.page, false);
  await app.typeRegion(0, 1, 50, 70);
  await expect(notice).toBeHidden();
  await expect(app.rows).toHaveCount(2);
});

test('only a stereo file has a choice of channel, and says that both are processed', async ({ app }) => {
  const caption = app.page.getByText('both channels are processed');
  await app.open('mono.wav', toneWav());
  await expect(caption.or(app.pill('Channel'))).toHaveCount(0);
  await app.save();
  await app.tap('Back');
  await app.open('stereo.wav', toneWav({ channels: 2 }));
  await expect(caption).toBeVisible();
  await expect(app.pill('Channel 1')).toBeChecked();
  await app.pill('Channel 2').click();
  await expect(app.pill('Channel 2')).toBeChecked();
});

for (const channels of [1, 2]) {
  test(`with ${channels} channels, the view control marks Removed while it is shown`, async ({ app }) => {
    const chosenView = app.page.getByRole('radio', { name: /^Show (?!Channel)/, checked: true });
    await app.open('take.wav', toneWav({ channels }));
    await expect(app.pill('Show Processed')).toBeDisabled();
    await app.render();
    await expect(chosenView).toHaveText('Processed');
    await app.pill('Listen to Removed').click();
    await expect(chosenView).toHaveText('Removed');
    for (const view of ['Original', 'Processed']) {
      await app.pill(`Show ${view}`).click();
      await expect(chosenView).toHaveText(view);
    }
    await expect(app.pill('Listen to Removed')).toBeChecked();
  });
}

test('Linear is still chosen after Back and Resume', async ({ app }) => {
  await app.openStudy();
  await app.pill('Linear').click();
  await app.tap('Back');
  await app.tap(/^Resume current work/);
  await expect(app.pill('Linear')).toBeChecked();
});
