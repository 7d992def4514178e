import { sql } from "kysely";
import { fold } from "~/common/text";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import type { QuoteRow } from "./tables";

/** About 15,000 ordinary quotes. A larger collection is searched by the database, which is slower. */
const CHARACTERS_IN_MEMORY = 4_000_000;

export const wordsOf = ({ text, note }: Pick<QuoteRow, "text" | "note">) => fold(`${text} ${note ?? ""}`);

/** The reader's quotes that have a folded word in their text or note. */
export async function idsWithWord(site: Site, userId: number, word: string): Promise<Set<number>> {
  const texts = await whileUnchanged(site, `quote words of ${userId}`, () => loadIfSmall(site.db, userId));
  const found =
    texts?.filter(({ words }) => words.includes(word)) ??
    (await quotesOf(site.db, userId).select("id").where("words", "like", `%${word}%`).execute());
  return new Set(found.map(({ id }) => id));
}

async function loadIfSmall(db: Db, userId: number) {
  const hers = quotesOf(db, userId);
  const { size } = await hers.select(sql<number | null>`sum(length(words))`.as("size")).executeTakeFirstOrThrow();
  return (size ?? 0) > CHARACTERS_IN_MEMORY ? null : hers.select(["id", "words"]).execute();
}

const quotesOf = (db: Db, userId: number) => db.selectFrom("quotes").where("user_id", "=", userId);
