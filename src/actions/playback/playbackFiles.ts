import type { Pace } from '@/src/audio/pace';
import { areSameTakes, writeTake, type Take } from '@/src/audio/take';
import { SCRATCH_FOLDER } from '@/src/device/types';
import { WriteRefused } from '@/src/device/writeRefused';
import type { App } from '../app';
import { removeFiles } from '../persist';
import { heldSounds } from '../state';

/** The three signals, whole and looped. A file is at most 4 MB. */
const MOST_FILES = 6;

export interface PlaybackFiles {
  /** Writes the take's file, unless it is still there from before. */
  uriOf(take: Take, pace: Pace): Promise<string>;
  /** Removes the files of signals that have left memory, and lets go of their samples. */
  tidy(): Promise<void>;
}

export function createPlaybackFiles({ device, work, playback }: App): PlaybackFiles {
  /** The last used comes first. */
  let files: { take: Take; path: string }[] = [];

  function keepNewest(count: number): Promise<void> {
    const alive = heldSounds(work.get());
    const heard = playback.get().sounding?.take ?? null;
    const before = files;
    files = files
      .filter(({ take }) => alive.includes(take.pcm))
      .filter(({ take }, index) => index < count || areSameTakes(take, heard));
    const dropped = before.filter((file) => !files.includes(file)).map(({ path }) => path);
    return removeFiles(device.cache, dropped);
  }

  async function write(take: Take, pace: Pace): Promise<string> {
    const path = `${SCRATCH_FOLDER}/${device.newId()}.wav`;
    const attempt = (): Promise<void> => device.cache.write(path, (emit) => writeTake(take, emit, pace));
    await attempt().catch(async (error) => {
      if (!(error instanceof WriteRefused)) throw error;
      // The older files may be what fills the disk, so remove them and try again. If the job was cancelled, this
      // step throws first, and they stay for the next job.
      await pace.step(0);
      await keepNewest(0);
      await attempt();
    });
    return path;
  }

  const tidy = (): Promise<void> => keepNewest(MOST_FILES);

  return {
    tidy,
    async uriOf(take, pace) {
      const known = files.find((file) => areSameTakes(file.take, take));
      const isThere = known && (await device.cache.open(known.path));
      const file = isThere ? known : { take, path: await write(take, pace) };
      files = [file, ...files.filter((other) => other !== known)];
      void tidy();
      return device.cache.uri(file.path);
    },
  };
}
