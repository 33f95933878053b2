import { beforeEach, expect, test } from '@jest/globals';
import { fireEvent, screen } from '@testing-library/react-native';

import { takeCall, unplugHeadphones } from '@/src/device/testing/phone/audio';
import { changeDb, CLIP, renderCut } from '@/src/device/testing/phone/clip';
import {
  button,
  goToBackground,
  launchApp,
  layOut,
  pick,
  settle,
  tap,
} from '@/src/device/testing/phone/driveApp';
import { isIos, phone, takeLogged } from '@/src/device/testing/phone/state';

const clock = () => screen.getByTestId('clock');
const slider = () => screen.getByRole('adjustable', { name: /^Playhead/ });

async function swipe(actionName) {
  fireEvent(slider(), 'accessibilityAction', { nativeEvent: { actionName } });
  await settle();
}

beforeEach(launchApp);

test('a change of signal goes on from the same place, and the end stops it', async () => {
  await renderCut();
  await layOut();
  await tap('Play');
  phone.players[0].atSec = 0.4;
  await tap('Listen to Original', 'radio');
  const [processed, original] = phone.players;
  expect(changeDb(processed.bytes, 2000)).toBeCloseTo(-30, 0);
  expect(changeDb(original.bytes, 2000)).toBeCloseTo(0, 1);
  expect([processed.isReleased, original.paused, original.atSec]).toEqual([true, false, 0.4]);
  expect(phone.hasAudioFocus).toBe(true);

  original.atSec = 0.67;
  await settle();
  expect(clock()).toHaveTextContent('0:00.67');
  original.finish();
  await settle();
  expect(button('Play')).toBeOnTheScreen();
  expect(clock()).toHaveTextContent('0:00.00');
});

test('a screen reader can seek and loop', async () => {
  await pick('Open audio', CLIP);
  await layOut();
  for (const action of ['increment', 'increment', 'increment', 'decrement']) await swipe(action);
  expect(slider()).toHaveAccessibilityValue({ text: '0.50 of 1.00 seconds' });
  await tap('Loop', 'switch');
  expect(screen.getByRole('switch', { name: 'Loop', checked: true })).toBeOnTheScreen();
  expect(screen.getByTestId('loop-bar')).toBeOnTheScreen();
  await tap('Play');
  expect(phone.players).toMatchObject([{ atSec: 0.5, loop: true, isStarted: true }]);
});

test('a seek during playback moves the one player, and is not taken for an interruption', async () => {
  await pick('Open audio', CLIP);
  await tap('Play');
  await swipe('increment');
  await swipe('increment');
  expect(phone.players.map(({ atSec, paused }) => [atSec, paused])).toEqual([[0.5, false]]);
  phone.players[0].atSec = 0.6;
  await settle();
  expect(clock()).toHaveTextContent('0:00.60');
});

test.each([
  ['going to the background', goToBackground],
  ['leaving the Editor', () => tap('Back')],
  ['a call', takeCall],
  ['unplugging headphones', unplugHeadphones],
])('%s stops a loop for good, and lets other music resume', async (_, interrupt) => {
  await pick('Open audio', CLIP);
  await tap('Loop', 'switch');
  await tap('Play');
  expect([phone.players[0].paused, phone.hasAudioFocus]).toEqual([false, true]);
  await interrupt();
  await settle();
  await settle();
  expect([phone.players.map(({ isReleased }) => isReleased), phone.hasAudioFocus]).toEqual([[true], false]);
  expect(screen.queryByRole('button', { name: 'Stop' })).toBeNull();
});

if (isIos) {
  test('Play during a call says why it cannot', async () => {
    await pick('Open audio', CLIP);
    takeCall();
    await tap('Play');
    expect(screen.getByText(/End any call/)).toBeOnTheScreen();
    expect([phone.players[0].isReleased, takeLogged()]).toEqual([
      true,
      [expect.stringMatching('activation')],
    ]);
  });
}
