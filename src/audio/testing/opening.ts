import { adviceFor } from '../advice';
import { memorySource } from '../formats/bytes';
import { undecodable } from '../formats/m4a/decoder';
import { importAudio } from '../importAudio';
import { problemLine } from '../messages';
import { unbrokenPace } from '../pace';
import { Refusal } from '../problems';
import { packetDecoder } from './mp4';

export const failingDecoder = { decode: async () => undecodable() };

/** Imports bytes, or a source. */
export const open = (file, decoder = packetDecoder(), options = undefined) =>
  importAudio(file.read ? file : memorySource(file), decoder, unbrokenPace(), options);

/** What the user is told of a refusal. No lines mean that the file opened. */
export const outcomeOf = (opening) =>
  opening.then(
    () => ({ lines: [] }),
    (error) => {
      if (!(error instanceof Refusal)) throw error;
      return { lines: error.problems.map(problemLine), advice: adviceFor(error.problems) };
    },
  );

export const lines = async (...input) => (await outcomeOf(open(...input))).lines;

/** The stretches of the track that came out, as pairs of frames. */
export async function played(...input) {
  const spans = [];
  for (const frame of (await open(...input)).pcm.channels[0]) {
    if (spans.at(-1)?.[1] === frame) spans.at(-1)[1]++;
    else spans.push([frame, frame + 1]);
  }
  return spans;
}

/** A file of `size` bytes that starts with `head` and goes on with zeros. It counts what is read of it. */
export function hugeFile(head, size) {
  const file = {
    size,
    bytesRead: 0,
    async read(offset, length) {
      file.bytesRead += length;
      return Buffer.concat([head.subarray(offset), Buffer.alloc(0)], length);
    },
  };
  return file;
}
