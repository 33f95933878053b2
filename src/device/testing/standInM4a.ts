import { bytesOf } from '@/src/audio/formats/bytes';

/** What a decoder puts out for a clip that holds `decoded`. With null, it fails. */
export function decodeAs(decoded, maxFrames) {
  if (!decoded) throw new Error('Cannot decode');
  const { sampleRate, channels, samples } = decoded;
  const kept = samples.slice(0, maxFrames * channels);
  return { sampleRate, channels, frames: samples.length / channels, samples: bytesOf(kept) };
}

/** Decodes every M4A to `device.decoded`. */
export const standInM4a = (device) => ({
  decode: async (_, maxFrames) => decodeAs(device.decoded, maxFrames),
});
