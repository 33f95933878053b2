import { beforeEach, expect, jest, test } from '@jest/globals';
import { Skia } from '@shopify/react-native-skia';
import { act, screen } from '@testing-library/react-native';
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { scheduleOnRN } from 'react-native-worklets';

import { CLIP } from '@/src/device/testing/phone/clip';
import { launchApp, layOut, pick, settle, tap, typeRegion } from '@/src/device/testing/phone/driveApp';
import { phone } from '@/src/device/testing/phone/state';
import {
  allWorklets,
  originalOf,
  share,
  toUiThread,
  uiThread,
  workletName,
} from '@/src/device/testing/phone/uiThread';

// The router's test library puts this module in Reanimated's place, and its shared values last one render.
jest.mock('react-native-reanimated/mock', () =>
  jest
    .requireActual('@/src/device/testing/phone/uiThread')
    .onUiThread(jest.requireActual('react-native-reanimated')),
);

jest.mock('react-native-worklets', () =>
  jest
    .requireActual('@/src/device/testing/phone/uiThread')
    .onUiThread(jest.requireActual('react-native-worklets/src/mock')),
);

share(Skia);
share(globalThis.SkiaViewApi);
share(scheduleOnRN, (task, ...args) => scheduleOnRN(originalOf(task), ...args));

beforeEach(() => uiThread.faults.clear());

const handle = (name, ...args) => toUiThread(getByGestureTestId('plot-drag').handlers[name])(...args);

async function handleAndSettle(...event) {
  await act(async () => handle(...event));
  await settle();
}

/** Without `to`, a tap. */
async function touch([x, y], to = undefined, fire = handleAndSettle) {
  await fire('onBegin', { x, y, numberOfPointers: 1 });
  await fire('onTouchesDown', { numberOfTouches: 1, allTouches: [{ id: 0, x, y }] });
  if (to) await fire('onUpdate', { x: to[0], y: to[1] });
  await fire('onTouchesUp', {});
  await fire('onFinalize', {}, !!to);
}

async function spreadFingers(fire = handleAndSettle) {
  await fire('onBegin', { x: 120, y: 70, numberOfPointers: 2 });
  for (const half of [40, 60]) {
    const allTouches = [-half, half].map((off, id) => ({ id, x: 120 + off, y: 70 + off }));
    await fire('onTouchesMove', { allTouches });
  }
  await fire('onFinalize', {}, true);
}

/** Babel makes worklets of every gesture's callbacks, even of those that never leave the JavaScript thread. */
const keptOnJs = () =>
  screen.UNSAFE_root.findAll(({ props }) => props.gesture)
    .flatMap(({ props }) => props.gesture.toGestureArray())
    .filter(({ config }) => config.runOnJS)
    .flatMap(({ handlers }) => Object.values(handlers).filter((handler) => handler.__initData))
    .map(workletName);

const storedRegions = () => JSON.parse(phone.keys.get('open-work')).session.project.regions;

test('every worklet runs from its compiled code in another realm, with a frozen closure', async () => {
  await launchApp();
  await pick('Open audio', CLIP);
  await layOut();

  await touch([70, 40], [170, 90]);
  const [drawn] = storedRegions();
  await touch([80, 80]);
  await touch([120, 65], [150, 85]);
  await touch([205, 80], [165, 80]);
  const [reshaped] = storedRegions();
  expect(reshaped.startSec).toBeGreaterThan(drawn.startSec);
  expect(reshaped.highHz).toBeLessThan(drawn.highHz);
  expect(reshaped.endSec).toBeLessThan(drawn.endSec);

  // So close together that a number must stand away from its box.
  for (let i = 0; i < 5; i++) await typeRegion({ 'End (s)': '0.01', 'Low (Hz)': '0', 'High (Hz)': '10' });
  await touch([60, 140], [100, 140]);
  await touch([120, 110]);
  expect(screen.getByRole('img', { name: /^Spectrogram.* s · \d+ Hz · .* dB/ })).toBeOnTheScreen();
  await spreadFingers();
  await tap('Frequency scale Linear', 'radio');
  await tap('Loop', 'switch');
  await tap('Play');
  await tap('Stop');

  expect([...uiThread.faults]).toEqual([]);
  const all = allWorklets();
  expect(all).toContainEqual(expect.stringMatching(/^drawPlot_/));
  // A new worklet needs a step above that reaches it.
  const accounted = new Set([...uiThread.ran, ...keptOnJs()]);
  expect(all.filter((name) => !accounted.has(name))).toEqual([]);
});

const clockText = () => screen.getByTestId('clock').props.children;
const lastBox = () => ['startSec', 'endSec', 'lowHz', 'highHz'].map((edge) => storedRegions().at(-1)[edge]);

test.each([
  ['a drag', [70, 40], [170, 90], lastBox],
  ['a tap on the ruler', [170, 140], undefined, clockText],
])(
  '%s just after a pinch lands in the zoomed view, before React has heard of it',
  async (_, from, to, outcome) => {
    await launchApp();
    await pick('Open audio', CLIP);
    await layOut();
    const events = [];
    const queue = (...event) => events.push(event);
    await spreadFingers(queue);
    await touch(from, to, queue);
    await act(async () => events.forEach((event) => handle(...event)));
    await settle();
    const hurried = outcome();

    await act(() => jest.advanceTimersByTimeAsync(1000));
    await touch(from, to);
    expect(hurried).toEqual(outcome());
  },
);

test('each picture is freed once the view has it, and each image once nothing draws it', async () => {
  const made = jest.spyOn(Skia.Image, 'MakeImage');
  const shown = jest.spyOn(globalThis.SkiaViewApi, 'setJsiProperty');
  shown.mockImplementation((id, name, picture) => picture.ref.isDeleted());
  const imagesAlive = () => made.mock.results.filter(({ value }) => !value.ref.isDeleted()).length;
  await launchApp();
  await pick('Open audio', CLIP);
  await layOut();
  for (let i = 0; i < 3; i++) await spreadFingers();
  await settle();
  expect(made.mock.calls.length).toBeGreaterThan(3);
  // The whole picture, and the part in view.
  expect(imagesAlive()).toBe(2);
  await tap('Back');
  await settle();
  expect(imagesAlive()).toBe(0);
  expect(new Set(shown.mock.results.map(({ value }) => value))).toEqual(new Set([false]));
  expect(shown.mock.calls.every(([, , picture]) => picture.ref.isDeleted())).toBe(true);
});

test('that realm refuses a non-worklet, a worklet defined too late, and a change to a closure', () => {
  const plain = () => 1;
  const counts = { calls: 0 };
  const tools = { plain };
  function callsPlain(isTaken) {
    'worklet';
    return isTaken ? plain() : 0;
  }
  function callsMethod() {
    'worklet';
    return tools.plain();
  }
  function callsLater() {
    'worklet';
    return later();
  }
  function later() {
    'worklet';
    return counts.calls++;
  }

  expect(toUiThread(callsPlain)(false)).toBe(0);
  expect([...uiThread.faults]).toEqual([expect.stringContaining('calls the non-worklet plain')]);
  expect(toUiThread(callsMethod)).toThrow('non-worklet plain');
  expect(toUiThread(callsLater)).toThrow('later is not a function');
  expect(toUiThread(later)).toThrow('read only');
});
