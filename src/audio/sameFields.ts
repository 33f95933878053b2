/** A shallow comparison of two objects that have the same keys. */
export function haveSameFields<Fields extends object>(a: Fields, b: Fields): boolean {
  return a === b || (Object.keys(a) as (keyof Fields)[]).every((key) => a[key] === b[key]);
}
