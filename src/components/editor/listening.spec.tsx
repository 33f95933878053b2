import { beforeEach, expect, test } from '@jest/globals';
import { screen } from '@testing-library/react-native';

import { changeDb, renderCut } from '@/src/device/testing/phone/clip';
import { button, launchApp, layOut, settle, tap } from '@/src/device/testing/phone/driveApp';
import { filesIn, FOLDERS, phone } from '@/src/device/testing/phone/state';

const SCRATCH = `${FOLDERS.cache}/scratch`;

beforeEach(launchApp);

test('a change of signal goes on from the same place, and the end stops it', async () => {
  await renderCut();
  await layOut();
  await tap('Play');
  phone.players[0].currentTime = 0.4;
  await tap('Listen to Original', 'radio');
  const [processed, original] = phone.players;
  expect(changeDb(processed.bytes, 2000)).toBeCloseTo(-30, 0);
  expect(changeDb(original.bytes, 2000)).toBeCloseTo(0, 1);
  expect([processed.isReleased, original.paused, original.currentTime]).toEqual([true, false, 0.4]);
  expect(phone.hasAudioFocus).toBe(true);
  expect(screen.getByTestId('playhead')).toBeOnTheScreen();

  original.finish();
  await settle();
  expect(button('Play')).toBeOnTheScreen();
  expect(filesIn(SCRATCH)).toEqual([]);
});
