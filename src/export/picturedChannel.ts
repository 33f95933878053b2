import { inRuns, type Pace } from '@/src/audio/pace';
import type { FrameSpan, Pcm } from '@/src/audio/pcm';

/** 3 dB. Under that, both channels would show much the same. */
const CLEARLY_MORE = 2;
const RUN_FRAMES = 32_768;

function energyOf(samples: Float32Array, from: number, to: number): number {
  let sum = 0;
  for (let i = from; i < to; i++) {
    const sample = samples[i];
    sum += sample * sample;
  }
  return sum;
}

/** The channel that Before and After show, from 0: the first, unless clearly more was removed from the second. */
export async function picturedChannel(
  { channels }: Pcm,
  changed: readonly FrameSpan[],
  pace: Pace,
): Promise<number> {
  if (channels.length === 1) return 0;
  let lead = 0;
  for (const span of changed) {
    const [first, second] = channels.map((samples) => samples.subarray(span.from, span.to));
    await inRuns(first.length, RUN_FRAMES, pace, (from, to) => {
      lead += energyOf(second, from, to) - CLEARLY_MORE * energyOf(first, from, to);
    });
  }
  return lead > 0 ? 1 : 0;
}
