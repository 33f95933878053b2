import assert from 'node:assert/strict';
import { test } from 'node:test';

import { PALETTES } from './theme';

/** Each text colour, and the grounds that the screens put it on. */
const GROUNDS = {
  text: ['page', 'groupedPage', 'card', 'raised', 'field', 'track', 'chosen', 'notice'],
  secondary: ['page', 'groupedPage', 'card', 'raised'],
  accent: ['page', 'card', 'raised'],
  danger: ['page', 'card', 'raised'],
  onSelection: ['selection'],
  onFill: ['accentFill', 'dangerFill'],
};

/** As WCAG defines it. */
function luminance(hex) {
  const [red, green, blue] = Array.from(Buffer.from(hex.slice(1), 'hex'), (byte) =>
    byte <= 10 ? byte / 255 / 12.92 : ((byte / 255 + 0.055) / 1.055) ** 2.4,
  );
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

test('text has a contrast of 4.5 on every ground, in light and dark', () => {
  for (const [scheme, colors] of Object.entries(PALETTES)) {
    for (const [text, grounds] of Object.entries(GROUNDS)) {
      for (const ground of grounds) {
        const levels = [colors[text], colors[ground]].map((hex) => luminance(hex) + 0.05);
        assert.ok(Math.max(...levels) / Math.min(...levels) >= 4.5, `${scheme}: ${text} on ${ground}`);
      }
    }
  }
});
