import { createContext, use, useCallback, useSyncExternalStore } from 'react';

import type { App } from '@/src/actions/app';
import type { JobName } from '@/src/actions/jobs';
import type { WorkState } from '@/src/actions/state';
import type { Store } from '@/src/actions/store';

export const AppContext = createContext<App | null>(null);

export function useApp(): App {
  const app = use(AppContext);
  if (!app) throw new Error('useApp needs AppContext');
  return app;
}

/** Renders again only when the selected value changes, so `select` must not build a new object. */
export function useSelected<State, Value>(store: Store<State>, select: (state: State) => Value): Value {
  return useSyncExternalStore(store.subscribe, () => select(store.get()));
}

export function useWork<Value>(select: (work: WorkState) => Value): Value {
  return useSelected(useApp().work, select);
}

/** For a value that is derived from the work together with the pictures or the playback. */
export function useDerived<Value>(select: (app: App) => Value): Value {
  const app = useApp();
  const subscribe = useCallback(
    (listener: () => void) => {
      const ends = [app.work, app.pictures, app.playback].map((store) => store.subscribe(listener));
      return () => ends.forEach((end) => end());
    },
    [app],
  );
  return useSyncExternalStore(subscribe, () => select(app));
}

/** The percent done, or undefined unless the job is running. */
export function useJobPercent(name: JobName): number | undefined {
  return useSelected(useApp().jobs.progress, (progress) => progress[name]);
}

export function useIsRunning(name: JobName): boolean {
  return useSelected(useApp().jobs.progress, (progress) => progress[name] !== undefined);
}
