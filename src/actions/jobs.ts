import { createPace, type Pace } from '@/src/audio/pace';
import { createStore, type Store } from './store';
import { startUnseen, type UnseenJob } from './unseenJob';

export type JobName =
  'open' | 'load' | 'render' | 'cache' | 'picture' | 'raster' | 'detail' | 'stroke' | 'playback' | 'export';

interface Job<Result> {
  /** Where its progress starts, if it joins an unseen job. */
  fromPercent?: number;
  run(pace: Pace): Promise<Result>;
  /** Applies the result. Nothing can cancel the job between the last check and this call. */
  finish?(result: Result): void;
  /** Frees a result that came after the job was cancelled. */
  discard?(result: Result): void;
  /** Not called for a cancelled job. */
  fail(error: unknown): void;
}

/** Starts, cancels and lists the app's long work. At most one job of each name runs, and starting another cancels it. */
export interface Jobs {
  /** The percent done of each job that is running. */
  progress: Store<Partial<Record<JobName, number>>>;
  /** Resolves to the result, or to null after a failure or a cancel. */
  run<Result>(name: JobName, job: Job<Result>): Promise<Result | null>;
  /** Starts work that nobody has asked for yet. It is not in `progress`, and waits while any other job runs. */
  runUnseen<Result>(work: (pace: Pace) => Promise<Result>): UnseenJob<Result>;
  cancel(...names: JobName[]): void;
  isRunning(name: JobName): boolean;
  /** Whether all work has ended, unseen work too. */
  isIdle(): boolean;
}

export function createJobs(pause: () => Promise<void>): Jobs {
  const signals = new Map<JobName, { aborted: boolean }>();
  const progress: Jobs['progress'] = createStore({});
  let unseenCount = 0;

  function end(name: JobName): void {
    const signal = signals.get(name);
    if (!signal) return;
    signal.aborted = true;
    signals.delete(name);
    progress.update({ [name]: undefined });
  }

  async function run<Result>(name: JobName, job: Job<Result>): Promise<Result | null> {
    end(name);
    const signal = { aborted: false };
    const onPercent = (percent: number): void => progress.update({ [name]: percent });
    signals.set(name, signal);
    onPercent(job.fromPercent ?? 0);
    let result: Result;
    try {
      result = await job.run(createPace({ pause, onPercent, signal }));
    } catch (error) {
      if (signal.aborted) return null;
      end(name);
      job.fail(error);
      return null;
    }
    if (signal.aborted) {
      job.discard?.(result);
      return null;
    }
    end(name);
    job.finish?.(result);
    return result;
  }

  function runUnseen<Result>(work: (pace: Pace) => Promise<Result>): UnseenJob<Result> {
    unseenCount++;
    return startUnseen(work, {
      pause,
      isBusy: () => signals.size > 0,
      watch: progress.subscribe,
      onEnd: () => unseenCount--,
    });
  }

  return {
    progress,
    run,
    runUnseen,
    cancel: (...names) => names.forEach(end),
    isRunning: (name) => signals.has(name),
    isIdle: () => signals.size + unseenCount === 0,
  };
}
