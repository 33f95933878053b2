// Builds audio files byte by byte, apart from the app's own readers and writers.
import { bytes, uint } from './bytes';

export { bytes, uint };
export { m4a } from './mp4';

export function chunk(id, body, { big = false, size = body.length, pad = body.length % 2 ? [0] : [] } = {}) {
  return bytes(id, uint(size, 4, big), body, pad);
}

export function fmt({ tag = 1, channels = 1, rate = 8000, bits = 16, big = false, ...rest } = {}) {
  const { align = channels * Math.ceil(bits / 8), byteRate = rate * align, validBits } = rest;
  const fields = (outerTag) => [
    uint(outerTag, 2, big),
    uint(channels, 2, big),
    uint(rate, 4, big),
    uint(byteRate, 4, big),
    uint(align, 2, big),
    uint(bits, 2, big),
  ];
  const guid = [uint(tag, 4, big), [0, 0, 0x10, 0, 0x80, 0, 0, 0xaa, 0, 0x38, 0x9b, 0x71]];
  const extensible = [...fields(0xfffe), uint(22, 2, big), uint(validBits, 2, big), uint(0, 4), ...guid];
  return chunk('fmt ', bytes(...(validBits ? extensible : fields(tag))), { big });
}

export function riff(chunks, { id = 'RIFF', size = undefined } = {}) {
  const body = bytes('WAVE', ...chunks);
  return bytes(id, uint(size ?? body.length, 4, id === 'RIFX'), body);
}

export function wav(format, data) {
  return riff([fmt(format), chunk('data', data, { big: format.big })], { id: format.big ? 'RIFX' : 'RIFF' });
}

function extended(rate) {
  if (rate === 0) return Buffer.alloc(10);
  const exponent = Math.floor(Math.log2(rate));
  return bytes(uint(exponent + 16383, 2, true), uint(rate * 2 ** (63 - exponent), 8, true));
}

export function comm({ channels = 1, rate = 8000, bits = 16, frames = 0, code = '' } = {}) {
  const fields = [uint(channels, 2, true), uint(frames, 4, true), uint(bits, 2, true), extended(rate)];
  return chunk('COMM', bytes(...fields, code && bytes(code, [0, 0])), { big: true });
}

export function ssnd(data, { offset = 0, size = undefined } = {}) {
  return chunk('SSND', bytes(uint(offset, 4, true), uint(0, 4), Buffer.alloc(offset, 0x55), data), {
    big: true,
    size,
  });
}

export const form = (type, chunks) => chunk('FORM', bytes(type, ...chunks), { big: true });
export const aiff = (format, data) => form(format.code ? 'AIFC' : 'AIFF', [comm(format), ssnd(data)]);

export function ints(values, width, big = false) {
  const out = Buffer.alloc(values.length * width);
  values.forEach((value, i) => out[big ? 'writeIntBE' : 'writeIntLE'](value, i * width, width));
  return out;
}

export function floats(values, width, big = false) {
  const out = Buffer.alloc(values.length * width);
  const write = `write${width === 4 ? 'Float' : 'Double'}${big ? 'BE' : 'LE'}`;
  values.forEach((value, i) => out[write](value, i * width));
  return out;
}

/** Interleaved samples of `valueAt(seconds, channel)`. */
export function sampled({ rate, seconds, channels = 1 }, valueAt) {
  const length = Math.round(rate * seconds) * channels;
  return Array.from({ length }, (_, i) => valueAt(Math.floor(i / channels) / rate, i % channels));
}

export const sine = (hz, seconds) => Math.sin(2 * Math.PI * hz * seconds);

/** A 16-bit WAV with a quiet 440 Hz to keep and a loud 2 kHz to remove. */
export function toneWav({ rate = 16000, seconds = 1, channels = 1 } = {}) {
  const values = sampled({ rate, seconds, channels }, (t) =>
    Math.round(3000 * sine(440, t) + 9000 * sine(2000, t)),
  );
  return wav({ rate, channels }, ints(values, 2));
}

/** The format and the interleaved samples of a 16-bit or float WAV. */
export function parseWav(file) {
  const data = Buffer.from(file);
  const start = data.indexOf('data', 36) + 8;
  const [tag, channels, rate, bits] = [
    data.readUInt16LE(20),
    data.readUInt16LE(22),
    data.readUInt32LE(24),
    data.readUInt16LE(34),
  ];
  const samples = Array.from({ length: (8 * data.readUInt32LE(start - 4)) / bits }, (_, i) =>
    bits === 16 ? data.readInt16LE(start + 2 * i) / 32768 : data.readFloatLE(start + 4 * i),
  );
  return { tag, channels, rate, bits, samples };
}

/** The amplitude of one frequency between two times, under a Hann window. */
export function amplitudeAt(samples, rate, hz, fromSec, toSec) {
  const [from, length] = [Math.round(fromSec * rate), Math.round((toSec - fromSec) * rate)];
  let [re, im] = [0, 0];
  for (let i = 0; i < length; i++) {
    const weighted = samples[from + i] * Math.sin((Math.PI * i) / length) ** 2;
    re += weighted * Math.cos((2 * Math.PI * hz * i) / rate);
    im += weighted * Math.sin((2 * Math.PI * hz * i) / rate);
  }
  return (4 * Math.hypot(re, im)) / length;
}

export const decibels = (ratio) => 20 * Math.log10(ratio);
export const peakOf = (samples) => samples.reduce((peak, sample) => Math.max(peak, Math.abs(sample)), 0);
