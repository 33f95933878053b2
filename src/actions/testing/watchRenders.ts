import assert from 'node:assert/strict';

import { unbrokenPace } from '@/src/audio/pace';
import { renderCuts, soundKey } from '@/src/audio/render/renderCuts';
import { currentRender } from '../state';

/** Checks that every render, shown or run ahead, is of the regions as they are now, and that none shows without a tap. */
export function watchRenders(counts) {
  const [taps, seen, checked] = [new Map(), new Set(), new WeakSet()];
  let wasAsked = false;

  function assertUnseen(app) {
    const [work, { started, isForeground }] = [app.work.get(), app.ahead.get()];
    if (started) {
      assert.ok(work.editor && isForeground && !currentRender(work), 'A needless render runs ahead');
      assert.equal(started.key, soundKey(work.session.project.regions), 'A stale render runs ahead');
    }
    const isAsked = taps.get(app) > 0;
    // A render is known by its file, so that one which the Editor loads from the cache is not taken for new.
    const file = work.render?.info.processedPath;
    const shows = app.jobs.isRunning('render') || (file && !seen.has(file));
    assert.ok(!shows || isAsked || wasAsked, 'A render shows without a tap');
    seen.add(file);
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
