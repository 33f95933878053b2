import { memorySource } from '@/src/audio/formats/bytes';

export const sourceOf = (bytes) => ({
  ...memorySource(bytes),
  text: async () => Buffer.from(bytes).toString(),
});

/** Gives `device.picked`. */
export const standInPicker = (device) => async () =>
  device.picked && {
    name: device.picked.name,
    open: async () => sourceOf(device.picked.bytes),
    release: async () => {},
  };
