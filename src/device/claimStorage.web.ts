import type { ClaimStorage } from './types';

const LOCK = 'stored-work';

export const claimStorage: ClaimStorage = (onWait) =>
  new Promise((resolve) => {
    // It never settles, so the lock is held until the browser frees it with the tab.
    const hold = (): Promise<never> => new Promise(() => resolve());
    void navigator.locks.request(LOCK, { ifAvailable: true }, (lock) => {
      if (lock) return hold();
      onWait();
      return navigator.locks.request(LOCK, hold);
    });
  });
