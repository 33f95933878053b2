// Every cut that is not fine: the STFT at the source's rate, with one time weight per frame.
import { filterFrames } from '../dsp/filterFrames';
import type { Readable } from '../dsp/paddedView';
import { HALF_WINDOW, HOP, type FrameRange } from '../dsp/stft';
import { inRuns, inShares, type Pace } from '../pace';
import { clamp, frameCount, type FrameSpan, type Pcm } from '../pcm';
import { between, predictEnds } from './ends';
import { gainChanges, shapeCut, timeWeight, topHz, type Cut, type CutShape } from './regionGain';

/** Consecutive STFT frames that have the same time weights, and so the same filter. */
interface FrameRun extends FrameRange {
  weights: number[];
}

export interface WidePlan {
  shapes: CutShape[];
  runs: FrameRun[];
  /** The samples that each run reads and changes. */
  spans: FrameSpan[];
  /** The highest frequency that is changed, as a share of the sample rate. */
  topShare: number;
}

const FRAMES_PER_STEP = 256;

/** Finds the frames that any cut touches. The rest pass the source through, so they are never transformed. */
export async function planWideCuts(source: Pcm, cuts: readonly Cut[], pace: Pace): Promise<WidePlan> {
  const length = frameCount(source);
  const shapes = cuts.map((cut) => shapeCut(cut, source.sampleRate));
  const runs: FrameRun[] = [];
  await inRuns(Math.ceil((length + HALF_WINDOW) / HOP) + 1, FRAMES_PER_STEP, pace, (from, to) => {
    for (let frame = from - 1; frame < to - 1; frame++) {
      const seconds = clamp(frame * HOP, 0, length) / source.sampleRate;
      const weights = shapes.map((shape) => timeWeight(shape, seconds));
      const run = runs[runs.length - 1];
      if (run?.to === frame && weights.every((weight, i) => weight === run.weights[i])) run.to++;
      else if (weights.some((weight) => weight > 0)) runs.push({ from: frame, to: frame + 1, weights });
    }
  });
  const spans = runs.map(({ from, to }) => ({
    from: Math.max(0, from * HOP - HALF_WINDOW),
    to: Math.min(length, (to - 1) * HOP + HALF_WINDOW),
  }));
  return { shapes, runs, spans, topShare: topHz(cuts, source.sampleRate) / source.sampleRate };
}

/** Adds the cuts' change to `output`. Frames overlap, so they read `copy`: `output` as it was, within the spans. */
export async function applyWideCuts(
  copy: Pcm,
  { shapes, runs, spans, topShare }: WidePlan,
  output: Pcm,
  pace: Pace,
): Promise<void> {
  const wanted = {
    before: spans.some(({ from }) => from === 0),
    after: spans.some(({ to }) => to === frameCount(output)),
  };
  const inputs: Readable[] = [];
  for (const [index, channel] of output.channels.entries()) {
    const ends = await predictEnds(channel, { count: HALF_WINDOW, wanted, topShare }, pace.part(0, 0));
    inputs.push(between(ends, copy.channels[index]));
  }
  await inShares(
    runs,
    ({ from, to }) => to - from,
    pace,
    (run, part) => filterFrames(inputs, output.channels, gainChanges(shapes, run.weights), run, part),
  );
}
