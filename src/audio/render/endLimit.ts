// A filter cannot follow a fade that is shorter than its own ringing. At an end that was faded, filtered or
// resampled it takes out a tone that the source no longer has, and so puts one in: a tick or a thump.
// Such an end is found here, and Removed is turned down there until it is no louder than the source allows.
import { FFT_SIZE } from '../dsp/fft';
import type { Pace } from '../pace';
import type { Pcm } from '../pcm';
import { taper } from './regionGain';

/** Counted from the end, Removed may have this many times the source's energy. */
const MOST_ENERGY_RATIO = 2;
/** How much of each end is examined. */
const EXAMINED_SEC = 0.01;
/** The energy ratio that wanted sound can cause for a few samples, by happening to cancel the tone. */
const CHANCE_ENERGY_RATIO = 3000;
/** How far a fine cut's ringing reaches into the clip. Any other cut's stays within one STFT window. */
const FINE_RINGING_SEC = 0.2;

/** One channel's samples near one end, starting with the outermost. */
interface End {
  source: Float32Array;
  processed: Float32Array;
}

/**
 * Whether Removed outgrows the source by more than chance explains. On an untouched end the wanted sound often
 * cancels the tone for a sample or two, and turning Removed down there would itself make a click.
 */
function isDisturbed({ source, processed }: End, count: number): boolean {
  let [sourceEnergy, removedEnergy, keptEnergy, highestRatio] = [0, 0, 0, 0];
  for (let i = 0; i < count; i++) {
    const sample = source[i];
    const kept = processed[i];
    sourceEnergy += sample * sample;
    removedEnergy += (sample - kept) * (sample - kept);
    keptEnergy += kept * kept;
    if (removedEnergy > highestRatio * sourceEnergy) highestRatio = removedEnergy / sourceEnergy;
  }
  // With little wanted sound beside the tone, there is little to cancel it.
  const keptShare = keptEnergy / (keptEnergy + removedEnergy);
  return (
    removedEnergy > MOST_ENERGY_RATIO * sourceEnergy ||
    highestRatio > MOST_ENERGY_RATIO + CHANCE_ENERGY_RATIO * keptShare ** 2
  );
}

/** Gives back to Processed what was removed beyond the limit. Over the inner half of `reach` the limit fades out. */
function limitRemoved({ source, processed }: End, reach: number): void {
  let [sourceEnergy, removedEnergy] = [0, 0];
  for (let i = 0; i < source.length; i++) {
    const sample = source[i];
    const gone = sample - processed[i];
    sourceEnergy += sample * sample;
    removedEnergy += gone * gone;
    const allowed = MOST_ENERGY_RATIO * sourceEnergy;
    if (removedEnergy <= allowed || gone === 0) continue;
    const excess = 1 - Math.sqrt(allowed / removedEnergy);
    processed[i] = sample - gone * (1 - excess * taper((2 * i) / reach - 1));
  }
}

/** Corrects `processed` in place, near each end that is disturbed. It changes no sample that the cuts did not. */
export async function limitEnds(
  source: Pcm,
  processed: Pcm,
  hasFineCuts: boolean,
  pace: Pace,
): Promise<void> {
  const { sampleRate } = source;
  const reach = Math.max(FFT_SIZE, hasFineCuts ? Math.round(FINE_RINGING_SEC * sampleRate) : 0);
  const limit = (end: End): void => {
    const examined = Math.min(end.source.length, Math.round(EXAMINED_SEC * sampleRate));
    if (isDisturbed(end, examined)) limitRemoved(end, reach);
  };
  for (const [index, channel] of source.channels.entries()) {
    const output = processed.channels[index];
    limit({ source: channel.subarray(0, reach), processed: output.subarray(0, reach) });
    await pace.step(0);
    // The last samples are turned round for this, and Processed's are then turned back.
    const last = output.subarray(-reach).reverse();
    limit({ source: new Float32Array(channel.subarray(-reach)).reverse(), processed: last });
    last.reverse();
    await pace.step(0);
  }
}
