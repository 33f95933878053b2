// Reads the canvas as a user does: its words and its colours.
import { plotRect, WHOLE_VIEW, xOfSeconds, yOfHz } from '@/src/plot/axes';
import { floats, sampled, sine, wav } from '@/src/audio/testing/files';
import { test as base } from './app';
import { fingerOn } from './finger';

export const YELLOW = [255, 204, 0];

/** Keeps the text of the last frame that was drawn, which begins with "Hz". */
function watchText() {
  const { prototype } = window.CanvasKit.Canvas;
  const { drawText } = prototype;
  prototype.drawText = function (text, x, y, ...rest) {
    if (text === 'Hz') window.drawn = [];
    window.drawn?.push({ text, x, y });
    return drawText.call(this, text, x, y, ...rest);
  };
}

/** A 48 kHz file of steady tones, given as `[hz, amplitude]`. */
export function tonesWav(seconds, ...tones) {
  const valueAt = (t) => tones.reduce((sum, [hz, amplitude]) => sum + amplitude * sine(hz, t), 0);
  return wav({ tag: 3, bits: 32, rate: 48000 }, floats(sampled({ rate: 48000, seconds }, valueAt), 4));
}

/** The red, green and blue of one pixel of a PNG. */
export function colorIn(page, png, { x, y }) {
  return page.evaluate(
    async ([base64, left, top]) => {
      const bytes = Uint8Array.from(atob(base64), (c) => c.charCodeAt(0));
      const context = new OffscreenCanvas(1, 1).getContext('2d');
      context.drawImage(await createImageBitmap(new Blob([bytes])), -left, -top);
      return [...context.getImageData(0, 0, 1, 1).data.slice(0, 3)];
    },
    [png.toString('base64'), Math.floor(x), Math.floor(y)],
  );
}

function readPlot(app) {
  const { page } = app;
  const drawn = () => page.evaluate(() => window.drawn ?? []);
  const words = async () => (await drawn()).map(({ text }) => text);
  return {
    words,
    /** What the strip above the plot says. */
    numbers: async () => (await words()).find((text) => text.includes('·')) ?? '',
    timeLabels: async () => (await words()).filter((text) => /^[\d.]+ s$/.test(text)),
    /** The frequency ruler's labels, in Hz. */
    async hzLabels() {
      const labels = (await drawn()).filter(({ text, x }) => x < 40 && /^[\d.]+k?$/.test(text));
      return labels.map(({ text }) => parseFloat(text) * (text.endsWith('k') ? 1000 : 1));
    },
    /** The legend's top and floor. */
    async legend() {
      const all = await words();
      return all
        .slice(all.indexOf('dB') + 1, all.indexOf('dB') + 3)
        .map((text) => Number(text.replace('−', '-')));
    },
    /** Gives the page's point for a time and a frequency of an unzoomed 48 kHz recording. */
    async locator(durationSec = 6) {
      const frame = await app.canvas.boundingBox();
      const axes = { durationSec, nyquistHz: 24000, scale: 'log' };
      const projection = { axes, viewport: WHOLE_VIEW, plot: plotRect(frame) };
      return (seconds, hz) => ({
        x: frame.x + xOfSeconds(seconds, projection),
        y: frame.y + yOfHz(hz, projection),
      });
    },
    async colorAt({ x, y }) {
      const clip = { x: Math.floor(x), y: Math.floor(y), width: 1, height: 1 };
      return colorIn(page, await page.screenshot({ clip }), { x: 0, y: 0 });
    },
  };
}

export const test = base.extend({
  hasTouch: true,
  finger: async ({ app }, provide) => provide(await fingerOn(app.page, app.uncovered)),
  plot: async ({ app }, provide) => {
    await app.page.evaluate(watchText);
    await provide(readPlot(app));
  },
});
