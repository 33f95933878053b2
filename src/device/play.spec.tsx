import { beforeEach, describe, expect, jest, test } from '@jest/globals';

import { device as phoneDevice } from '.';
import { NAME, RIGS, stored, WAV } from './testing/phone/rigs';
import { isIos, later, phone } from './testing/phone/state';

describe.each(RIGS)('%s', (_, createRig) => {
  let device, world;
  beforeEach(() => void ({ device, world } = createRig()));
  const isSounding = () => (world === phone ? !phone.players[0].paused : !device.sounds[0].isStopped);
  const finishSound = async () => {
    if (world === phone) phone.players[0].finish();
    else device.sounds[0].onEnd();
    await later();
  };

  test('starts where it is told, and a stop is not an end', async () => {
    const onEnd = jest.fn();
    const playing = await device.play(await stored(device, NAME, WAV), 0.05, onEnd);
    expect([playing.positionSec(), isSounding()]).toEqual([0.05, true]);
    await later();
    playing.stop();
    await later();
    expect(isSounding()).toBe(false);
    expect(onEnd).not.toHaveBeenCalled();
  });

  test('reports the end', async () => {
    const onEnd = jest.fn();
    await device.play(await stored(device, NAME, WAV), 0, onEnd);
    await finishSound();
    expect(onEnd).toHaveBeenCalledTimes(1);
  });

  test('rejects a missing file', async () => {
    await expect(device.play(await device.cache.uri('missing.wav'), 0, () => {})).rejects.toThrow();
  });
});

describe('only the phone', () => {
  const { play } = phoneDevice;

  test('sounds in silent mode, and takes an interruption for the end', async () => {
    const onEnd = jest.fn();
    await play(await stored(phoneDevice, NAME, WAV), 0, onEnd);
    await later();
    expect(phone.audioMode.playsInSilentMode).toBe(true);
    expect(onEnd).not.toHaveBeenCalled();
    phone.players[0].pause();
    await later();
    expect(onEnd).toHaveBeenCalledTimes(1);
  });

  if (isIos) {
    test('is released when a call keeps it from starting', async () => {
      phone.isInCall = true;
      await expect(play(await stored(phoneDevice, NAME, WAV), 0, () => {})).rejects.toThrow('activation');
      expect(phone.players[0].isReleased).toBe(true);
    });
  }
});
