import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import type { FrequencyScale } from '@/src/plot/axes';
import type { Signal } from '@/src/project/model';

export interface PictureState {
  /** Shown whenever the render is current. */
  chosen: Signal;
  /** From 0. */
  channel: number;
  scale: FrequencyScale;
  /** Each picture made so far, by the samples that it shows. */
  made: ReadonlyMap<Float32Array, Spectrogram>;
  /** The samples whose picture could not be made. */
  failed: Float32Array | null;
}

export const NO_PICTURES: PictureState = {
  chosen: 'original',
  channel: 0,
  scale: 'log',
  made: new Map(),
  failed: null,
};
