import { readRange, type ByteSource } from '@/src/audio/formats/bytes';
import { MIB } from '@/src/audio/limits';
import type { Pace } from '@/src/audio/pace';

/** Hundreds of times what the settings of eight regions take. */
const MOST_SETTINGS_BYTES = MIB;
const AUDIO_KEY = '"sourceBase64"';
const TOKENS_PER_STEP = 2048;
const OPENING_BYTES = 4096;
const BYTE_ORDER_MARK = /^(\xef\xbb\xbf|\xff\xfe|\xfe\xff)/;
/** How an object or an array starts. A bracket is not enough: RTF, lyrics, subtitles and logs start with one too. */
const JSON_OPENINGS = [
  /^[\s[]*\{\s*("|\}|$)/,
  /^\s*\[[\s[]*("|$)/,
  /^\s*\[([\s[\],\d.eE+-]|true|false|null)*(,\s*["{]|$)/,
  // A project with a typing mistake in its first few characters.
  /^\s*\{[^\\]*formatVersion/,
];

/** Whether the file starts as JSON does, which no recording can. */
export async function looksLikeJson(file: ByteSource): Promise<boolean> {
  // If the read fails, say no: importing the file as audio then fails too, and reports it.
  const opening = await readRange(file, 0, OPENING_BYTES).catch(() => new Uint8Array(0));
  const marked: string = Reflect.apply(String.fromCharCode, null, opening);
  // Drop UTF-16's zero bytes, so that a project saved as UTF-16 is refused as a project and not as a recording.
  const text = marked.replace(BYTE_ORDER_MARK, ' ').replace(/([^\0])\0/g, '$1');
  return JSON_OPENINGS.some((pattern) => pattern.test(text));
}

/** The index after the string that opens at `start`. Infinity if it never closes, or has a million escaped quotes. */
function stringEnd(text: string, start: number): number {
  let effort = 0;
  for (let end = text.indexOf('"', start + 1); end >= 0; end = text.indexOf('"', end + 1)) {
    let slashes = 0;
    while (text[end - slashes - 1] === '\\' && ++effort < MOST_SETTINGS_BYTES) slashes++;
    if (effort >= MOST_SETTINGS_BYTES) break;
    if (slashes % 2 === 0) return end + 1;
  }
  return Infinity;
}

/**
 * Whether the text is within `MOST_SETTINGS_BYTES`, not counting white space and the audio. Check this before parsing:
 * JSON that is full of empty arrays takes a hundred times its size in memory.
 */
export async function hasSmallSettings(text: string, pace: Pace): Promise<boolean> {
  const encoder = new TextEncoder();
  // A string's opening quote, one mark of structure, or a piece of a number or a word.
  const token = /["{}[\]:,]|[^ \t\r\n"{}[\]:,]{1,64}/g;
  let [bytes, depth, audioLength, tokens] = [0, 0, 0, 0];
  let [beforeLast, last] = ['', ''];
  for (let match = token.exec(text); match; match = token.exec(text)) {
    let [found] = match;
    if (found === '"') {
      const end = stringEnd(text, match.index);
      if (end > text.length) return false;
      token.lastIndex = end;
      if (depth === 1 && beforeLast === AUDIO_KEY && last === ':') {
        // If the key is repeated, JSON.parse keeps the last value, so the earlier one counts as settings.
        bytes += audioLength;
        audioLength = end - match.index;
        found = '';
      } else {
        found = text.slice(match.index, Math.min(end, match.index + MOST_SETTINGS_BYTES + 1));
      }
    } else if (found === '{' || found === '[') depth++;
    else if (found === '}' || found === ']') depth--;
    bytes += /[^\0-\x7f]/.test(found) ? encoder.encode(found).length : found.length;
    if (bytes > MOST_SETTINGS_BYTES) return false;
    beforeLast = last;
    last = found;
    if (++tokens % TOKENS_PER_STEP === 0) await pace.step(0);
  }
  return true;
}
