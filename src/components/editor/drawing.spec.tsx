import { beforeEach, expect, test } from '@jest/globals';
import { screen } from '@testing-library/react-native';

import { CLIP, RATE } from '@/src/device/testing/phone/clip';
import { button, drawBox, launchApp, layOut, pick } from '@/src/device/testing/phone/driveApp';
import { phone } from '@/src/device/testing/phone/state';

beforeEach(launchApp);

test('a drag on the spectrogram draws a region', async () => {
  await pick('Open audio', CLIP);
  await layOut();
  expect(screen.getByRole('img', { name: /^Spectrogram/ })).not.toBeBusy();
  await drawBox({ durationSec: 1, nyquistHz: RATE / 2, scale: 'log' }, [0.25, 3000], [0.75, 1000]);
  const [region] = JSON.parse(phone.keys.get('open-work')).session.project.regions;
  expect(region).toMatchObject({ startSec: 0.25, endSec: 0.75, lowHz: 1000, highHz: 3000 });
  expect(button(/^Edit Region 1/)).toBeOnTheScreen();
  expect(phone.haptics).toEqual(['light']);
});
