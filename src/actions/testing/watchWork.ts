const stateOf = (project) => project && `${project.id} ${JSON.stringify(project.regions)}`;
const openState = (app) => stateOf(app.work.get().session?.project);
const savedStates = (app) => app.library.get().index.projects.map(stateOf);

/** Remembers every state of the open work, and reports a fault when one that was stored or saved is lost. */
export function watchWork(counts) {
  const [history, faults, deleted, savedAt] = [[undefined], [], [], new Map()];
  let [storedAt, isEditing, discarded, wasSaved] = [0, false, null, false];
  let [isListDamaged, wasOnlyOpened] = [false, false];
  const check = (isTrue, fault) => isTrue || faults.push(fault);

  function follow(app) {
    const [before, now] = [history.at(-1), openState(app)];
    if (now !== before) {
      check(
        isEditing || !before || wasSaved || wasOnlyOpened || before === discarded,
        `Lost in memory: ${before}`,
      );
      history.push(now);
    }
    const { undoStack, redoStack } = app.work.get().session ?? {};
    wasOnlyOpened = now?.endsWith(' []') && undoStack.length + redoStack.length === 0;
    // Deleting the open project updates the index first and closes the work next. In between, it still counts as saved.
    const isListed = app.library.get().index.projects.some(({ id }) => now?.startsWith(id));
    if (isListed || now !== before) wasSaved = savedStates(app).includes(now);
  }

  function launched(app) {
    counts.launches++;
    const present = [openState(app), ...savedStates(app), ...deleted];
    const promised = history.slice(storedAt);
    // When a record is lost or unreadable, edits may be lost with it. Only the audio must survive, which `watchAudio` checks.
    const isReported =
      isListDamaged || app.library.get().index.status !== 'ready' || app.dialogs.get().queue.length > 0;
    check(
      isReported || promised.some((state) => !state || present.includes(state)),
      `Lost in a kill: ${promised[0]}`,
    );
    if (isReported) savedAt.clear();
    isListDamaged = false;
    for (const project of [app.work.get().session?.project ?? [], app.library.get().index.projects].flat())
      check(history.lastIndexOf(stateOf(project)) >= (savedAt.get(project.id) ?? -1), 'Older than its Save');
    storedAt = history.length;
    // Without the list, the work shown may be older than its last Save. Only edits made from now on must be kept.
    if (isReported) history.push(undefined);
    history.push(openState(app));
    follow(app);
    app.work.subscribe(() => follow(app));
    let listed = app.library.get().index.projects;
    app.library.subscribe(() => {
      const { projects } = app.library.get().index;
      deleted.push(...listed.filter(({ id }) => !projects.some((each) => each.id === id)).map(stateOf));
      listed = projects;
    });
  }

  return {
    faults,
    launched,
    answers(app, label) {
      if (label === 'Discard') discarded = openState(app);
    },
    damaged: () => (isListDamaged = true),
    async rebuilds(app, act) {
      const before = app.library.get().index;
      await act();
      const { index } = app.library.get();
      if (index !== before) counts[index.damaged.length > 0 ? 'partRebuilds' : 'rebuilds']++;
    },
    async edits(app, act) {
      const before = history.length;
      isEditing = true;
      const storing = act();
      isEditing = false;
      const at = history.length - 1;
      await storing;
      if (at < before || app.work.get().autosaveFailed) return;
      storedAt = Math.max(storedAt, at);
      counts.edits++;
    },
    async saves(app, act) {
      const [at, { id, updatedAt }] = [history.length - 1, app.work.get().session.project];
      await act();
      const saved = app.work.get().session?.project;
      if (saved?.id !== id || saved.updatedAt === updatedAt) return;
      savedAt.set(id, at);
      storedAt = Math.max(storedAt, at);
      counts.saves++;
    },
  };
}
