// What the fake native modules share. They follow the libraries' Swift and Kotlin, and prove nothing of a phone.

export const isIos = process.env.EXPO_OS === 'ios';

const IOS_HOME = '/var/mobile/Containers/Data/Application/APP';
const ANDROID_HOME = '/data/user/0/app';
export const FOLDERS = isIos
  ? {
      documents: `${IOS_HOME}/Documents`,
      cache: `${IOS_HOME}/Library/Caches`,
      inbox: `${IOS_HOME}/tmp/Inbox`,
    }
  : { documents: `${ANDROID_HOME}/files`, cache: `${ANDROID_HOME}/cache` };

const newPhone = () => ({
  /** Absolute paths to bytes. */
  files: new Map(),
  folders: new Set(Object.values(FOLDERS)),
  freeBytes: Infinity,
  bytesRead: 0,
  openHandles: 0,
  outOfBackups: new Set(),
  keys: new Map(),
  refusesKeys: false,
  /** What the user picks next: `{ name, bytes }`, an Error for a denial, or null for a cancel. */
  picked: null,
  /** Android's documents, by `content://` URI. */
  provided: new Map(),
  sheetIsOpen: false,
  refusesSharing: false,
  shared: [],
  players: [],
  audioMode: null,
  hasAudioFocus: false,
  isInCall: false,
  isInBackground: false,
  /** The last `picture` that Skia's view was given, and the one that is `onScreen`. */
  plot: { picture: null, onScreen: null, isCovered: false, isResizing: false },
  /** What every M4A decodes to, as interleaved Float32 `samples`; null is a decoder that fails. */
  decoded: null,
  haptics: [],
  logged: [],
  /** Counts the tasks queued for the JavaScript thread, so that a test can tell when the app is at rest. */
  tasks: 0,
});

export const phone = newPhone();
export const resetPhone = () => void Object.assign(phone, newPhone());

/** What the app logged. A test takes what it expects, and fails if any is left. */
export const takeLogged = () => phone.logged.splice(0);

/** Native code answers in a later task, never in the caller's own. */
export async function later(run = () => {}) {
  phone.tasks++;
  await new Promise((resolve) => setTimeout(resolve, 0));
  return run();
}

export function fail(message, code = 'ERR_UNEXPECTED') {
  throw Object.assign(new Error(message), { code });
}

export const uriOf = (path) => `file://${path.split('/').map(encodeURIComponent).join('/')}`;

/** As strict as `java.net.URI`, which Android's file system goes through. */
export function pathOf(uri) {
  if (!/^file:\/\/\/([\w\-.~!$&'()*+,;=:@/]|%[\dA-F]{2})*$/i.test(uri)) fail(`Illegal file URI: ${uri}`);
  return decodeURIComponent(uri.slice('file://'.length)).replace(/\/$/, '');
}

/** The app's own assets by URI, which outlast a reset because expo-asset remembers where they are. */
export const bundled = new Map();

export const bytesAt = (uri) =>
  bundled.get(uri) ??
  phone.provided.get(uri)?.bytes ??
  phone.files.get(pathOf(uri)) ??
  fail(`No file at ${uri}`);

export const filesIn = (folder) => [...phone.files.keys()].filter((path) => path.startsWith(`${folder}/`));
