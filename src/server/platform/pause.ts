import { setTimeout } from "node:timers/promises";

/**
 * For between the steps of long work. A request takes several turns of the event loop, and would wait for a step at
 * each if the pause were only one. It also lets a process that polls for SQLite's lock every millisecond take it.
 */
export function pause(): Promise<void> {
  return setTimeout(3);
}
