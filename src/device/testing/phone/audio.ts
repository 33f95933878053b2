// The native halves of expo-audio and of the app's own DeviceAudio module.
import { decodeAs, probeAs } from '../standInM4a';
import { bytesAt, fail, isIos, later, pathOf, phone } from './state';

class AudioPlayer extends globalThis.expo.SharedObject {
  isLoaded = false;
  isStarted = false;
  isReleased = false;
  currentTime = 0;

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

  report(changes = {}) {
    const { isLoaded, paused } = this;
    const status = { isLoaded, isBuffering: !isLoaded, playing: !paused, didJustFinish: false, error: null };
    void later(() => this.emit('playbackStatusUpdate', { ...status, ...changes }));
  }

  play() {
    if (isIos && phone.isInCall) fail('Session activation failed');
    this.isStarted = phone.hasAudioFocus = true;
    this.report();
  }

  /** Android gives up audio focus once no player sounds, and one that is buffering does not count. */
  pause() {
    if (this.isReleased) fail('The player was released');
    this.isStarted = false;
    if (phone.players.every(({ paused }) => paused)) phone.hasAudioFocus = false;
    this.report();
  }

  /** iOS answers once it has arrived, and is exact only on request. Android answers at once, then buffers. */
  seekTo(seconds, before, after) {
    return later(() => {
      this.currentTime = isIos && (before !== 0 || after !== 0) ? Math.floor(seconds) : seconds;
      this.isLoaded = isIos;
      this.report();
      void later(() => {
        this.isLoaded = true;
        this.report();
      });
    });
  }

  remove() {}

  release() {
    this.isReleased = true;
  }

  /** For a test: the sound reaches its end. An interruption is a `pause` that the app did not ask for. */
  finish() {
    this.isStarted = false;
    this.report({ didJustFinish: true });
  }
}

export const ExpoAudio = {
  AudioPlayer,
  AudioRecorder: class {},
  setAudioModeAsync: (mode) => later(() => void (phone.audioMode = mode)),
};

/** The decoders need an MP4 file that can seek. */
const audioAt = (uri) =>
  bytesAt(uri).includes('ftyp') && !phone.provided.get(uri)?.isStream ? phone.decoded : null;

export const DeviceAudio = {
  decodeM4a: (uri, maxFrames) => later(() => decodeAs(audioAt(uri), maxFrames)),
  probeM4a: (uri) => later(() => probeAs(audioAt(uri))),
  keepOutOfBackups(uri) {
    if (!phone.folders.has(pathOf(uri))) fail(`No folder at ${uri}`);
    phone.outOfBackups.add(pathOf(uri));
  },
};
