const MAX_UNDO_STEPS = 200;

/** An undo history whose `present` is a value that is never changed in place. */
export const startHistory = present => ({ past: [], present, future: [] });

/** The history after `edit(present)`. An edit that returns its input is no step. */
export const applyEdit = (history, edit) => {
  const present = edit(history.present);
  if (present === history.present) return history;
  return { past: [...history.past.slice(1 - MAX_UNDO_STEPS), history.present], present, future: [] };
};

export const undo = history => {
  const { past, present, future } = history;
  if (past.length === 0) return history;
  return { past: past.slice(0, -1), present: past[past.length - 1], future: [present, ...future] };
};

export const redo = history => {
  const { past, present, future } = history;
  if (future.length === 0) return history;
  return { past: [...past, present], present: future[0], future: future.slice(1) };
};
