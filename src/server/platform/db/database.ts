import type { Kysely } from "kysely";
import type { ChangeFeed } from "./changes";

/** Each module adds its tables here, from its own `tables.ts`. */
// biome-ignore lint/suspicious/noEmptyInterface: filled by declaration merging
export interface Tables {}

/** The database or a transaction in it. */
export type Db = Kysely<Tables>;

export type Engine = "sqlite" | "postgres";

/** Booleans are stored as 0 and 1 on both engines. Instants are milliseconds since 1970. */
export type Flag = 0 | 1;

export interface Connection {
  db: Db;
  engine: Engine;
  /** Starts noting which rows each write changes. Call it once, after migrating. */
  followChanges(): Promise<ChangeFeed>;
  /** For a command that is about to write a great deal: trades memory and disk space for speed. */
  tuneForBulkWork?(): void;
}

export const flag = (value: boolean): Flag => (value ? 1 : 0);

export function isoTime(instant: number): string;
export function isoTime(instant: number | null): string | null;
export function isoTime(instant: number | null): string | null {
  return instant === null ? null : new Date(instant).toISOString();
}

/** PostgreSQL rejects NUL in text and SQLite keeps it, so neither gets it. */
export function storable(parameter: unknown): unknown {
  return typeof parameter === "string" ? parameter.replaceAll("\0", "") : parameter;
}
