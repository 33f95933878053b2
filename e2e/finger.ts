// Real touches, as Chromium gets them from a screen.

const between = (from, to, share) => ({
  x: from.x + (to.x - from.x) * share,
  y: from.y + (to.y - from.y) * share,
});

export const beside = ({ x, y }, dx, dy) => ({ x: x + dx, y: y + dy });

/** For a test with `hasTouch`. A finger lands only once `waitFor` has resolved. */
export async function fingerOn(page, waitFor = undefined) {
  const session = await page.context().newCDPSession(page);
  const touch = async (type, points) => {
    if (waitFor && type === 'touchStart') await waitFor();
    await session.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: points.map(({ x, y }, id) => ({ x, y, id })),
    });
  };
  const slide = async (from, to, steps) => {
    for (let step = 1; step <= steps; step++)
      await touch(
        'touchMove',
        from.map((point, i) => between(point, to[i], step / steps)),
      );
  };
  const lift = () => touch('touchEnd', []);
  /** Leaves the finger down. */
  const press = async (from, to, steps = 6) => {
    await touch('touchStart', [from]);
    await slide([from], [to], steps);
  };
  /** Holds `Date.now` still, so that a slow machine makes no slow double tap. */
  const atOnce = async (act) => {
    await page.evaluate(() => {
      const [{ now }, stopped] = [Date, Date.now()];
      Date.now = () => stopped;
      window.restartClock = () => (Date.now = now);
    });
    await act();
    await page.evaluate(() => void window.restartClock());
  };

  return {
    touch,
    press,
    lift,
    atOnce,
    async tap(point) {
      await touch('touchStart', [point]);
      await lift();
    },
    async drag(from, to, steps = undefined) {
      await press(from, to, steps);
      await lift();
    },
    async pinch(from, to) {
      await touch('touchStart', from);
      await slide(from, to, 6);
      await lift();
    },
  };
}
