import type { Db } from "~/server/platform/db/database";
import { handQuotesTo, removeImportedQuotes, replacePassage } from "~/server/reading/quotes/imported";
import type { ImportRow } from "./imports";

const PER_BATCH = 200;

/** A quote that a later import also brought passes to it. One that the reader changed or published is `kept`. */
export async function undoBatch(tx: Db, { id: importId, user_id }: ImportRow) {
  const claims = await tx
    .selectFrom("quote_import_claims as claim")
    .innerJoin("quotes", "quotes.id", "claim.quote_id")
    .select(["claim.id", "quote_id", "replaced", "quotes.import_id as added_by", "edited_at"])
    .where("claim.import_id", "=", importId)
    .orderBy("claim.id", "desc")
    .limit(PER_BATCH)
    .execute();
  const [claimIds, quoteIds] = [claims.map(({ id }) => id), claims.map(({ quote_id }) => quote_id)];
  await tx.deleteFrom("quote_import_claims").where("id", "in", claimIds).execute();
  const others = await tx
    .selectFrom("quote_import_claims")
    .selectAll()
    .where("quote_id", "in", quoteIds)
    .orderBy("id")
    .execute();

  const removed: number[] = [];
  const inherited = new Map<number, number[]>();
  let kept = 0;
  for (const { id, quote_id, replaced, added_by, edited_at } of claims) {
    const isAdded = added_by === importId;
    if (!isAdded && !replaced) continue;
    const heir = others.find((other) => other.quote_id === quote_id && other.id > id);
    if (heir && isAdded) inherited.set(heir.import_id, [...(inherited.get(heir.import_id) ?? []), quote_id]);
    else if (heir) await tx.updateTable("quote_import_claims").set({ replaced }).where("id", "=", heir.id).execute();
    else if (edited_at !== null) kept++;
    else if (isAdded) removed.push(quote_id);
    else if (replaced) await replacePassage(tx, quote_id, JSON.parse(replaced));
  }
  for (const [heirId, ids] of inherited) await handQuotesTo(tx, heirId, ids);
  await removeImportedQuotes(tx, user_id, importId, removed);
  return { kept, isLast: claims.length < PER_BATCH };
}
