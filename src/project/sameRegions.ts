import { haveSameFields } from '@/src/audio/sameFields';
import type { Region } from './model';

/** Every field counts. */
export function areSameRegions(a: readonly Region[], b: readonly Region[]): boolean {
  return a.length === b.length && a.every((region, i) => haveSameFields(region, b[i]));
}
