// The same contract tests run over the in-memory device and over the phone's adapters.
import { toneWav } from '@/src/audio/testing/files';
import { standInDevice } from '../../standIn/device';
import { device as phoneDevice } from '../..';
import { phone } from './state';

export const NAME = 'Свист [take #2] 100%.wav';
export const WAV = toneWav({ seconds: 0.1 });

export async function stored(device, name, bytes) {
  await device.cache.write(`scratch/${name}`, async (emit) => emit(bytes));
  return device.cache.uri(`scratch/${name}`);
}

/** Each gives a device, and the `world` that holds `picked`, `decoded` and `shared`. */
export const RIGS = [
  ['the stand-in', (device = standInDevice()) => ({ device, world: device })],
  ['the phone', () => ({ device: phoneDevice, world: phone })],
];
