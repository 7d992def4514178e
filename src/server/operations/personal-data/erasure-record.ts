import { existsSync } from "node:fs";
import { appendFile, readFile } from "node:fs/promises";
import { join } from "node:path";
import type { Db } from "~/server/platform/db/database";
import { isMissingTable } from "~/server/platform/db/failures";
import { batches } from "~/server/platform/db/paging";

/** The instant of registration tells the account from another that gets its id after a restore. */
export interface Erasure {
  account_id: number;
  created_at: number;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    /** What a restore must not bring back. A file repeats it, for when the database itself is lost. */
    erased_accounts: Erasure;
  }
}

const fileIn = (folder: string) => join(folder, "erased-accounts.txt");
const toLine = ({ account_id, created_at }: Erasure) => `\n${account_id} ${created_at}`;

export async function saveErasures(db: Db, erasures: Erasure[]): Promise<void> {
  for (const batch of batches(erasures, 1000)) {
    await db
      .insertInto("erased_accounts")
      .values(batch)
      .onConflict((known) => known.doNothing())
      .execute();
  }
}

export async function savedErasures(db: Db): Promise<Erasure[]> {
  try {
    return await db.selectFrom("erased_accounts").selectAll().execute();
  } catch (error) {
    if (isMissingTable(error)) return [];
    throw error;
  }
}

export async function addToErasureFile(folder: string, erasures: Erasure[]): Promise<void> {
  const known = new Set((await readErasureFile(folder)).map(toLine));
  const lines = erasures.map(toLine).filter((line) => !known.has(line));
  await appendFile(fileIn(folder), lines.join(""), { mode: 0o600, flush: true });
}

export async function readErasureFile(folder: string): Promise<Erasure[]> {
  const text = existsSync(fileIn(folder)) ? await readFile(fileIn(folder), "utf8") : "";
  return [...text.matchAll(/^(\d+) (\d+)$/gm)].map(([, id, at]) => ({
    account_id: Number(id),
    created_at: Number(at),
  }));
}
