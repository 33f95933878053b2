// The native halves of expo-audio and of the app's own DeviceAudio module.
import { decodeAs } from '../../standIn/m4a';
import { bytesAt, fail, isIos, later, pathOf, phone } from './state';

// `phone.hasAudioFocus` is Android's audio focus or iOS's active session: while it is held, other music waits.
// On Android, setting any `phone.audioMode` also takes a call to the speakerphone.

/** Android's `audioEnabled`. While it is off, `play` does nothing. */
let isEnabled = true;
const unplugListeners = new Set();
const sounding = () => phone.players.filter(({ paused }) => !paused);

class AudioPlayer extends globalThis.expo.SharedObject {
  isLoaded = false;
  isStarted = false;
  isReleased = false;
  loop = false;
  atSec = 0;

  constructor({ uri }) {
    super();
    phone.players.push(this);
    void later(() => {
      this.bytes = phone.files.get(pathOf(uri));
      this.isLoaded = !!this.bytes;
      this.report({ error: this.bytes ? null : 'Source error' });
    });
  }

  get paused() {
    return !(this.isStarted && this.isLoaded);
  }

  get currentTime() {
    this.mustBeAlive();
    return this.atSec;
  }

  mustBeAlive() {
    if (this.isReleased) fail('The player was released');
  }

  report(changes = {}) {
    const { isLoaded, paused } = this;
    const status = { isLoaded, isBuffering: !isLoaded, playing: !paused, didJustFinish: false, error: null };
    void later(() => this.emit('playbackStatusUpdate', { ...status, ...changes }));
  }

  play() {
    this.mustBeAlive();
    if (isIos && phone.isInCall) fail('Session activation failed');
    if (!isIos && !isEnabled) return;
    this.isStarted = phone.hasAudioFocus = true;
    this.report();
  }

  /** Android gives up audio focus once no player sounds. iOS keeps its session, as the app asks it to. */
  pause() {
    this.mustBeAlive();
    this.isStarted = false;
    if (!isIos && sounding().length === 0) phone.hasAudioFocus = false;
    this.report();
  }

  /**
   * iOS answers once it has arrived, and is exact only on request. Android answers at once, then buffers, which
   * counts as not playing and so gives up audio focus.
   */
  seekTo(seconds, before, after) {
    this.mustBeAlive();
    return later(() => {
      this.atSec = isIos && (before !== 0 || after !== 0) ? Math.floor(seconds) : seconds;
      const wasSounding = !this.paused;
      this.isLoaded = isIos;
      if (wasSounding && sounding().length === 0) phone.hasAudioFocus = false;
      this.report();
      if (isIos) return;
      void later(() => later(() => ((this.isLoaded = true), this.report())));
    });
  }

  remove() {
    this.mustBeAlive();
  }

  /** It falls silent, and neither system hears of it. */
  release() {
    this.isReleased = true;
    this.isStarted = false;
  }

  /** For a test: the sound reaches its end, where a loop goes round with one more report. */
  finish() {
    this.isStarted = this.loop;
    if (this.loop) this.atSec = 0;
    this.report({ didJustFinish: !this.loop });
  }
}

export const ExpoAudio = {
  AudioPlayer,
  AudioRecorder: class {},
  setAudioModeAsync: (mode) => later(() => void (phone.audioMode = mode)),
  setIsAudioActiveAsync: (isActive) =>
    later(() => {
      isEnabled = isActive;
      if (!isActive) sounding().forEach((player) => player.pause());
      if (isIos || !isActive) phone.hasAudioFocus = isActive;
    }),
};

/** For a test: expo-audio pauses whatever sounds. On Android it hears of the call only while it holds focus. */
export function takeCall() {
  phone.isInCall = true;
  if (isIos || phone.hasAudioFocus) sounding().forEach((player) => player.pause());
}

/** For a test: on iOS expo-audio pauses. On Android it plays on, and only the app's own module hears of it. */
export function unplugHeadphones() {
  if (isIos) sounding().forEach((player) => player.pause());
  else void later(() => unplugListeners.forEach((listener) => listener()));
}

/** The decoders need an MP4 file. */
const audioAt = (uri) => (bytesAt(uri).includes('ftyp') ? phone.decoded : null);

export const DeviceAudio = {
  decodeM4a: (uri, maxFrames) => later(() => decodeAs(audioAt(uri), maxFrames)),
  addListener(event, listener) {
    if (event === 'onUnplugged') unplugListeners.add(listener);
    return { remove: () => unplugListeners.delete(listener) };
  },
  keepOutOfBackups(uri) {
    if (!phone.folders.has(pathOf(uri))) fail(`No folder at ${uri}`);
    phone.outOfBackups.add(pathOf(uri));
  },
};
