// Touches on a clock that only the test moves, so that a slow machine changes no pause between them.
import { test as base } from './app';
import { beside, fingerOn } from './finger';

export async function middleOf(locator) {
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

async function hurryOn(page) {
  const finger = await fingerOn(page);
  const wait = (ms) => page.clock.runFor(ms);
  /** Whatever earlier taps set off is over before `act`, and whatever it sets off has shown after it. */
  async function stopClock(act) {
    await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 600_000);
    await wait(600);
    await act();
    await wait(1000);
    await page.clock.resume();
  }
  return {
    ...finger,
    wait,
    stopClock,
    /** The second touch waits for `shown`, which checks that the first has had its effect. */
    doubleTap: (place, shown, { pauseMs = 130, dx = 3, dy = 3 } = {}) =>
      stopClock(async () => {
        await finger.tap(place);
        await shown();
        await wait(pauseMs);
        await finger.touch('touchStart', [beside(place, dx, dy)]);
        await wait(90);
        await finger.lift();
      }),
  };
}

export const test = base.extend({
  hasTouch: true,
  app: async ({ context, launch }, provide) => {
    await context.clock.install();
    await provide(await launch());
  },
  hurry: async ({ app }, provide) => provide(await hurryOn(app.page)),
});
