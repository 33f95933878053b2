import type { Pace } from '../pace';
import { frameCount, type FrameSpan, type Pcm } from '../pcm';
import { limitEnds } from './endLimit';
import { applyFineCuts } from './fineCuts';
import { isFine, type Cut } from './regionGain';
import { fillRemoved, type OutputPeaks } from './removed';
import { applyWideCuts, planWideCuts } from './wideCuts';

export interface Rendered {
  processed: Pcm;
  removed: Pcm;
  /** In order, and apart. Outside these spans, Processed is the source bit for bit and Removed is 0. */
  changed: readonly FrameSpan[];
  peakDbfs: OutputPeaks;
}

/** For progress only: the time that each stage takes per source frame, next to the full-rate STFT's. */
const FINE_COST = 0.25;
const REMOVED_COST = 0.05;

function merged(spans: FrameSpan[]): FrameSpan[] {
  const result: FrameSpan[] = [];
  for (const { from, to } of [...spans].sort((a, b) => a.from - b.from)) {
    const previous = result[result.length - 1];
    if (previous && from <= previous.to) previous.to = Math.max(previous.to, to);
    else if (from < to) result.push({ from, to });
  }
  return result;
}

/** Two lists with the same key render to the same samples. Names, and cuts that are switched off, do not count. */
export function soundKey(cuts: readonly Cut[]): string {
  return cuts
    .filter((cut) => cut.enabled)
    .map((cut) => [cut.startSec, cut.endSec, cut.lowHz, cut.highHz, cut.attenuationDb])
    .join(';');
}

/** Attenuates the enabled cuts. The outputs have the source's length and alignment, and are never clipped. */
export async function renderCuts(source: Pcm, cuts: readonly Cut[], pace: Pace): Promise<Rendered> {
  const { sampleRate } = source;
  const length = frameCount(source);
  // Processed starts as the source, and only the change is synthesized and added to it.
  const processed: Pcm = { sampleRate, channels: [] };
  const removed: Pcm = { sampleRate, channels: [] };
  for (const channel of source.channels) {
    processed.channels.push(channel.slice());
    await pace.step(0);
    removed.channels.push(new Float32Array(length));
    await pace.step(0);
  }

  const fineCuts = cuts.filter((cut) => cut.enabled && isFine(cut, sampleRate));
  const wideCuts = cuts.filter((cut) => cut.enabled && !isFine(cut, sampleRate));
  const wide = await planWideCuts(source, wideCuts, pace.part(0, 0));
  const wideSpans = merged(wide.spans);
  const fineCost = fineCuts.length > 0 ? FINE_COST : 0;
  const wideCost = wideSpans.reduce((sum, { from, to }) => sum + (to - from) / length, 0);
  const total = fineCost + wideCost + REMOVED_COST;
  const [fineDone, wideDone] = [fineCost / total, (fineCost + wideCost) / total];

  const fineSpans = await applyFineCuts(source, fineCuts, processed, pace.part(0, fineDone));
  // The wide cuts need a copy of that result to read. Removed is not filled yet, so its memory serves for that.
  for (const [index, channel] of processed.channels.entries()) {
    for (const { from, to } of wideSpans) removed.channels[index].set(channel.subarray(from, to), from);
    await pace.step(fineDone);
  }
  await applyWideCuts(removed, wide, processed, pace.part(fineDone, wideDone));

  await limitEnds(source, processed, fineCuts.length > 0, pace.part(wideDone, wideDone));

  const changed = merged([...fineSpans, ...wideSpans]);
  const peakDbfs = await fillRemoved(source, processed, removed, changed, pace.part(wideDone, 1));
  return { processed, removed, changed, peakDbfs };
}
