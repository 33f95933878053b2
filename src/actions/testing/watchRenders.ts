import assert from 'node:assert/strict';

import { unbrokenPace } from '@/src/audio/pace';
import { renderCuts, soundKey } from '@/src/audio/render/renderCuts';
import { currentRender } from '../state';

/** Holds every render, seen or not, to the regions as they are now, and to a tap on Render. */
export function watchRenders(counts) {
  const [taps, seen, checked] = [new Map(), new WeakSet(), new WeakSet()];
  let wasAsked = false;

  function assertUnseen(app) {
    const [work, { started, isForeground }] = [app.work.get(), app.ahead.get()];
    if (started) {
      assert.ok(work.editor && isForeground && !currentRender(work), 'A needless render runs ahead');
      assert.equal(started.key, soundKey(work.session.project.regions), 'A stale render runs ahead');
    }
    // Loading the Editor brings a cached render.
    const isAsked = taps.get(app) > 0 || app.jobs.isRunning('load');
    const shows = app.jobs.isRunning('render') || (work.render && !seen.has(work.render));
    assert.ok(!shows || isAsked || wasAsked, 'A render shows without a tap');
    if (work.render) seen.add(work.render);
    wasAsked = isAsked;
  }

  async function assertFresh(app) {
    const [work, { sounding, isOn }] = [app.work.get(), app.playback.get()];
    const audible = app.device.sounds.filter(({ isStopped }) => !isStopped);
    assert.equal(audible.length, sounding && isOn ? 1 : 0, 'A sound has no owner');
    const render = currentRender(work);
    if (sounding && sounding.take.pcm !== work.source.pcm) {
      assert.ok([render?.processed, render?.removed].includes(sounding.take.pcm), 'A stale render is heard');
      counts.rendersHeard++;
    }
    if (!render || checked.has(render)) return;
    checked.add(render);
    const fresh = await renderCuts(work.source.pcm, work.session.project.regions, unbrokenPace());
    assert.deepEqual(
      [render.processed, render.removed],
      [fresh.processed, fresh.removed],
      'A render has stale samples',
    );
  }

  return {
    async renders(app, act) {
      const percent = app.ahead.get().started?.job.percent();
      if (percent !== undefined) counts[percent === 100 ? 'adopted' : 'joined']++;
      wasAsked = true;
      taps.set(app, (taps.get(app) ?? 0) + 1);
      await act();
      taps.set(app, taps.get(app) - 1);
    },
    async assertRenders(app) {
      assertUnseen(app);
      await assertFresh(app);
    },
  };
}
