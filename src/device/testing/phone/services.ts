// The native halves of the libraries that the app asks only one or two things of.
import { createHash, randomUUID } from 'node:crypto';

import { readFont } from '../../standIn/images';
import { bundled, FOLDERS, later, phone } from './state';

export const ExpoAsset = {
  downloadAsync: () =>
    later(() => {
      bundled.set('file:///bundle/font.ttf', readFont());
      return 'file:///bundle/font.ttf';
    }),
};

export const ExpoCrypto = {
  randomUUID,
  digestStringAsync: (algorithm, text, { encoding }) =>
    later(() => createHash(algorithm).update(text).digest(encoding)),
};

export const ExpoHaptics = {
  selectionAsync: async () => void phone.haptics.push('selection'),
  impactAsync: async (style) => void phone.haptics.push(style),
  notificationAsync: async (type) => void phone.haptics.push(type),
};

const changeKeys = (change) => (items, done) =>
  void later(() => done(phone.refusesKeys ? [{ message: 'Disk full' }] : items.forEach(change)));

export const RNCAsyncStorage = {
  multiGet: (keys, done) =>
    void later(() => {
      const pairs = keys.map((key) => [key, phone.keys.get(key) ?? null]);
      done(null, pairs);
    }),
  multiSet: changeKeys(([key, value]) => phone.keys.set(key, value)),
  multiRemove: changeKeys((key) => phone.keys.delete(key)),
};

/** react-native-pdf asks it only to clear a cached download, even for a local file. */
export const ReactNativeBlobUtil = {
  getConstants: () => ({ CacheDir: FOLDERS.cache }),
  unlink: (_, done) => done(null),
  fetchBlob() {},
  fetchBlobForm() {},
  addListener() {},
  removeListeners() {},
};
