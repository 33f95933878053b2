import type { HoldOutput } from './speakerTypes';

/** The browser shares its output out by itself. */
export const holdOutput: HoldOutput = () => ({ ready: Promise.resolve(), release() {} });
