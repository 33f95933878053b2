import { createAudioPlayer, setAudioModeAsync, type AudioPlayer } from 'expo-audio';

import type { Play } from './playing';

function untilLoaded(player: AudioPlayer): Promise<void> {
  return new Promise((resolve, reject) => {
    const subscription = player.addListener('playbackStatusUpdate', ({ isLoaded, error }) => {
      if (!isLoaded && !error) return;
      subscription.remove();
      if (error) reject(new Error(error));
      else resolve();
    });
    if (player.isLoaded) resolve();
  });
}

/** expo-audio serves the phones and the browser alike. */
export const play: Play = async (uri, fromSec, onEnd) => {
  await setAudioModeAsync({ playsInSilentMode: true, interruptionMode: 'doNotMix' });
  // Otherwise iOS ends the audio session just after the old player pauses, and cuts off the new one.
  const player = createAudioPlayer({ uri }, { keepAudioSessionActive: true });
  let subscription: { remove(): void } | undefined;
  const stop = (): void => {
    subscription?.remove();
    player.pause();
    player.remove();
    player.release();
  };
  try {
    await untilLoaded(player);
    if (fromSec > 0) {
      // Without a tolerance of 0, iOS may seek to anywhere nearby.
      await player.seekTo(fromSec, 0, 0);
      // Android buffers after a seek, and gives up audio focus if the old player stops meanwhile.
      await untilLoaded(player);
    }
    let hasSounded = false;
    subscription = player.addListener('playbackStatusUpdate', (status) => {
      const isInterrupted = hasSounded && player.paused && !status.isBuffering;
      hasSounded ||= status.playing;
      if (status.didJustFinish || status.error || isInterrupted) onEnd();
    });
    // Throws on iOS during a call, when the audio session cannot be had.
    player.play();
  } catch (error) {
    stop();
    throw error;
  }
  return { positionSec: () => player.currentTime, stop };
};
