// A region's number is its `order` plus one. Its row, its tag on the picture and the PDF all show that number, and
// its default name, such as "Region 3", holds it too.

interface Numbered {
  name: string;
  order: number;
}

/** A tag on the picture has room for two digits. */
const HIGHEST_NUMBER = 99;

export function numberOf({ order }: Numbered): number {
  return order + 1;
}

export function inOrder<Region extends Numbered>(regions: readonly Region[]): Region[] {
  return [...regions].sort((a, b) => a.order - b.order);
}

/** 3 for "Region 3", and 0 for any name that is not a default one. */
function numberInName({ name }: Numbered): number {
  return Number(/^Region ([1-9]\d?)$/.exec(name)?.[1] ?? 0);
}

function isFree(number: number, others: readonly Numbered[]): boolean {
  return number >= 1 && number <= HIGHEST_NUMBER && others.every((other) => numberOf(other) !== number);
}

/** One more than the highest, so that a new region comes last in the list. After 99, the lowest that is free. */
export function nextNumber(regions: readonly Numbered[]): number {
  let number = Math.max(0, ...regions.map(numberOf));
  do number = (number % HIGHEST_NUMBER) + 1;
  while (!isFree(number, regions));
  return number;
}

export function nextRegionName(regions: readonly Numbered[]): string {
  return `Region ${nextNumber(regions)}`;
}

/** Gives the region a number that none of `others` has: the one in its name, or else its own, or else the next. */
export function numberedAmong<Region extends Numbered>(region: Region, others: readonly Numbered[]): Region {
  const wanted = [numberInName(region), numberOf(region)].find((number) => isFree(number, others));
  return { ...region, order: (wanted ?? nextNumber(others)) - 1 };
}

/**
 * Numbers regions that were stored or imported, and leaves each at its index. A Project.json may hold any whole
 * numbers as `order`, and before version 1.3 a default name did not have to agree with it. Users know their regions
 * by name, so the default names get their numbers first. Regions that are already well numbered do not change.
 */
export function withUniqueNumbers<Region extends Numbered>(regions: readonly Region[]): Region[] {
  const listed = inOrder(regions);
  const agreeing = listed.filter((region) => numberInName(region) === numberOf(region));
  const named = [...agreeing, ...listed].filter((region) => numberInName(region) > 0);
  const firstOfEachName = named.filter((region) => named.find(({ name }) => name === region.name) === region);

  const numbered = new Map<Region, Region>();
  for (const region of new Set([...firstOfEachName, ...listed]))
    numbered.set(region, numberedAmong(region, [...numbered.values()]));
  return regions.map((region) => numbered.get(region) ?? region);
}
