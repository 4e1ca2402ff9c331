export type Defer = (undo: () => unknown) => void;

/** Runs what `work` defers once it ends, the last first. Node 20 has no AsyncDisposableStack. */
export async function withCleanUp<T>(work: (defer: Defer) => Promise<T>): Promise<T> {
  const deferred: (() => unknown)[] = [];
  try {
    return await work((undo) => void deferred.unshift(undo));
  } finally {
    for (const undo of deferred) await undo();
  }
}
