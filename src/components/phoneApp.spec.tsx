import { beforeEach, expect, jest, test } from '@jest/globals';
import { act, fireEvent, screen } from '@testing-library/react-native';

import { CLIP, OVER_TONE, renderCut, STEM } from '@/src/device/testing/phone/clip';
import {
  button,
  goToBackground,
  heading,
  launchApp,
  pick,
  pressAndroidBack,
  relaunchApp,
  tap,
  typeRegion,
} from '@/src/device/testing/phone/driveApp';
import { filesIn, FOLDERS, isIos, phone, takeLogged } from '@/src/device/testing/phone/state';

const SCRATCH = `${FOLDERS.cache}/scratch`;

beforeEach(launchApp);

test('going to the background stops the sound, and stores an edit that could not be stored', async () => {
  await pick('Open audio', CLIP);
  phone.refusesKeys = true;
  await typeRegion({ ...OVER_TONE, Name: 'Kettle' });
  expect(takeLogged()).toEqual(['Disk full']);
  phone.refusesKeys = false;
  await tap('Play');
  await goToBackground();
  expect(phone.players[0].isReleased).toBe(true);
  expect(phone.keys.get('open-work')).toContain('Kettle');
});

test('a relaunch offers to resume, with the render and the undo history', async () => {
  await renderCut();
  await tap('Play');
  expect(filesIn(SCRATCH)).toHaveLength(1);
  await relaunchApp();
  expect(filesIn(SCRATCH)).toEqual([]);
  await tap(`Resume current work: ${STEM}`);
  expect(screen.getByLabelText(/^Depth of/)).toHaveAccessibilityValue({ now: -30 });
  expect(button('Export')).toBeEnabled();
  await tap('Undo');
  expect(screen.getByLabelText(/^Depth of/)).not.toHaveAccessibilityValue({ now: -30 });
  expect(screen.getByText('Edits changed — render again')).toBeOnTheScreen();
});

test('a saved project opens after a relaunch', async () => {
  await pick('Open audio', CLIP);
  await typeRegion({ ...OVER_TONE, Name: 'Kettle' });
  await tap('Save');
  expect(phone.haptics).toEqual(['success']);
  phone.keys.delete('open-work');
  await relaunchApp();
  expect(screen.getByText(/^1 of 12 projects/)).toBeOnTheScreen();
  await tap(/^Open Свист/);
  expect(button(/^Edit Kettle/)).toBeOnTheScreen();
  expect(button('Play')).toBeEnabled();
});

if (!isIos) {
  test('the back button closes a dialog first, and then the screen', async () => {
    await pick('Open audio', CLIP);
    await tap('Add region');
    expect(heading('New region')).toBeOnTheScreen();
    await pressAndroidBack();
    expect(heading('New region')).toBeNull();
    expect(heading(STEM)).toBeOnTheScreen();
    await pressAndroidBack();
    expect(heading('Library')).toBeOnTheScreen();
  });
}

test('a second tap that was under way before the first was handled does nothing', async () => {
  await pick('Open audio', CLIP);
  const add = button('Add region');
  act(() =>
    [0, 4].forEach((drift) => fireEvent.press(add, { nativeEvent: { pageX: 200 + drift, pageY: 500 } })),
  );
  await tap('Cancel');
  expect(heading('New region')).toBeNull();
});

test('an error in drawing a screen leads back to the Library, with the work intact', async () => {
  await pick('Open audio', CLIP);
  await typeRegion({ ...OVER_TONE, Name: 'Kettle' });
  const toFixed = jest.spyOn(Number.prototype, 'toFixed').mockImplementation(() => {
    throw new Error('Cannot draw');
  });
  await tap('Add region');
  toFixed.mockRestore();
  expect(takeLogged()).toContain('Cannot draw');
  await tap('Back to Library');
  await tap(`Resume current work: ${STEM}`);
  expect(button(/^Edit Kettle/)).toBeOnTheScreen();
});
