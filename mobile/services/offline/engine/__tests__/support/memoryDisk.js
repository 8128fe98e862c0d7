const NEVER = new Promise(() => {});

/** A disk in memory that outlives the app. `mount()` gives one run of the app its file functions. */
export const createMemoryDisk = () => {
  const disk = { contents: new Map(), freeBytes: 50e9, changesUntilKill: Infinity, isFull: false, calls: [] };
  const under = folder => [...disk.contents.keys()].filter(path => path.startsWith(`${folder}/`));

  disk.tilePaths = () => under("offline/tiles");
  disk.tileBytes = () => disk.tilePaths().reduce((sum, path) => sum + disk.contents.get(path).length, 0);

  disk.mount = () => {
    const run = { isKilled: false };
    run.killed = new Promise(resolve => {
      run.kill = () => {
        run.isKilled = true;
        disk.changesUntilKill = Infinity;
        resolve();
      };
    });
    const reading =
      (name, work) =>
      async (...args) => {
        disk.calls.push([name, args[0]]);
        return run.isKilled ? NEVER : work(...args);
      };
    // `interrupted` is what a change has done when the app dies in the middle of it.
    const changing = (name, work, interrupted) =>
      reading(name, (...args) => {
        if (disk.changesUntilKill-- > 0) return work(...args);
        interrupted?.(...args);
        run.kill();
        return NEVER;
      });
    const erase = paths => paths.forEach(path => disk.contents.delete(path));

    run.files = {
      readBytes: reading("read", path => disk.contents.get(path) ?? null),
      readText: reading("read", path => disk.contents.get(path) ?? null),
      fileSize: reading("read", path => disk.contents.get(path)?.length ?? null),
      list: reading("list", folder => [
        ...new Set(under(folder).map(path => path.slice(folder.length + 1).split("/")[0])),
      ]),
      writeAtomically: changing("write", (path, content) => {
        if (disk.isFull) throw new Error("No space left on device");
        disk.contents.set(path, content.slice());
      }),
      remove: changing(
        "remove",
        path => erase([path, ...under(path)]),
        path => erase(under(path).filter((_, index) => index % 2 === 0))
      ),
      freeBytes: async () => disk.freeBytes,
      claimFiles: async () => false,
      letScreenDraw: async () => {},
    };
    return run;
  };
  return disk;
};
