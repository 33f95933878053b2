/**
 * The one sliced-job runner. A long job awaits `step` after every few milliseconds of work, and the pace
 * decides when to hand the thread back, reports progress and ends a cancelled job.
 */
export interface Pace {
  /** `done` is the finished share of this job, from 0 to 1. */
  step(done: number): Promise<void>;
  /** The pace for a sub-job that takes this job's progress from `from` to `to`. */
  part(from: number, to: number): Pace;
}

export interface PaceOptions {
  /** Resolves once waiting touches and draws have had their turn. */
  pause: () => Promise<void>;
  /** Called with whole percents, each higher than the last. */
  onPercent?: (percent: number) => void;
  signal?: { readonly aborted: boolean };
  sliceMs?: number;
}

export class JobCancelled extends Error {}

/** Leaves room for the step that overruns it, and for a collection, within a 25 ms slice. */
const SLICE_MS = 10;

/** A pace whose parts all tell `step` how much of the whole is done. */
export function paceOf(step: Pace['step'], start = 0, share = 1): Pace {
  return {
    step: (done) => step(start + done * share),
    part: (from, to) => paceOf(step, start + from * share, (to - from) * share),
  };
}

export function createPace({ pause, onPercent, signal, sliceMs = SLICE_MS }: PaceOptions): Pace {
  let sliceStart = Date.now();
  let reported = 0;

  return paceOf(async (done) => {
    if (Date.now() - sliceStart >= sliceMs) {
      const percent = Math.floor(done * 100);
      if (percent > reported && !signal?.aborted) {
        reported = percent;
        onPercent?.(percent);
      }
      await pause();
      sliceStart = Date.now();
    }
    if (signal?.aborted) throw new JobCancelled();
  });
}

/** A pace for scripts and tests, where nothing else wants the thread. */
export function unbrokenPace(): Pace {
  return createPace({ pause: () => Promise.resolve() });
}

/** Calls `work` on consecutive runs of `0…total`, each at most `size` long, stepping after each. */
export async function inRuns(
  total: number,
  size: number,
  pace: Pace,
  work: (from: number, to: number) => void | Promise<void>,
): Promise<void> {
  for (let from = 0; from < total; from += size) {
    const to = Math.min(total, from + size);
    await work(from, to);
    await pace.step(to / total);
  }
}

/** Works through the items in turn, giving each a part of the progress in line with its size. */
export async function inShares<Item, Result>(
  items: readonly Item[],
  sizeOf: (item: Item) => number,
  pace: Pace,
  work: (item: Item, pace: Pace, index: number) => Promise<Result>,
): Promise<Result[]> {
  const total = items.reduce((sum, item) => sum + sizeOf(item), 0);
  const results: Result[] = [];
  let done = 0;
  for (const item of items) {
    const part = pace.part(done / total, (done + sizeOf(item)) / total);
    results.push(await work(item, part, results.length));
    done += sizeOf(item);
  }
  return results;
}
