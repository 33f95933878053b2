// A user who looks at the Editor's pictures.
import { floatWav } from '@/src/audio/testing/sounds';
import { enterEditor } from '../editor/loadedWork';
import { showChannel, shownPicture, showSignal } from '../editor/pictures';
import { idle, pick, start } from './user';

/** The Editor, once it shows a clip of these channels. */
export async function editorOn(sampleRate, ...channels) {
  const app = await start();
  await pick(app, floatWav(sampleRate, ...channels));
  await enterEditor(app);
  await idle(app);
  return app;
}

export async function show(app, signal, channel) {
  showSignal(app, signal);
  showChannel(app, channel);
  await idle(app);
  return shownPicture(app);
}
