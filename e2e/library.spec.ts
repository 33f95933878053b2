import { readFileSync } from 'node:fs';

import { toneWav } from '@/src/audio/testing/files';
import { expect, test } from './app';
import { holdFiles, storedText, storeText } from './records';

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

test('the copies of a long name can be told apart', async ({ app }) => {
  const name = 'A very long interview about the birds of the northern coast';
  await app.open(`${name}.wav`, toneWav());
  await app.save();
  await app.tap('Back');
  for (let i = 0; i < 2; i++) await app.menu(name, 'Duplicate');
  for (const ending of [/ copy$/, / copy 2$/]) {
    const isWhole = (text) => text.scrollWidth <= text.clientWidth && text.scrollHeight <= text.clientHeight;
    expect(await app.page.getByText(ending).evaluate(isWhole)).toBe(true);
  }
});

test('a cut-off project list is rebuilt from the Library', async ({ app }) => {
  await app.open('take.wav', toneWav());
  await app.save();
  await app.tap('Back');
  await storeText(app.page, 'project-index', '{"version":1,"proj');
  await app.page.reload();
  await app.tap('Rebuild the list');
  await app.tap('Rebuild');
  await app.tap(/^Open take/);
  await app.ready();
});

test('open work whose audio is gone says so, and can be discarded', async ({ app }) => {
  await app.open('take.wav', toneWav());
  await app.tap('Back');
  const work = await storedText(app.page, 'open-work');
  await storeText(app.page, 'open-work', work.replace('sources/', 'sources/gone'));
  await app.page.reload();
  await app.tap(/^Resume/);
  await expect(app.page.getByText('This project’s audio is missing from the device')).toBeVisible();
  await app.tap('Discard this work');
  await app.tap('Discard');
  await expect(app.page.getByText('No projects yet')).toBeVisible();
  await expect(app.button(/^Resume/)).toBeHidden();
});

test('an error in drawing a screen leads back to the Library, with the work intact', async ({
  app,
  faults,
}) => {
  await app.openStudy();
  await app.typeRegion(1, 5, 1900, 2100);
  await app.page.evaluate(() => {
    const { trim } = String.prototype;
    Object.assign(String.prototype, {
      trim() {
        if (`${this}` === 'Poison') throw new Error('Cannot draw');
        return trim.call(this);
      },
    });
  });
  await app.tap('Add region');
  await app.fill({ Name: 'Poison' });
  await expect(app.page.getByText('Something went wrong')).toBeVisible();
  await app.tap('Back to Library');
  await app.tap(/^Resume/);
  await app.ready();
  expect(await app.numbersOf(0)).toEqual([1, 5, 1900, 2100]);
  expect(faults.splice(0).filter((fault) => !fault.includes('Cannot draw'))).toEqual([]);
});

test('the Editor’s address with no open work leads to the Library', async ({ app }) => {
  await app.page.goto('/editor');
  await expect(app.page.getByText('No projects yet')).toBeVisible();
});

test('a scrolled Library keeps the openers’ words in view, and shows a new copy and Resume', async ({
  app,
}) => {
  await app.page.setViewportSize({ width: 320, height: 548 });
  await app.open('take.wav', toneWav());
  await app.save();
  await app.tap('Back');
  for (const name of ['copy', 'copy 2', 'copy 3', 'copy 4', 'copy 5', 'copy 6']) {
    await app.menu('take', 'Duplicate');
    await expect(app.button(new RegExp(`^Open take ${name},`))).toBeInViewport({ ratio: 1 });
  }
  await app.button(/^Open take,/).scrollIntoViewIfNeeded();
  for (const words of ['Open audio', 'Import project', 'Try whistle study'])
    await expect(app.page.getByText(words)).toBeInViewport({ ratio: 1 });

  await app.tap(/^Open take,/);
  await app.ready();
  await app.typeRegion(0, 1, 1900, 2100);
  for (let visit = 0; visit < 2; visit++) {
    await app.tap('Back');
    await expect(app.button(/^Resume current work/)).toBeInViewport({ ratio: 1 });
    await app.tap(/^Open take,/);
    await app.tap('Resume');
    await expect(app.rows).toHaveCount(1);
  }
});

test('“Opening” is in view however far the Library is scrolled', async ({ app }) => {
  await app.page.setViewportSize({ width: 320, height: 548 });
  await app.open('take.wav', toneWav());
  await app.save();
  await app.tap('Back');
  for (let i = 0; i < 6; i++) await app.menu('take', 'Duplicate');
  await expect(app.page.getByText('7 of 12 projects')).toBeVisible();
  await app.button(/^Open take,/).scrollIntoViewIfNeeded();
  await expect(app.page.getByRole('heading', { name: 'Library' })).not.toBeInViewport();

  await holdFiles(app.page);
  await app.tap(/^Open take,/);
  await expect(app.page.getByRole('progressbar', { name: 'Opening' })).toBeInViewport({ ratio: 1 });
});

test('About gives the version', async ({ app }) => {
  const { version } = JSON.parse(readFileSync('package.json'));
  await app.tap('About');
  await expect(app.page.getByText(`Version ${version}`)).toBeVisible();
});
