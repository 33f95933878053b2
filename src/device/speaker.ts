import { createAudioPlayer, type AudioPlayer } from 'expo-audio';
import { Platform } from 'react-native';

import { holdOutput } from './audioSession';
import type { Play, Sound } from './speakerTypes';

/** iOS tells of an interruption only through these reports, and one must first have said "playing". */
const REPORT_MS = 100;

function nextReady(player: AudioPlayer): Promise<void> {
  return new Promise((resolve, reject) => {
    const subscription = player.addListener('playbackStatusUpdate', ({ error, didJustFinish }) => {
      // A report may have been queued before a seek, so the player itself is asked.
      if (!error && !didJustFinish && !player.isLoaded) return;
      subscription.remove();
      if (error) reject(new Error(error));
      else resolve();
    });
  });
}

function soundOf(player: AudioPlayer, onEnd: () => void): Sound {
  let [isStarted, hasSounded] = [false, false];
  const subscription = player.addListener('playbackStatusUpdate', (status) => {
    const isInterrupted = hasSounded && !status.playing && !status.isBuffering && player.paused;
    hasSounded ||= status.playing;
    if (status.didJustFinish || (isStarted && status.error) || isInterrupted) onEnd();
  });
  return {
    async seek(seconds) {
      // Without a tolerance of 0, iOS may seek to anywhere nearby. Android and the browser answer before they arrive.
      await Promise.all([nextReady(player), player.seekTo(seconds, 0, 0)]);
      // On Android, expo-audio gives up audio focus while a seek buffers, and only `play` asks for it again.
      // iOS needs none, and there it would undo the pause that unplugging headphones makes.
      if (isStarted && Platform.OS === 'android') player.play();
    },
    start() {
      isStarted = true;
      player.play();
    },
    positionSec: () => player.currentTime,
    // Releasing silences it. A pause would also give up Android's audio focus.
    stop() {
      isStarted = false;
      subscription.remove();
      player.remove();
      player.release();
    },
  };
}

/** expo-audio serves the phones and the browser alike. */
export const play: Play = (onEnd) => {
  const { ready, release } = holdOutput(onEnd);
  return {
    async load(uri, isLoop) {
      await ready;
      const player = createAudioPlayer({ uri }, { keepAudioSessionActive: true, updateInterval: REPORT_MS });
      const sound = soundOf(player, onEnd);
      try {
        player.loop = isLoop;
        if (!player.isLoaded) await nextReady(player);
        return sound;
      } catch (error) {
        sound.stop();
        throw error;
      }
    },
    close: release,
  };
};
