import { bytesOf, joinBytes } from '@/src/audio/formats/bytes';
import { undecodable, type M4aDecoder, type M4aOutput } from '@/src/audio/formats/m4a/decoder';

/** Packet by packet, because `decodeAudioData` resamples, trims as it sees fit and has no cap. */
async function decodeWith(
  { AudioSampleSink, BufferSource, Input, MP4, QTFF }: typeof import('mediabunny'),
  clip: Uint8Array,
  maxFrames: number,
): Promise<M4aOutput> {
  const input = new Input({ formats: [MP4, QTFF], source: new BufferSource(clip) });
  try {
    const [track] = await input.getAudioTracks();
    const kept: Uint8Array[] = [];
    let [sampleRate, channels, frames] = [0, 0, 0];
    for await (const sample of new AudioSampleSink(track).samples()) {
      try {
        if (frames > 0 && (sample.sampleRate !== sampleRate || sample.numberOfChannels !== channels))
          throw new Error('The format changes mid-stream');
        [sampleRate, channels] = [sample.sampleRate, sample.numberOfChannels];
        const frameCount = Math.min(sample.numberOfFrames, maxFrames - frames);
        if (frameCount > 0) {
          const floats = new Float32Array(frameCount * channels);
          sample.copyTo(floats, { format: 'f32', planeIndex: 0, frameCount });
          kept.push(bytesOf(floats));
        }
        frames += sample.numberOfFrames;
      } finally {
        sample.close();
      }
    }
    return { sampleRate, channels, frames, samples: joinBytes(kept) };
  } finally {
    input.dispose();
  }
}

export const m4a: M4aDecoder = {
  // The library is large, so it is loaded with the first M4A.
  decode: async (clip, maxFrames) =>
    decodeWith(await import('mediabunny'), clip, maxFrames).catch(undecodable),
};
