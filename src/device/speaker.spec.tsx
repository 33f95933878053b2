import { afterAll, afterEach, beforeEach, describe, expect, jest, test } from '@jest/globals';

import { device as phoneDevice } from '.';
import { takeCall, unplugHeadphones } from './testing/phone/audio';
import { NAME, RIGS, stored, WAV } from './testing/phone/rigs';
import { isIos, later, phone } from './testing/phone/state';

jest.useFakeTimers({ advanceTimers: 1 });
// The clock advances on a real interval, which would keep Jest from exiting.
afterAll(() => void jest.useRealTimers());
const wait = () => jest.advanceTimersByTimeAsync(500);

let speaker, onEnd;
afterEach(async () => {
  speaker?.close();
  await wait();
});

function open(device) {
  onEnd = jest.fn();
  speaker = device.play(onEnd);
}

async function started(device, { fromSec = 0, isLoop = false } = {}) {
  const sound = await speaker.load(await stored(device, NAME, WAV), isLoop);
  await sound.seek(fromSec);
  sound.start();
  await later();
  return sound;
}

describe.each(RIGS)('%s', (_, createRig) => {
  let device, world;
  beforeEach(() => {
    ({ device, world } = createRig());
    open(device);
  });
  const isSounding = () =>
    world === phone
      ? phone.players.some(({ paused }) => !paused)
      : device.sounds.some(({ isStopped }) => !isStopped);

  test('is silent until it is started, starts where it is told, and a stop is not an end', async () => {
    const sound = await speaker.load(await stored(device, NAME, WAV), false);
    await sound.seek(0.05);
    expect(isSounding()).toBe(false);
    sound.start();
    expect([sound.positionSec(), isSounding()]).toEqual([0.05, true]);
    await wait();
    sound.stop();
    expect(isSounding()).toBe(false);
    await wait();
    expect(onEnd).not.toHaveBeenCalled();
  });

  test('reports the end', async () => {
    await started(device);
    if (world === phone) phone.players[0].finish();
    else device.sounds[0].onEnd();
    await wait();
    expect(onEnd).toHaveBeenCalledTimes(1);
  });

  test('rejects a missing file, which is not an end', async () => {
    await expect(speaker.load(await device.cache.uri('missing.wav'), false)).rejects.toThrow();
    expect(phone.players.every(({ isReleased }) => isReleased)).toBe(true);
    expect(onEnd).not.toHaveBeenCalled();
  });
});

describe('only the phone', () => {
  beforeEach(() => open(phoneDevice));

  test('sounds in silent mode, and on Android leaves a call’s speakerphone alone', async () => {
    await started(phoneDevice);
    expect(phone.audioMode).toEqual(isIos ? { playsInSilentMode: true, interruptionMode: 'doNotMix' } : null);
  });

  test('a lap of a loop is not an end', async () => {
    await started(phoneDevice, { isLoop: true });
    phone.players[0].finish();
    await wait();
    expect([phone.players[0].paused, onEnd.mock.calls]).toEqual([false, []]);
  });

  test.each([takeCall, unplugHeadphones])('%p is an end', async (interrupt) => {
    await started(phoneDevice);
    interrupt();
    await wait();
    expect(onEnd).toHaveBeenCalledTimes(1);
  });

  test('after a seek, other music still waits, and a call still ends the sound', async () => {
    await (await started(phoneDevice)).seek(0.05);
    await wait();
    expect([phone.hasAudioFocus, onEnd.mock.calls]).toEqual([true, []]);
    takeCall();
    await wait();
    expect(onEnd).toHaveBeenCalledTimes(1);
  });

  test('a seek that arrives after Stop, or as headphones are unplugged, starts nothing', async () => {
    const stopped = await started(phoneDevice);
    const seeking = stopped.seek(0.05);
    await later();
    // The player's last report is still on its way.
    const [player] = phone.players;
    player.isLoaded = true;
    player.emit('playbackStatusUpdate', { playing: true });
    stopped.stop();
    await seeking;

    const unplugged = await started(phoneDevice);
    onEnd.mockImplementation(() => unplugged.stop());
    void unplugged.seek(0.05);
    unplugHeadphones();
    await wait();
    expect(phone.players.map(({ paused }) => paused)).toEqual([true, true]);
  });

  test('other music waits between two sounds, and may resume after the last', async () => {
    (await started(phoneDevice)).stop();
    await wait();
    expect(phone.hasAudioFocus).toBe(true);
    speaker.close();
    speaker = null;
    await wait();
    expect(phone.hasAudioFocus).toBe(false);
  });

  test.each([0, 500])('Play %d ms after Stop is not cut off', async (pauseMs) => {
    (await started(phoneDevice)).stop();
    speaker.close();
    await jest.advanceTimersByTimeAsync(pauseMs);
    open(phoneDevice);
    await started(phoneDevice);
    await wait();
    expect([phone.players[1].paused, phone.hasAudioFocus, onEnd.mock.calls]).toEqual([false, true, []]);
  });
});
