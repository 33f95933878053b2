import { copyBytes, type ByteSource, type Emit } from '@/src/audio/formats/bytes';
import { inRuns, type Pace } from '@/src/audio/pace';

/** A multiple of 3, so that the encoded pieces join without padding, and few enough to be one call's arguments. */
const RUN_BYTES = 3 * 8192;
const RUN_LETTERS = 4 * 8192;

export function writeBase64(source: ByteSource, emit: Emit, pace: Pace): Promise<void> {
  const encoder = new TextEncoder();
  const encode: Emit = (run) => emit(encoder.encode(btoa(Reflect.apply(String.fromCharCode, null, run))));
  return copyBytes(source, encode, pace, RUN_BYTES);
}

function copyCodes(binary: string, bytes: Uint8Array): void {
  for (let i = 0, count = binary.length; i < count; i++) bytes[i] = binary.charCodeAt(i);
}

/** Throws a SyntaxError unless the text is base64 throughout. */
export async function readBase64(text: string, pace: Pace): Promise<Uint8Array> {
  const letters = text.length - (text.endsWith('==') ? 2 : text.endsWith('=') ? 1 : 0);
  const bytes = new Uint8Array(Math.floor((letters * 3) / 4));
  await inRuns(text.length, RUN_LETTERS, pace, (from, to) => {
    const run = bytes.subarray((from * 3) / 4, to === text.length ? bytes.length : (to * 3) / 4);
    let binary: string;
    try {
      binary = atob(text.slice(from, to));
    } catch (cause) {
      throw new SyntaxError('Not base64', { cause });
    }
    // `atob` forgives spaces and padding inside a run, which would shift everything after them.
    if (binary.length !== run.length) throw new SyntaxError('Stray characters in base64');
    copyCodes(binary, run);
  });
  return bytes;
}
