// Finds sounds that fill a band of frequencies: a whistle that warbles or drifts, a squeak, an insect.
import type { Pace } from '../pace';
import { clamp } from '../pcm';
import { TOP_LEVEL } from '../spectrogram/grid';
import { BINS_PER_STEP, type Bins, type Excerpt, type Finding } from './excerpt';

/** A band to try: the bins within `half` of `centre`. */
interface Trial {
  centre: number;
  half: number;
}

/** Row `bin` holds each column's total power below that bin, so any band's power is one subtraction. */
type PowerBelow = (bin: number) => Float64Array;

/** The widest trial reaches this share of its pitch to either side. */
const WIDEST = 0.12;
/** Below this, a voice's harmonics look like wide bands, so the widest trial shrinks in step with its pitch. */
const VOICE_TOP_HZ = 1000;
/** Each trial is this many times as wide as the last. Its flanks start at this many times its half-width. */
const WIDER = 1.5;
/** A band counts in a column where it is this far above both flanks. It must also average this along the stroke. */
const CLEAR_DB = 8;
/** More contrast than this earns nothing, so a trial cannot win by being very clear for part of the time. */
const AMPLE_DB = 25;
/** The share of a sound's power that may lie beyond each edge of its band. */
const SPILL = 0.005;
/** A tone of one pitch spreads this many bins to either side. A band is wider than that. */
const TONE_HALF = 1;

/** Only the bins in `bins` are summed. A row beyond them reads as the nearest one. */
async function sumPower({ columns, dbPerLevel }: Excerpt, bins: Bins, pace: Pace): Promise<PowerBelow> {
  const powers = Float64Array.from(
    { length: TOP_LEVEL + 1 },
    (_, level) => 10 ** ((level * dbPerLevel) / 10),
  );
  const rows = [new Float64Array(columns.length)];
  for (let bin = bins.low; bin <= bins.high; bin++) {
    const row = rows[rows.length - 1].slice();
    for (let i = 0, count = row.length; i < count; i++) row[i] += powers[columns[i][bin]];
    rows.push(row);
    if (bin % BINS_PER_STEP === 0) await pace.step(0);
  }
  return (bin) => rows[clamp(bin - bins.low, 0, rows.length - 1)];
}

/** A trial is compared with its flanks, the bins on either side. These are their distances from its centre. */
function flanksOf(half: number): { near: number; far: number } {
  const near = Math.ceil(WIDER * half) + 1;
  return { near, far: near + Math.max(1, half - 1) };
}

/** The trial's dB over its louder flank, averaged over all columns. One in which it is not clear counts as 0. */
function strengthOf({ centre, half }: Trial, below: PowerBelow, onClear?: (column: number) => void): number {
  const { near, far } = flanksOf(half);
  const [underFrom, underTo] = [below(centre - far), below(centre - near + 1)];
  const [from, to] = [below(centre - half), below(centre + half + 1)];
  const [overFrom, overTo] = [below(centre + near), below(centre + far + 1)];
  const perBin = (far + 1 - near) / (2 * half + 1);
  const [clear, ample, count] = [10 ** (CLEAR_DB / 10), 10 ** (AMPLE_DB / 10), from.length];
  let sum = 0;
  for (let i = 0; i < count; i++) {
    const under = underTo[i] - underFrom[i];
    const over = overTo[i] - overFrom[i];
    const ratio = (perBin * (to[i] - from[i])) / (under > over ? under : over);
    if (ratio < clear) continue;
    sum += Math.log10(ratio < ample ? ratio : ample);
    onClear?.(i);
  }
  return (10 * sum) / count;
}

/** The bins that hold the sound, judged by the columns in which it is clear. Each of them has an equal say. */
function extentOf(trial: Trial, below: PowerBelow): Bins {
  const clearColumns: number[] = [];
  strengthOf(trial, below, (column) => clearColumns.push(column));
  let [low, high] = [trial.centre - 2 * trial.half, trial.centre + 2 * trial.half];
  const [bottom, top] = [below(low), below(high + 1)];
  const shareUnder = (row: Float64Array): number =>
    clearColumns.reduce((sum, i) => sum + (row[i] - bottom[i]) / (top[i] - bottom[i]), 0) /
    clearColumns.length;
  while (shareUnder(below(low + 1)) < SPILL) low++;
  while (shareUnder(below(high)) > 1 - SPILL) high--;
  return { low, high };
}

export async function bandsWithin(excerpt: Excerpt, bins: Bins, pace: Pace): Promise<Finding[]> {
  const widestAt = (bin: number): number =>
    Math.max(TONE_HALF, WIDEST * bin * Math.min(1, (bin * excerpt.binHz) / VOICE_TOP_HZ));
  const { far } = flanksOf(Math.ceil(widestAt(bins.high)));
  const summed = { low: Math.max(0, bins.low - far), high: Math.min(excerpt.binCount - 1, bins.high + far) };
  const below = await sumPower(excerpt, summed, pace);

  const trials: (Trial & { strengthDb: number })[] = [];
  for (let half = TONE_HALF, tried = 0; half <= widestAt(bins.high); half = Math.ceil(WIDER * half)) {
    const last = Math.min(bins.high, summed.high - flanksOf(half).far);
    // Centres lie at the same bins wherever the stroke is, so the same sound gets the same band.
    const step = Math.ceil(half / 2);
    for (let centre = bins.low - (bins.low % step); centre <= last; centre += step) {
      const strengthDb = half <= widestAt(centre) ? strengthOf({ centre, half }, below) : 0;
      if (strengthDb >= CLEAR_DB) trials.push({ centre, half, strengthDb });
      if (++tried % BINS_PER_STEP === 0) await pace.step(0);
    }
  }

  // Of trials that overlap, the strongest describes the sound. If that is the thinnest, the sound is a tone.
  const best: typeof trials = [];
  const bands: Finding[] = [];
  for (const trial of trials.sort((a, b) => b.strengthDb - a.strengthDb || a.half - b.half)) {
    if (best.some(({ centre, half }) => Math.abs(centre - trial.centre) <= half + trial.half)) continue;
    best.push(trial);
    if (trial.half === TONE_HALF) continue;
    const { low, high } = extentOf(trial, below);
    if (high - low > 2 * TONE_HALF + 1)
      bands.push({ low, high, strengthDb: trial.strengthDb, isPure: false });
    await pace.step(1);
  }
  return bands;
}
