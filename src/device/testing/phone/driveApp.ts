// Drives the real routes as a user would, on a clock of the test's own.
import { jest } from '@jest/globals';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { ExpoRoot } from 'expo-router';
import { getMockContext } from 'expo-router/testing-library';
import { createElement } from 'react';
import { AppState, DeviceEventEmitter } from 'react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { plotRect, WHOLE_VIEW, xOfSeconds, yOfHz } from '@/src/plot/axes';
import { phone } from './state';

const CANVAS = { width: 240, height: 160 };

// One clock for all tests, since fontkit keeps the first `setTimeout` that it sees. `renderRouter` makes one each.
jest.useFakeTimers();
// Time passes with every look at it, so that long jobs pause at the same places in every run.
let now = Date.now();
Date.now = () => now++;

/** Runs the clock until the app has nothing more to wait for. */
export async function settle() {
  let before;
  do {
    before = phone.tasks;
    await act(() => jest.advanceTimersByTimeAsync(100));
  } while (phone.tasks !== before);
}

/** Starts the app over what is stored. Whatever was running ends without warning, as in a kill. */
export async function launchApp() {
  AppState.addEventListener.mockClear();
  render(createElement(ExpoRoot, { context: getMockContext('./app'), location: '/' }));
  await settle();
}

export async function relaunchApp() {
  screen.unmount();
  await launchApp();
}

export const button = (name) => screen.getByRole('button', { name });
export const heading = (name) => screen.queryByRole('heading', { name });

export async function tap(name, role = 'button') {
  const control = () => screen.getByRole(role, { name });
  // A choice that cannot be undone is disabled at first.
  if (control().props.accessibilityState?.disabled) await act(() => jest.advanceTimersByTimeAsync(700));
  fireEvent.press(control());
  await settle();
}

export async function pick(opener, file) {
  phone.picked = file;
  await tap(opener);
}

export async function typeRegion(fields) {
  await tap('Add region');
  for (const [label, text] of Object.entries(fields))
    fireEvent.changeText(screen.getByLabelText(label), text);
  await tap('Done');
}

/** Nothing is laid out here, so every view that asks is told the same size. */
export async function layOut(size = CANVAS) {
  for (const view of screen.UNSAFE_root.findAll(({ type, props }) => type === 'View' && props.onLayout))
    fireEvent(view, 'layout', { nativeEvent: { layout: { x: 0, y: 0, ...size } } });
  await settle();
}

/** Drags between two `[seconds, hz]` corners of the unzoomed plot. */
export async function drawBox(axes, ...corners) {
  const projection = { axes, viewport: WHOLE_VIEW, plot: plotRect(CANVAS) };
  const [from, to] = corners.map(([seconds, hz]) => ({
    x: xOfSeconds(seconds, projection),
    y: yOfHz(hz, projection),
  }));
  const states = [State.ACTIVE, State.ACTIVE, State.END];
  const events = [{ state: State.BEGAN, ...from }, ...states.map((state) => ({ state, ...to }))];
  act(() => fireGestureHandler(getByGestureTestId('plot-drag'), events));
  await settle();
}

export const nativeView = (name) => screen.UNSAFE_root.find(({ type }) => type === name);

/** Slides a finger to `x` on the only region's slider, where the gesture reaches the state `last`. */
export async function slide(x, last = 'END') {
  const events = ['BEGAN', 'ACTIVE', 'ACTIVE', last].map((name) => ({ state: State[name], x }));
  act(() => fireGestureHandler(getByGestureTestId('depth-slide'), events));
  await settle();
}

/** Steps the first region's depth, as a screen reader does. */
export async function slideTo(depthDb) {
  const slider = () => screen.getAllByRole('adjustable', { name: /^Depth of/ })[0];
  const change = depthDb - slider().props['aria-valuenow'];
  const nativeEvent = { actionName: change > 0 ? 'increment' : 'decrement' };
  for (let step = 0; step < Math.abs(change); step++)
    fireEvent(slider(), 'accessibilityAction', { nativeEvent });
  await settle();
}

async function changeAppState(state) {
  phone.isInBackground = state === 'background';
  for (const [type, listener] of AppState.addEventListener.mock.calls)
    if (type === 'change') act(() => listener(state));
  await settle();
}

export const goToBackground = () => changeAppState('background');
export const comeToForeground = () => changeAppState('active');

export async function pressAndroidBack() {
  act(() => DeviceEventEmitter.emit('hardwareBackPress'));
  await settle();
}
