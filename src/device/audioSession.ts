import { setAudioModeAsync, setIsAudioActiveAsync } from 'expo-audio';
import { Platform } from 'react-native';

import { nativeAudio } from '@/modules/device-audio';
import { logFailure } from './logFailure';
import type { HoldOutput } from './speakerTypes';

/** As long as expo-audio itself lets a stopped player wind down before it ends the iOS session. */
const WIND_DOWN_MS = 100;

let releasing: ReturnType<typeof setTimeout> | undefined;

export const holdOutput: HoldOutput = (onLost) => {
  clearTimeout(releasing);
  const isAndroid = Platform.OS === 'android';
  const unplugged = isAndroid ? nativeAudio.addListener('onUnplugged', onLost) : null;
  return {
    // Android's default mode is this one already, and setting any mode puts a call on the speakerphone.
    ready: isAndroid
      ? setIsAudioActiveAsync(true)
      : setAudioModeAsync({ playsInSilentMode: true, interruptionMode: 'doNotMix' }),
    release() {
      unplugged?.remove();
      // Ends the iOS session or gives up Android's focus, so that the user's music can resume.
      releasing = setTimeout(() => setIsAudioActiveAsync(false).catch(logFailure), WIND_DOWN_MS);
    },
  };
};
