import { useSyncExternalStore } from "react";

/** Keys of unsent text, which signing out clears. */
export const DRAFT_PREFIX = "draft:";
/** Keys of progress updates that wait for a signal. */
export const OUTBOX_PREFIX = `${DRAFT_PREFIX}progress:`;

const listeners = new Set<() => void>();
/** Holds what the browser refused to store, so the site still works until the tab closes. */
const unsaved = new Map<string, string | null>();

export function readStored(key: string): string | null {
  try {
    return unsaved.has(key) ? (unsaved.get(key) ?? null) : localStorage.getItem(key);
  } catch {
    return null;
  }
}

export function writeStored(key: string, value: string | null): void {
  try {
    if (value === null) localStorage.removeItem(key);
    else localStorage.setItem(key, value);
    unsaved.delete(key);
  } catch {
    unsaved.set(key, value);
  }
  for (const listener of listeners) listener();
}

/** A stored JSON object. Anything else reads as an empty one. */
export function parseRecord<Value>(stored: string | null | undefined): Record<string, Value> {
  try {
    return stored ? { ...JSON.parse(stored) } : {};
  } catch {
    return {};
  }
}

export function writeRecord(key: string, record: object): void {
  writeStored(key, Object.keys(record).length > 0 ? JSON.stringify(record) : null);
}

export function clearDrafts(): void {
  for (const key of draftKeys()) writeStored(key, null);
}

export const hasUnsentProgress = () => draftKeys().some((key) => key.startsWith(OUTBOX_PREFIX) && readStored(key));

export function draftKeys(): string[] {
  return [...unsaved.keys(), ...savedKeys()].filter((key) => key.startsWith(DRAFT_PREFIX));
}

function savedKeys(): string[] {
  try {
    return Object.keys(localStorage);
  } catch {
    return [];
  }
}

/** A value in browser storage, followed across tabs. Undefined on the server and while hydrating. */
export function useStored(key: string): string | null | undefined {
  return useSyncExternalStore(
    followStorage,
    () => readStored(key),
    () => undefined,
  );
}

export function followStorage(listener: () => void): () => void {
  listeners.add(listener);
  addEventListener("storage", listener);
  return () => {
    listeners.delete(listener);
    removeEventListener("storage", listener);
  };
}
