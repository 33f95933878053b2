import type { ClaimStorage } from './types';

/** A phone runs one copy of the app. */
export const claimStorage: ClaimStorage = () => Promise.resolve();
