import { inRuns, type Pace } from '../pace';
import { frameCount, type Pcm } from '../pcm';
import { bytesOf, type Emit } from './bytes';
import { WAV_TAG } from './wav';
import { wavHeader } from './wavWriter';

const FRAMES_PER_STEP = 16_384;

// Adding 65,536.5 rounds to the nearest integer without a call to Math.round, which is slow on Hermes. An Int16Array
// drops the fraction of the sum, which is now positive, and then drops the 65,536 as overflow.

function packMono(samples: Float32Array, scale: number): Int16Array {
  const count = samples.length;
  const run = new Int16Array(count);
  for (let i = 0; i < count; i++) run[i] = samples[i] * scale + 65_536.5;
  return run;
}

/** Both channels in one pass, since on Hermes much of the time goes on the loop itself. */
function packStereo(left: Float32Array, right: Float32Array, scale: number): Int16Array {
  const count = left.length;
  const run = new Int16Array(2 * count);
  for (let i = 0, at = 0; i < count; i++, at += 2) {
    run[at] = left[i] * scale + 65_536.5;
    run[at + 1] = right[i] * scale + 65_536.5;
  }
  return run;
}

/** Frames `from…to` of a channel whose first and last `fadeFrames` rise from 0 and fall to 0. */
function faded(samples: Float32Array, from: number, to: number, fadeFrames: number): Float32Array {
  const last = samples.length - 1;
  if (from >= fadeFrames && last - to >= fadeFrames) return samples.subarray(from, to);
  const run = samples.slice(from, to);
  for (let i = 0; i < fadeFrames; i++) {
    const gain = Math.sin(((Math.PI / 2) * i) / fadeFrames) ** 2;
    if (i >= from && i < to) run[i - from] *= gain;
    if (last - i >= from && last - i < to) run[last - i - from] *= gain;
  }
  return run;
}

/** 16-bit PCM, which every phone plays. `gainDb` must bring the peak below full scale. */
export function writeInt16Wav(pcm: Pcm, gainDb: number, emit: Emit, pace: Pace, fadeSec = 0): Promise<void> {
  const scale = 32_768 * 10 ** (gainDb / 20);
  const fadeFrames = Math.round(fadeSec * pcm.sampleRate);
  emit(wavHeader(pcm, WAV_TAG.pcm, 2));
  return inRuns(frameCount(pcm), FRAMES_PER_STEP, pace, (from, to) => {
    const [left, right] = pcm.channels.map((samples) => faded(samples, from, to, fadeFrames));
    emit(bytesOf(right ? packStereo(left, right, scale) : packMono(left, scale)));
  });
}
