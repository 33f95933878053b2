import { JobCancelled, paceOf, type Pace } from '@/src/audio/pace';
import { logFailure } from '@/src/device/logFailure';

export interface UnseenJob<Result> {
  /** Where `join` would go on from. */
  percent(): number;
  /**
   * Hands the work to the job whose pace this is, which shows it, and alone can cancel it from then on.
   * Work that has failed, or was handed over before, starts again.
   */
  join(pace: Pace): Promise<Result>;
  cancel(): void;
}

interface Runner {
  pause(): Promise<void>;
  /** Whether any job that was asked for is running. */
  isBusy(): boolean;
  /** Calls back when that may have changed, until the function that it returns is called. */
  watch(listener: () => void): () => void;
  onEnd(): void;
}

export function startUnseen<Result>(
  work: (pace: Pace) => Promise<Result>,
  runner: Runner,
): UnseenJob<Result> {
  let host: Pace | null = null;
  let [reached, isCancelled, hasFailed] = [0, false, false];
  let wake = (): void => {};
  const stopWatching = runner.watch(() => wake());
  const mustWait = (): boolean => !host && !isCancelled && runner.isBusy();

  /** Yields after every step, more often than other jobs do, so that a touch hardly waits for unseen work. */
  async function giveWay(): Promise<void> {
    do {
      while (mustWait()) await new Promise<void>((resolve) => (wake = resolve));
      await runner.pause();
    } while (mustWait());
    if (isCancelled && !host) throw new JobCancelled();
  }

  const pace = paceOf((done) => {
    reached = done;
    return host ? host.step(done) : giveWay();
  });
  // Yielding first lets the job that this one replaces free its memory, before this one takes any.
  const result = giveWay().then(() => work(pace));
  void result
    .catch((error) => {
      if (host || isCancelled) return;
      hasFailed = true;
      logFailure(error);
    })
    .then(() => {
      stopWatching();
      runner.onEnd();
    });

  return {
    percent: () => (host || hasFailed ? 0 : Math.floor(reached * 100)),
    join(hostPace) {
      if (host || hasFailed) return work(hostPace);
      host = hostPace;
      wake();
      return result;
    },
    cancel() {
      isCancelled = true;
      wake();
    },
  };
}
