// A seeded user who waits for nothing, on a device whose reads and writes are slow, fail, or are cut off by a kill.
import { seededRandom } from '@/src/audio/random';
import { toneWav } from '@/src/audio/testing/files';
import { standInDevice } from '@/src/device/standIn/device';
import { createApp } from '../app';
import { enterEditor, leaveEditor } from '../editor/loadedWork';
import {
  addDrawnRegion,
  deleteRegion,
  redo,
  selectRegion,
  setRegionDepth,
  toggleRegion,
  undo,
} from '../editor/regionEdits';
import { renderWork } from '../editor/render';
import { setForeground } from '../editor/renderAhead';
import { launch } from '../launch';
import { canRebuild, rebuildIndex } from '../library/repair';
import { openSaved } from '../library/replaceWork';
import { deleteProject, duplicateProject, renameProject, saveWork } from '../library/savedProjects';
import { autosave } from '../persist';
import { chooseSignal, seek, startPlayback, stopPlayback, toggleLoop } from '../playback/playback';
import { pick } from './user';

const tick = () => new Promise(setImmediate);

/** `watcher` hears of each launch, edit, save, render, answer and rebuild, and of damage to the records. */
export function hurriedUser(seed, watcher) {
  const random = seededRandom(seed);
  const any = (list) => list[Math.floor(random() * list.length)];
  const user = { app: null, isInEditor: false, waits: [], unsettled: new Set(), errors: [] };
  /** The project that the last Delete question was about. */
  let toDelete;
  /** A full disk, which refuses every record until an audio file is next touched. */
  let isFull = false;

  /** The device answers only when the walk lets it. */
  const slowly = (waits, failShare = 0) =>
    new Promise((resolve, reject) =>
      waits.push((isKind) =>
        !isKind && random() < failShare ? reject(new Error('The device failed')) : resolve(),
      ),
    );

  function track(promise) {
    const { unsettled } = user;
    unsettled.add(promise);
    promise.catch((error) => user.errors.push(error)).finally(() => unsettled.delete(promise));
  }

  /** The key-value store loses the list, and mostly the open work with it, without any error. */
  function emptyStore({ keys }) {
    if (random() < 0.7) keys.clear();
    else keys.delete('project-index');
    watcher.damaged();
    watcher.emptied();
  }

  /** A kill and a launch. The new app gets a copy of the disk, and what the old one was doing never finishes. */
  user.relaunch = async () => {
    const device = standInDevice(user.app ? structuredClone(user.app.device.disk) : undefined);
    const [waits, { sha256 }] = [[], device];
    const failing = any([/^$/, /^$/, /open-work/, /open-work/, /index/, /\//]);
    isFull = false;
    device.beforeWrite = (target) => {
      if (target.startsWith('sources/')) isFull = false;
      if (isFull && /index|work/.test(target)) return slowly(waits, 1);
      return slowly(waits, failing.test(target) ? 0.8 : 0.1);
    };
    let unreadableShare = any([0, 0, 0.02, 0.2]);
    device.beforeRead = () => slowly(waits, unreadableShare);
    const index = device.disk.keys.get('project-index');
    if (index && random() < 0.25) {
      device.disk.keys.set('project-index', index.slice(0, 1 + random() ** 2 * (index.length - 1)));
      unreadableShare = 0.25;
      watcher.damaged();
    } else if (random() < 0.1) emptyStore(device.disk);
    device.pause = device.player.beforeAnswer = () => slowly(waits);
    device.sha256 = (text) => slowly(waits).then(() => sha256(text));
    const app = createApp(device);
    Object.assign(user, { app, waits, isInEditor: false, unsettled: new Set() });
    track(launch(app));
    for (await tick(); !app.library.get().index; await tick()) waits.shift()?.(false);
    watcher.launched(app);
    watcher.audioLaunched(app);
  };

  function enter() {
    if (user.isInEditor || !user.app.work.get().session) return;
    user.isInEditor = true;
    return enterEditor(user.app);
  }

  function leave() {
    user.isInEditor = false;
    leaveEditor(user.app);
  }

  /** The Editor's route goes back when its work is closed. */
  function followRoute() {
    if (user.isInEditor && !user.app.work.get().session) leave();
  }

  function libraryActions(app) {
    const project = any(app.library.get().index.projects);
    const id = project?.id;
    const open = (opening) => opening.then((isOpen) => isOpen && app === user.app && enter());
    return [
      [2, () => open(pick(app, toneWav({ rate: 8000, seconds: 0.1 + random() / 10 })))],
      [4, () => open(openSaved(app, id))],
      [4, () => app.work.get().session?.dirty && enter()],
      [1, () => renameProject(app, id)],
      [1, () => duplicateProject(app, id)],
      [3, () => ((toDelete = project), deleteProject(app, id))],
      [canRebuild(app.library.get().index) ? 8 : 0, () => watcher.rebuilds(app, () => rebuildIndex(app))],
    ];
  }

  function editorActions(app) {
    const id = any(app.work.get().session.project.regions)?.id;
    const lowHz = 100 * Math.ceil(random() * 30);
    const edit = (act) => () => watcher.edits(app, act);
    return [
      [3, edit(() => addDrawnRegion(app, { startSec: 0, endSec: 0.1, lowHz, highHz: lowHz + 300 }))],
      [1, edit(() => setRegionDepth(app, id, -6 - Math.floor(random() * 55)))],
      [1, edit(() => toggleRegion(app, id))],
      [2, edit(() => deleteRegion(app, id))],
      [3, edit(() => undo(app))],
      [1, edit(() => redo(app))],
      [2, () => watcher.saves(app, () => saveWork(app))],
      [4, () => watcher.renders(app, () => renderWork(app))],
      [3, () => app.work.get().source && startPlayback(app)],
      [1, () => stopPlayback(app)],
      [1, () => chooseSignal(app, any(['original', 'processed', 'removed']))],
      [1, () => any([() => seek(app, random() / 10), () => toggleLoop(app), () => selectRegion(app, id)])()],
      [4, leave],
    ];
  }

  function answer(app, dialog) {
    const label = dialog.kind === 'rename' ? `Name ${Math.floor(random() * 99)}` : any(dialog.choices).label;
    watcher.answers(app, label);
    if (label === 'Delete') {
      watcher.confirmsDelete(toDelete);
      isFull = random() < 0.5;
    }
    dialog.close(label);
  }

  function weighted(actions) {
    let left = random() * actions.reduce((sum, [weight]) => sum + weight, 0);
    return actions.find(([weight]) => (left -= weight) < 0)[1];
  }

  /** Lets the device finish everything without a fault, and cancels each question. */
  user.waitForAll = async () => {
    for (await tick(); user.waits.length + user.app.dialogs.get().queue.length > 0; await tick()) {
      followRoute();
      user.waits.shift()?.(true);
      user.app.dialogs.get().queue[0]?.close(null);
    }
    followRoute();
  };

  user.step = async () => {
    const { app, waits } = user;
    followRoute();
    const [dialog] = app.dialogs.get().queue;
    const tap = () =>
      dialog ? answer(app, dialog) : weighted((user.isInEditor ? editorActions : libraryActions)(app))();
    const act = weighted([
      [40, tap],
      [
        Math.min(120, 35 * waits.length),
        () => waits.splice(Math.floor(random() * waits.length), 1)[0](false),
      ],
      [0.5, () => (setForeground(app, false), stopPlayback(app), autosave(app))],
      [app.ahead.get().isForeground ? 0 : 20, () => setForeground(app, true)],
      [0.3, () => app.device.disk.cache.clear()],
      [0.1, () => emptyStore(app.device.disk)],
      [1, user.relaunch],
    ]);
    if (act === user.relaunch) await act();
    else track(Promise.resolve(act()));
    await tick();
  };
  return user;
}
