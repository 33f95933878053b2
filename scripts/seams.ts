// Measures how well two parts of a clip join up when each is cleaned on its own. See "Seams" in docs/render.md.
import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { parseArgs } from 'node:util';
import { z } from 'zod';

import { memorySource } from '@/src/audio/formats/bytes';
import { undecodable } from '@/src/audio/formats/m4a/decoder';
import { importAudio } from '@/src/audio/importAudio';
import { problemLine } from '@/src/audio/messages';
import { unbrokenPace } from '@/src/audio/pace';
import { frameCount, type Pcm } from '@/src/audio/pcm';
import { Refusal } from '@/src/audio/problems';
import { renderCuts, type Rendered } from '@/src/audio/render/renderCuts';

const USAGE = 'Usage: npm run -s seams -- FOLDER [--hz 50,100,...]';
/** The cuts are spread evenly over the middle fifth of the clip. */
const CUT_COUNT = 81;
const CUT_SPREAD = 0.2;
const SEAM_SEC = 0.01;

const tones = z.array(z.coerce.number().positive());
const linesFile = z.array(z.object({ file: z.string(), linesHz: tones }));

/** One full-length −40 dB box on each tone: 10 Hz tall under 1 kHz, and 100 Hz tall above. */
function clean(clip: Pcm, linesHz: number[], from: number, to: number): Promise<Rendered> {
  const part = { ...clip, channels: clip.channels.map((channel) => channel.subarray(from, to)) };
  const cuts = linesHz.map((hz) => {
    const half = hz < 1000 ? 5 : 50;
    const box = { startSec: 0, endSec: (to - from) / clip.sampleRate, lowHz: hz - half, highHz: hz + half };
    return { ...box, attenuationDb: -40, enabled: true };
  });
  return renderCuts(part, cuts, unbrokenPace());
}

function meanSquare(runs: (Float32Array | number[])[]): number {
  const values = runs.flatMap((run) => Array.from(run));
  return values.reduce((sum, value) => sum + value * value, 0) / values.length;
}

/** For each cut, how far the joined parts are from the clip cleaned whole, in dB against what that removes. Sorted. */
async function seamErrorsDb(clip: Pcm, linesHz: number[]): Promise<number[]> {
  const [length, near] = [frameCount(clip), Math.round(SEAM_SEC * clip.sampleRate)];
  const whole = await clean(clip, linesHz, 0, length);
  const removedPower = meanSquare(whole.removed.channels);
  const errors: number[] = [];
  for (let index = 0; index < CUT_COUNT; index++) {
    const at = Math.round(length * (0.5 + CUT_SPREAD * (index / (CUT_COUNT - 1) - 0.5)));
    const first = (await clean(clip, linesHz, 0, at)).processed.channels;
    const second = (await clean(clip, linesHz, at, length)).processed.channels;
    const differences = whole.processed.channels.map((expected, channel) => {
      const before = first[channel].subarray(-near);
      const joined = [...before, ...second[channel].subarray(0, near)];
      return joined.map((sample, i) => sample - expected[at - before.length + i]);
    });
    errors.push(10 * Math.log10(meanSquare(differences) / removedPower));
  }
  return errors.sort((a, b) => a - b);
}

/** The clips to measure, with their tones: all of them at `hz`, or else those that the folder's lines.json lists. */
function listClips(folder: string, hz: string | undefined): z.infer<typeof linesFile> {
  const listPath = join(folder, 'lines.json');
  if (hz) {
    const files = readdirSync(folder).filter((file) => /\.(wav|aiff?)$/i.test(file));
    return files.map((file) => ({ file, linesHz: tones.parse(hz.split(',')) }));
  }
  if (!existsSync(listPath)) throw new Error(`Name the tones with --hz, or in ${listPath}`);
  return linesFile.parse(JSON.parse(readFileSync(listPath, 'utf8')));
}

async function main(): Promise<void> {
  const { values, positionals } = parseArgs({ options: { hz: { type: 'string' } }, allowPositionals: true });
  if (positionals.length !== 1) throw new Error(USAGE);
  for (const { file, linesHz } of listClips(positionals[0], values.hz)) {
    try {
      const source = memorySource(readFileSync(join(positionals[0], file)));
      const { pcm } = await importAudio(source, { decode: async () => undecodable(null) }, unbrokenPace());
      const errors = await seamErrorsDb(pcm, linesHz);
      const [median, worst] = [errors[CUT_COUNT >> 1], errors[CUT_COUNT - 1]].map((db) => db.toFixed(1));
      console.log(`${file}: median ${median} dB, worst ${worst} dB`);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      console.error(`${file}: ${error.problems.map(problemLine).join(' ')}`);
      process.exitCode = 1;
    }
  }
}

main().catch((error: Error) => {
  console.error(error.message);
  process.exitCode = 1;
});
