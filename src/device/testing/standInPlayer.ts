/** The device's player, and in `sounds` every sound started. A test moves its `atSec`, or calls its `onEnd`. */
export function standInPlayer(disk) {
  const sounds = [];
  async function play(uri, fromSec, onEnd) {
    if (!disk.cache.has(uri)) throw new Error(`No file at ${uri}`);
    const sound = { bytes: disk.cache.get(uri), atSec: fromSec, isStopped: false, onEnd };
    sounds.push(sound);
    return { positionSec: () => sound.atSec, stop: () => void (sound.isStopped = true) };
  }
  return { sounds, play };
}
