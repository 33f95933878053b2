import { beforeEach, expect, jest, test } from '@jest/globals';
import { act, fireEvent, screen } from '@testing-library/react-native';

import { CLIP } from '@/src/device/testing/phone/clip';
import {
  comeToForeground,
  goToBackground,
  launchApp,
  layOut,
  pick,
  tap,
} from '@/src/device/testing/phone/driveApp';
import { phone } from '@/src/device/testing/phone/state';

// The router's test library would put a mock in Reanimated's place, which draws at every render.
jest.mock('react-native-reanimated/mock', () => jest.requireActual('react-native-reanimated'));

const isPlotCurrent = () => !!phone.plot.picture && phone.plot.onScreen === phone.plot.picture;
const waitASecond = () => act(() => jest.advanceTimersByTimeAsync(1000));

async function changePicture() {
  await tap('Frequency scale Linear', 'radio');
  await waitASecond();
}

beforeEach(async () => {
  await launchApp();
  await pick('Open audio', CLIP);
  await layOut();
  await waitASecond();
  expect(isPlotCurrent()).toBe(true);
});

test('a picture drawn in the background shows on returning to the foreground', async () => {
  await goToBackground();
  await changePicture();
  expect(isPlotCurrent()).toBe(false);
  await comeToForeground();
  expect(isPlotCurrent()).toBe(true);
});

test('a picture drawn under another screen shows once the Editor has appeared again', async () => {
  phone.plot.isCovered = true;
  await changePicture();
  phone.plot.isCovered = false;
  expect(isPlotCurrent()).toBe(false);
  fireEvent(screen.UNSAFE_root.findAll(({ type }) => type === 'RNSScreen').at(-1), 'appear');
  expect(isPlotCurrent()).toBe(true);
});

test('a picture drawn during a resize shows after it', async () => {
  await layOut({ width: 200, height: 120 });
  await waitASecond();
  expect(isPlotCurrent()).toBe(true);
});
