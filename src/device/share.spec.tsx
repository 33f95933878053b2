import { beforeEach, describe, expect, test } from '@jest/globals';

import { device as phoneDevice } from '.';
import { NAME, RIGS, stored, WAV } from './testing/phone/rigs';
import { isIos, phone } from './testing/phone/state';

describe.each(RIGS)('%s', (_, createRig) => {
  let device, world;
  beforeEach(() => void ({ device, world } = createRig()));
  const refuseSharing = () => (world === phone ? (phone.refusesSharing = true) : (device.shared = null));

  test('hands a file over by its name and type, or rejects', async () => {
    const file = { name: NAME, mimeType: 'audio/wav', uri: await stored(device, NAME, WAV) };
    await device.share(file);
    expect(world.shared).toMatchObject([{ name: NAME, mimeType: 'audio/wav' }]);
    refuseSharing();
    await expect(device.share(file)).rejects.toThrow();
  });
});

describe('only the phone', () => {
  const { share } = phoneDevice;

  if (!isIos) {
    test('a second tap while the sheet opens is no failure', async () => {
      const file = { name: NAME, mimeType: 'audio/wav', uri: await stored(phoneDevice, NAME, WAV) };
      await Promise.all([share(file), share(file)]);
      expect(phone.shared).toHaveLength(1);
    });
  }
});
