// Checks files, and renders them, with the app's own import and render code. See docs/import.md.
import { mkdir, open, readFile, writeFile, type FileHandle } from 'node:fs/promises';
import { join } from 'node:path';
import { parseArgs } from 'node:util';

import { collectBytes } from '@/src/audio/formats/bytes';
import { undecodable, type M4aDecoder } from '@/src/audio/formats/m4a/decoder';
import { writeFloatWav } from '@/src/audio/formats/wavWriter';
import { importAudio } from '@/src/audio/importAudio';
import { problemLine } from '@/src/audio/messages';
import { unbrokenPace } from '@/src/audio/pace';
import { frameCount } from '@/src/audio/pcm';
import { Refusal } from '@/src/audio/problems';
import { renderCuts } from '@/src/audio/render/renderCuts';
import { EXPORT_NAMES } from '@/src/export/fileNames';
import { importProjectFile, type TextSource } from '@/src/project/projectFile';

const m4a: M4aDecoder = { decode: async () => undecodable(new Error('Node has no M4A decoder')) };
const pace = unbrokenPace();

async function fileSource(path: string, handle: FileHandle): Promise<TextSource> {
  return {
    size: (await handle.stat()).size,
    async read(position, length) {
      const { buffer, bytesRead } = await handle.read({ buffer: new Uint8Array(length), position });
      return buffer.subarray(0, bytesRead);
    },
    text: () => readFile(path, 'utf8'),
  };
}

async function check(path: string, folder: string | undefined): Promise<object> {
  const handle = await open(path).catch((cause) =>
    Promise.reject(new Refusal([{ kind: 'unreadable' }], cause)),
  );
  try {
    const source = await fileSource(path, handle);
    const { audio, regions } = /\.json$/i.test(path)
      ? await importProjectFile(source, m4a, pace)
      : { audio: await importAudio(source, m4a, pace), regions: [] };
    const { format, pcm, notices } = audio;
    if (folder) {
      const rendered = await renderCuts(pcm, regions, pace);
      await mkdir(folder, { recursive: true });
      for (const signal of ['processed', 'removed'] as const) {
        const wav = await collectBytes((emit) => writeFloatWav(rendered[signal], emit, pace));
        await writeFile(join(folder, EXPORT_NAMES[signal]), wav);
      }
    }
    const { sampleRate, channels } = pcm;
    return { ok: true, format, sampleRate, channels: channels.length, frames: frameCount(pcm), notices };
  } finally {
    await handle.close();
  }
}

async function main(): Promise<void> {
  const { values, positionals } = parseArgs({ options: { out: { type: 'string' } }, allowPositionals: true });
  if (positionals.length === 0) throw new Error('Usage: npm run -s headless -- [--out DIR] FILE...');
  for (const [index, path] of positionals.entries()) {
    const result = await check(path, values.out && join(values.out, String(index))).catch((error) => {
      if (!(error instanceof Refusal)) throw error;
      return { ok: false, messages: error.problems.map(problemLine) };
    });
    console.log(JSON.stringify(result));
  }
}

main().catch((error: Error) => {
  console.error(error.message);
  process.exitCode = 1;
});
