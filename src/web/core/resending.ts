import { hasSecretField } from "~/common/secret-fields";
import { errorStatus, isUnanswered } from "./api-errors";
import { DRAFT_PREFIX, parseRecord, readStored, writeRecord } from "./storage";

interface Write {
  method: string;
  path: string;
  body?: object;
  file?: File;
}

/** Even a digest of a password stays out of browser storage. */
const keysInMemory = new Map<string, string>();

/**
 * Gives each POST an `Idempotency-Key`, and the same one for as long as the same request has not succeeded, also
 * after a reload. A later write to that kind of thing makes it a new wish (shelve, remove, shelve again), unless that
 * write only adds another text.
 */
export async function withIdempotencyKey<T>(write: Write, send: (key?: string) => Promise<T>): Promise<T> {
  const { method, path, body, file } = write;
  const storageKey = `${DRAFT_PREFIX}unanswered:${path.split("/")[1]}`;
  const request = digest(JSON.stringify([path, body, file?.name, file?.size, file?.lastModified]));
  const stored = parseRecord<string>(readStored(storageKey));
  const key = method === "POST" ? (stored[request] ?? keysInMemory.get(request) ?? randomKey()) : undefined;
  if (key && hasSecretField(body)) keysInMemory.set(request, key);
  else if (key) writeRecord(storageKey, { ...stored, [request]: key });

  const forget = () => {
    keysInMemory.delete(request);
    const { [request]: _answered, ...others } = parseRecord(readStored(storageKey));
    writeRecord(storageKey, method === "POST" && body && "text" in body ? others : {});
  };
  const answer = await send(key).catch((error: unknown) => {
    if (errorStatus(error) === 422) forget();
    throw error;
  });
  forget();
  return answer;
}

const unansweredDeletions = new Set<string>();

/** A deletion that is sent again after a lost answer, and finds nothing, worked the first time. */
export async function deleteOnce<T>(path: string, send: () => Promise<T>): Promise<T | undefined> {
  const isResend = unansweredDeletions.delete(path);
  try {
    return await send();
  } catch (error) {
    if (isResend && errorStatus(error) === 404) return undefined;
    if (isUnanswered(error)) unansweredDeletions.add(path);
    throw error;
  }
}

// `randomUUID` and `subtle` are missing on a site tried over plain HTTP.
export function randomKey(): string {
  return crypto.getRandomValues(new Uint32Array(4)).join("-");
}

function digest(text: string): string {
  return [...text].reduce((hash, letter) => Math.imul(hash ^ (letter.codePointAt(0) ?? 0), 16777619), 1).toString(36);
}
