import { CryptoDigestAlgorithm, digestStringAsync, randomUUID } from 'expo-crypto';
import * as Haptics from 'expo-haptics';

import { loadPainter } from './drawing/painter';
import { cache, documents } from './files';
import { keyValue } from './keyValue';
import { logFailure } from './logFailure';
import { m4a } from './m4a';
import { pause } from './pause';
import { pickFile } from './picker';
import { share } from './share';
import { play } from './speaker';
import type { Device } from './types';

const HAPTICS = {
  selection: () => Haptics.selectionAsync(),
  impact: () => Haptics.impactAsync(Haptics.ImpactFeedbackStyle.Light),
  success: () => Haptics.notificationAsync(Haptics.NotificationFeedbackType.Success),
};

/** The real device. In the browser, Metro takes each part's `.web.ts` twin where it has one. */
export const device: Device = {
  keyValue,
  documents,
  cache,
  m4a,
  pickFile,
  share,
  play,
  loadPainter,
  pause,
  newId: () => randomUUID(),
  sha256: (text) => digestStringAsync(CryptoDigestAlgorithm.SHA256, text),
  haptic: (kind) => void HAPTICS[kind]().catch(logFailure),
};
