// The clip and the cut that the screen tests share.
import { amplitudeAt, decibels, parseWav, toneWav } from '@/src/audio/testing/files';
import { pick, slideTo, tap, typeRegion } from './driveApp';

export const RATE = 16000;
export const STEM = 'Свист [take #2] 100% (a&b)';
export const CLIP = { name: `${STEM}.wav`, bytes: toneWav({ rate: RATE, seconds: 1 }) };
export const OVER_TONE = { 'Start (s)': '0', 'End (s)': '1', 'Low (Hz)': '1800', 'High (Hz)': '2200' };

/** How much a frequency of the clip has changed in another WAV. */
export function changeDb(wav, hz) {
  const level = (file) => amplitudeAt(parseWav(file).samples, RATE, hz, 0.25, 0.75);
  return decibels(level(wav) / level(CLIP.bytes));
}

export async function renderCut() {
  await pick('Open audio', CLIP);
  await typeRegion(OVER_TONE);
  await slideTo(-30);
  await tap('Render');
}
