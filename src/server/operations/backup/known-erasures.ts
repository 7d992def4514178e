import { existsSync } from "node:fs";
import { type Erasure, readErasureFile, savedErasures } from "~/server/operations/personal-data/erasure-record";
import { sqlitePath } from "~/server/platform/db/connect";
import { isCorrupt } from "~/server/platform/db/failures";
import type { Settings } from "~/server/platform/settings";
import { withPostgres, withSqlite } from "./connections";

/** The accounts that this site has erased, as far as its database and its folder still tell. */
export async function knownErasures(settings: Settings): Promise<Erasure[]> {
  return [...(await readErasureFile(settings.DATA_DIR)), ...(await inDatabase(settings))];
}

async function inDatabase(settings: Settings): Promise<Erasure[]> {
  if (settings.DATABASE_URL) return withPostgres(settings.DATABASE_URL, ({ db }) => savedErasures(db));
  if (!existsSync(sqlitePath(settings))) return [];
  try {
    return await withSqlite(sqlitePath(settings), ({ db }) => savedErasures(db));
  } catch (error) {
    if (isCorrupt(error)) return [];
    throw error;
  }
}
