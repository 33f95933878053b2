/**
 * How long work shares the JavaScript thread. The work awaits `step` every few milliseconds. The pace then reports
 * progress, lets waiting touches through if it is time to, and throws `JobCancelled` if the job was cancelled.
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

/** The thread must not be held for over 25 ms. This leaves room for the last step and a garbage collection. */
const SLICE_MS = 10;

/** Makes a pace from its `step`, which always gets the share of the whole job, even from a sub-job. */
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
