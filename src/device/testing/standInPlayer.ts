/**
 * The device's player, and in `sounds` every sound started. A test moves its `atSec`, or calls its `onEnd`.
 * Each load and seek first awaits `player.beforeAnswer('load' or 'seek')`, with which a test makes it slow or fails it.
 */
export function standInPlayer(disk) {
  const sounds = [];
  const player = { beforeAnswer: (_) => {}, loaded: new Set(), openSpeakers: 0 };

  async function load(uri, isLoop, onEnd) {
    await player.beforeAnswer('load');
    if (!disk.cache.has(uri)) throw new Error(`No file at ${uri}`);
    const sound = { uri, bytes: disk.cache.get(uri), isLoop, atSec: 0, isStopped: false, onEnd };
    player.loaded.add(sound);
    return {
      async seek(seconds) {
        await player.beforeAnswer('seek');
        sound.atSec = seconds;
      },
      start: () => void sounds.push(sound),
      positionSec: () => sound.atSec,
      stop() {
        if (!player.loaded.delete(sound)) throw new Error('The player was released');
        sound.isStopped = true;
      },
    };
  }

  function play(onEnd) {
    player.openSpeakers++;
    return { load: (uri, isLoop) => load(uri, isLoop, onEnd), close: () => void player.openSpeakers-- };
  }
  return { sounds, player, play };
}
