// Puts the fake native modules under the libraries' own JavaScript, and fails a test that logs unexpectedly.
import { afterEach, beforeEach, expect, jest } from '@jest/globals';
import { NativeModules } from 'react-native';

import { DeviceAudio, ExpoAudio } from './audio';
import { ExponentFileSystem, FileSystem } from './fileSystem';
import { ExpoAsset, ExpoCrypto, ExpoHaptics, ReactNativeBlobUtil, RNCAsyncStorage } from './services';
import { ExpoDocumentPicker, ExpoSharing } from './sheets';
import { SkiaPictureView, SkiaViewApi } from './skiaView';
import { later, phone, resetPhone, takeLogged } from './state';

const EXPO_MODULES = {
  DeviceAudio,
  ExpoAsset,
  ExpoAudio,
  ExpoCrypto,
  ExpoDocumentPicker,
  ExpoHaptics,
  ExponentFileSystem,
  ExpoSharing,
  FileSystem,
};

const core = jest.requireMock('expo-modules-core');
for (const lookUp of ['requireNativeModule', 'requireOptionalNativeModule']) {
  const fromPreset = core[lookUp];
  core[lookUp] = (name) => EXPO_MODULES[name] ?? fromPreset(name);
}
Object.assign(NativeModules, { RNCAsyncStorage, ReactNativeBlobUtil });
jest.unmock('expo-file-system/legacy');
jest.mock('react-native-worklets', () => jest.requireActual('react-native-worklets/src/mock'));

beforeEach(() => {
  resetPhone();
  globalThis.requestIdleCallback = later;
  for (const level of ['log', 'warn', 'error'])
    console[level] = (...parts) =>
      void phone.logged.push(parts.map((part) => part?.message ?? part).join(' '));
});

afterEach(() => {
  expect(takeLogged()).toEqual([]);
  expect(phone.openHandles).toBe(0);
});

// Skia's own mock has a plain View here, and leaves out the native object that takes a picture to it.
jest.requireMock('@shopify/react-native-skia').SkiaPictureView = SkiaPictureView;
globalThis.SkiaViewApi = SkiaViewApi;
