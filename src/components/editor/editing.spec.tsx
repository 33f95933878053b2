import { beforeEach, expect, jest, test } from '@jest/globals';
import { fireEvent, screen } from '@testing-library/react-native';

import * as spectrogram from '@/src/audio/spectrogram/spectrogram';
import { CLIP, OVER_TONE } from '@/src/device/testing/phone/clip';
import { button, launchApp, layOut, pick, slide, tap, typeRegion } from '@/src/device/testing/phone/driveApp';

// As on a phone, a shared value that is set on the JavaScript thread changes only when the UI thread gets to it.
// The router's test library puts this module in Reanimated's place.
jest.mock('react-native-reanimated/mock', () => {
  const { useState } = jest.requireActual('react');
  const reanimated = jest.requireActual('react-native-reanimated');
  function useSharedValue(initial) {
    const shared = reanimated.useSharedValue(initial);
    const set = (value) => void setTimeout(() => shared.set(value));
    return useState(() => Object.create(shared, { set: { value: set } }))[0];
  }
  return { ...reanimated, __esModule: true, useSharedValue };
});

beforeEach(launchApp);

async function openWithRegion() {
  await pick('Open audio', CLIP);
  await typeRegion(OVER_TONE);
  await layOut();
}

test('a slide that the system cancels changes nothing, and one that ends sets the depth', async () => {
  await openWithRegion();
  await slide(0, 'CANCELLED');
  expect(screen.getByText('−40 dB')).toBeOnTheScreen();
  await slide(0);
  expect(screen.getByText('−60 dB')).toBeOnTheScreen();
});

test('a slide is measured from where this finger took the thumb, not the one before', async () => {
  await openWithRegion();
  // The thumb's middle is at 92, and each dB is 4 points.
  await slide(92 + 20);
  expect(screen.getByText('−40 dB')).toBeOnTheScreen();
  await slide(92 - 20);
  expect(screen.getByText('−40 dB')).toBeOnTheScreen();
});

test('on a phone the list is told to rest at the top of each row', async () => {
  await openWithRegion();
  for (let i = 0; i < 2; i++) await typeRegion(OVER_TONE);
  await layOut();
  fireEvent(screen.getByTestId('region-list'), 'layout', { nativeEvent: { layout: { height: 174 } } });
  // Here each row is 160 tall, and 6 from the next.
  expect(screen.getByTestId('region-list').props.snapToOffsets).toEqual([0, 166, 332]);
});

test('a screen reader deselects and selects a region from its row', async () => {
  const row = () => button(/^Select Region 1/);
  await openWithRegion();
  expect(row().props.accessibilityActions).toEqual([{ name: 'deselect', label: 'Deselect' }]);
  fireEvent(row(), 'accessibilityAction', { nativeEvent: { actionName: 'deselect' } });
  expect(row()).not.toBeSelected();
  await tap(/^Select Region 1/);
  expect(row()).toBeSelected();
});

test('a picture that could not be made can be tried again', async () => {
  const logged = jest.spyOn(console, 'warn').mockImplementationOnce(() => {});
  jest.spyOn(spectrogram, 'computeSpectrogram').mockRejectedValueOnce(new RangeError('Out of memory'));
  await pick('Open audio', CLIP);
  await layOut();
  expect(screen.getByText('The picture could not be made')).toBeOnTheScreen();
  expect(logged).toHaveBeenCalledWith(new RangeError('Out of memory'));
  await tap('Try again');
  expect(screen.queryByText('The picture could not be made')).toBeNull();
  expect(screen.getByRole('img', { name: /^Spectrogram/ })).not.toBeBusy();
});
