import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** The Open Library page that a cover came from. It goes by the picture, so it follows merges and splits. */
    cover_credits: { hash: string; url: string };
  }
}

export async function creditCover(tx: Db, hash: string, url: string): Promise<void> {
  await tx
    .insertInto("cover_credits")
    .values({ hash, url })
    .onConflict((known) => known.doNothing())
    .execute();
}

export async function coverCreditsOf(db: Db, bearers: { cover_hash: string | null }[]) {
  const hashes = bearers.flatMap(({ cover_hash }) => cover_hash ?? []);
  return hashes.length > 0 ? creditsAmong(db, hashes) : [];
}

const creditsAmong = compiledOnce((db, hashes: Slot<string[]>) =>
  db.selectFrom("cover_credits").select(["hash", "url"]).where("hash", "in", hashes).orderBy("hash"),
);
