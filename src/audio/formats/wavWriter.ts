import { inRuns, type Pace } from '../pace';
import { frameCount, type Pcm } from '../pcm';
import { bytesOf, type Emit } from './bytes';
import { TIME_REFERENCE_AT, WAV_TAG } from './wav';

const FRAMES_PER_STEP = 16_384;
/** A `bext` chunk's fixed part (EBU Tech 3285). */
const BEXT_BYTES = 602;

const tag = (text: string): number[] => Array.from(text, (letter) => letter.charCodeAt(0));
const u16 = (value: number): number[] => [value & 0xff, (value >> 8) & 0xff];
const u32 = (value: number): number[] => [...u16(value), ...u16(value >>> 16)];
const chunk = (id: string, body: number[]): number[] => [...tag(id), ...u32(body.length), ...body];

/** A `bext` chunk with only the time reference. The source's other fields would not be true of this file. */
function broadcastChunk(timeReference: number): number[] {
  const body = Array<number>(BEXT_BYTES).fill(0);
  body.splice(TIME_REFERENCE_AT, 8, ...u32(timeReference % 2 ** 32), ...u32(timeReference / 2 ** 32));
  return chunk('bext', body);
}

/** Everything before the samples. `width` is the bytes in one sample. */
export function wavHeader(
  pcm: Pcm,
  formatTag: number,
  width: number,
  extraChunks: number[] = [],
): Uint8Array {
  const blockAlign = width * pcm.channels.length;
  const dataBytes = blockAlign * frameCount(pcm);
  const format = [
    ...u16(formatTag),
    ...u16(pcm.channels.length),
    ...u32(pcm.sampleRate),
    ...u32(pcm.sampleRate * blockAlign),
    ...u16(blockAlign),
    ...u16(8 * width),
  ];
  // Any encoding but integer PCM must have an extension size and a `fact` chunk.
  const chunks =
    formatTag === WAV_TAG.pcm
      ? chunk('fmt ', format)
      : [...chunk('fmt ', [...format, ...u16(0)]), ...chunk('fact', u32(frameCount(pcm)))];
  const body = [...tag('WAVE'), ...chunks, ...extraChunks, ...tag('data'), ...u32(dataBytes)];
  return Uint8Array.from([...tag('RIFF'), ...u32(body.length + dataBytes), ...body]);
}

/** Both channels in one pass, since on Hermes much of the time goes on the loop itself. */
function interleaved(left: Float32Array, right: Float32Array): Float32Array {
  const count = left.length;
  const run = new Float32Array(2 * count);
  for (let i = 0, at = 0; i < count; i++, at += 2) {
    run[at] = left[i];
    run[at + 1] = right[i];
  }
  return run;
}

/** Unscaled 32-bit float. A `timeReference`, in frames since midnight, makes it a Broadcast WAV. */
export function writeFloatWav(
  pcm: Pcm,
  emit: Emit,
  pace: Pace,
  timeReference: number | null = null,
): Promise<void> {
  emit(wavHeader(pcm, WAV_TAG.float, 4, timeReference === null ? [] : broadcastChunk(timeReference)));
  return inRuns(frameCount(pcm), FRAMES_PER_STEP, pace, (from, to) => {
    const [left, right] = pcm.channels.map((samples) => samples.subarray(from, to));
    emit(bytesOf(right ? interleaved(left, right) : left.slice()));
  });
}
