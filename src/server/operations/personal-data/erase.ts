import { eraseUnapprovedBooks } from "~/server/operations/curation/personal-data";
import { deleteUser } from "~/server/people/accounts/users";
import { eraseNotifications } from "~/server/people/notifications/erase";
import { transact } from "~/server/platform/db/transact";
import { releaseImage } from "~/server/platform/images/store";
import { eraseDeclaredRows } from "~/server/platform/references/reader-rows";
import type { Site } from "~/server/platform/site";
import type { Task } from "~/server/platform/tasks/task";
import { eraseLibrary } from "~/server/reading/library/personal-data";
import { eraseReviews } from "~/server/reading/reviews/personal-data";
import { addToErasureFile } from "./erasure-record";

export const erasureTask: Task<{ userId: number; photo: string | null }> = {
  name: "erasure",
  label: "Exclusão de conta",
  attempts: Number.POSITIVE_INFINITY,
  async run(site, { userId, photo }) {
    const { db, settings, modules } = site;
    await releaseImage(db, photo);
    const account = await db
      .selectFrom("users")
      .select(["id as account_id", "created_at"])
      .where("id", "=", userId)
      .executeTakeFirst();
    if (!account) return;
    await addToErasureFile(settings.DATA_DIR, [account]);
    // Before the hooks, so that it does not wait for a payment provider that is down.
    await eraseBulk(site, userId);
    for (const module of modules) await module.beforeErase?.(site, userId);
    await eraseRest(site, userId);
  },
};

/** Erases again, before the site serves, the accounts that a restored backup still held. */
export async function eraseRestoredAccounts(site: Site): Promise<void> {
  const queued = site.db.selectFrom("tasks").select("key").where("name", "=", erasureTask.name);
  const restored = await site.db
    .selectFrom("erased_accounts")
    .innerJoin("users", "users.id", "account_id")
    .select("users.id")
    .whereRef("users.created_at", "=", "erased_accounts.created_at")
    .where(({ cast }) => cast<string>("users.id", "text"), "not in", queued)
    .execute();
  for (const { id } of restored) {
    await eraseBulk(site, id);
    await eraseRest(site, id);
  }
}

async function eraseBulk({ db }: Site, userId: number): Promise<void> {
  // What can number thousands goes first, in slices. The hooks below catch whatever is added meanwhile.
  for (const erase of [eraseReviews, eraseLibrary, eraseUnapprovedBooks, eraseNotifications]) await erase(db, userId);
  await eraseDeclaredRows(db, userId);
}

async function eraseRest({ db, engine, modules, log }: Site, userId: number): Promise<void> {
  const erased = await transact(db, async (tx) => {
    // Unlike an update's lock, this one also holds back new rows that point at the user, which no hook would see.
    if (engine === "postgres") await tx.selectFrom("users").select("id").where("id", "=", userId).forUpdate().execute();
    for (const module of modules) await module.erase?.(tx, userId);
    return deleteUser(tx, userId);
  });
  await releaseImage(db, erased?.avatar_hash ?? null);
  log.info({ userId }, "account erased");
}
