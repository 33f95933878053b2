import type { Pace } from '../pace';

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
