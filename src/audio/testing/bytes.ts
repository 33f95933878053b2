export const bytes = (...parts) =>
  Buffer.concat(
    parts.map((part) => (typeof part === 'string' ? Buffer.from(part, 'latin1') : Buffer.from(part))),
  );

export function uint(value, width, big = false) {
  const little = Array.from({ length: width }, (_, i) => Math.floor(value / 256 ** i) % 256);
  return big ? little.reverse() : little;
}
