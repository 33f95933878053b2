import assert from 'node:assert/strict';

/** The entries of the stored list, or null while it is missing or cut off. */
function listedEntries(disk) {
  try {
    return JSON.parse(disk.keys.get('project-index')).projects;
  } catch {
    return null;
  }
}

/** Checks on the disk itself that audio goes only when the user has deleted every project that uses it. */
export function watchAudio(counts) {
  /** The entries of the last whole list. They are remembered while it is missing or cut off. */
  let saved = [];
  /** The projects for which the user has confirmed Delete since launch. */
  let confirmed = [];
  /** Audio that a Delete on a failing disk removed before the records that name it. */
  const removedEarly = new Set();
  /** Whether the store has emptied, or could not be read, since it last held a whole list. */
  let hasFailed = false;
  const isConfirmed = (entry) => confirmed.some(({ id }) => id === entry.id);

  function assertListKeepsAudio(listed, openPath) {
    for (const entry of saved) {
      if (isConfirmed(entry) || removedEarly.has(entry.sourcePath)) continue;
      if (listed.some(({ sourcePath }) => sourcePath === entry.sourcePath)) continue;
      assert.equal(entry.sourcePath, openPath, 'Audio left the list without a Delete');
    }
  }

  return {
    confirmsDelete: (project) => confirmed.push(project),
    emptied() {
      hasFailed = true;
      counts.emptied++;
    },
    audioLaunched({ library, work, device: { disk } }) {
      const { status } = library.get().index;
      if (status === 'missing' && saved.length > 0) counts.foundMissing++;
      if (status !== 'ready') hasFailed = true;
      if (status === 'ready' && !listedEntries(disk)) {
        // With no list and no offer to rebuild it, the only audio can be that of the work offered to resume.
        assertListKeepsAudio([], work.get().session?.project.sourcePath);
        saved = [];
      }
      saved = saved.filter((entry) => !isConfirmed(entry));
      confirmed = [];
    },
    assertAudioKept({ device: { disk } }) {
      const listed = listedEntries(disk);
      if (listed) {
        assertListKeepsAudio(listed, null);
        [saved, hasFailed] = [listed, false];
      }
      assert.ok(
        disk.keys.has('project-index') || hasFailed || disk.documents.size === 0,
        'Audio was stored before any list',
      );
      const work = JSON.parse(disk.keys.get('open-work') ?? '{}').session?.project;
      for (const { sourcePath: path } of [saved, work ?? []].flat()) {
        if (disk.documents.has(path) || removedEarly.has(path)) continue;
        const usesIt = ({ sourcePath }) => sourcePath === path;
        assert.ok(
          confirmed.some(usesIt) && saved.filter(usesIt).every(isConfirmed),
          'A project has no audio',
        );
        removedEarly.add(path);
        counts.audioFirstDeletes++;
      }
    },
  };
}
