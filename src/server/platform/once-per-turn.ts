import { setImmediate } from "node:timers/promises";

/** Callers of one turn of the event loop share a run of `work`, which starts only after all of them have called. */
export function oncePerTurn<T>(work: () => T | Promise<T>): () => Promise<T> {
  let next: Promise<T> | undefined;
  return () => {
    next ??= setImmediate().then(() => {
      next = undefined;
      return work();
    });
    return next;
  };
}
