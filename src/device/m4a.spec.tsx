import { beforeEach, describe, expect, jest, test } from '@jest/globals';

import { nativeAudio } from '@/modules/device-audio';
import { Undecodable } from '@/src/audio/formats/m4a/decoder';
import { m4a } from '@/src/audio/testing/files';
import { m4a as phoneDecoder } from './m4a';
import { RIGS } from './testing/phone/rigs';

describe.each(RIGS)('%s', (_, createRig) => {
  let device, world;
  beforeEach(() => void ({ device, world } = createRig()));

  test('counts the frames past the cap without keeping them, and leaves no file', async () => {
    world.decoded = { sampleRate: 8000, channels: 2, samples: Float32Array.of(1, 2, 3, 4, 5, 6, 7, 8) };
    const { samples, ...facts } = await device.m4a.decode(m4a(), 3);
    expect(facts).toEqual({ sampleRate: 8000, channels: 2, frames: 4 });
    expect([...new Float32Array(samples.slice().buffer)]).toEqual([1, 2, 3, 4, 5, 6]);
    expect(await device.cache.list('scratch')).toEqual([]);
  });

  test('rejects what it cannot decode, and leaves no file', async () => {
    await expect(device.m4a.decode(m4a(), 3)).rejects.toBeInstanceOf(Undecodable);
    expect(await device.cache.list('scratch')).toEqual([]);
  });
});

test('a decoder that the system interrupted is not taken for one that rejects the clip', async () => {
  const interrupted = Object.assign(new Error('Reclaimed'), { code: 'ERR_DECODER_INTERRUPTED' });
  jest.spyOn(nativeAudio, 'decodeM4a').mockRejectedValueOnce(interrupted);
  await expect(phoneDecoder.decode(m4a(), 3)).rejects.toBe(interrupted);
});
