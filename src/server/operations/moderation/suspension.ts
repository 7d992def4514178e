import { noteReaderChanged } from "~/server/people/accounts/directory-changes";
import { requireAnotherAdmin } from "~/server/people/accounts/last-admin";
import type { Db } from "~/server/platform/db/database";
import { setAuthorHidden } from "~/server/reading/reviews/hiding";
import type { Measure } from "./measures";

export const suspension: Measure = {
  async take(tx, { author_id, created_at }) {
    await requireAnotherAdmin(tx, author_id ?? 0);
    const change = tx.updateTable("users").set({ suspended_at: created_at }).where("suspended_at", "is", null);
    return applyTo(tx, author_id, change);
  },
  // Only this suspension, told by its instant: a later one has an appeal of its own.
  undo: (tx, { author_id, created_at }) => applyTo(tx, author_id, lifting(tx).where("suspended_at", "=", created_at)),
};

export const reinstatement: Measure = {
  take: (tx, { author_id }) => applyTo(tx, author_id, lifting(tx).where("suspended_at", "is not", null)),
};

function lifting(tx: Db) {
  return tx.updateTable("users").set({ suspended_at: null });
}

async function applyTo(tx: Db, userId: number | null, change: ReturnType<typeof lifting>): Promise<boolean> {
  const user = await change
    .where("id", "=", userId ?? 0)
    .returning(["id", "suspended_at"])
    .executeTakeFirst();
  if (!user) return false;
  while (await setAuthorHidden(tx, user.id, user.suspended_at !== null));
  await noteReaderChanged(tx, user.id);
  return true;
}
