import type { Region } from './model';

/** Every field counts. */
export function areSameRegions(a: readonly Region[], b: readonly Region[]): boolean {
  const isSame = (region: Region, i: number): boolean =>
    region === b[i] || (Object.keys(region) as (keyof Region)[]).every((key) => region[key] === b[i][key]);
  return a.length === b.length && a.every(isSame);
}
