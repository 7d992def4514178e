import { hash, randomBytes } from "node:crypto";
import { getUser } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";

/** Our name for a subscription, which the provider keeps. It leads back to the reader if a restore loses the row. */
export async function newReference(db: Db, userId: number): Promise<string> {
  return referenceOf(await getUser(db, userId), randomBytes(10).toString("hex"));
}

export async function ownerOfReference(db: Db, reference: string): Promise<number | null> {
  const [, id, nonce] = /^(\d{1,9})-(\w+)-\w+$/.exec(reference) ?? [];
  if (!nonce) return null;
  const user = await db
    .selectFrom("users")
    .select(["id", "created_at"])
    .where("id", "=", Number(id))
    .executeTakeFirst();
  return user && referenceOf(user, nonce) === reference ? user.id : null;
}

/** After a restore an id can pass to someone else, so the instant of registering must match too. */
function referenceOf({ id, created_at }: { id: number; created_at: number }, nonce: string): string {
  return `${id}-${nonce}-${hash("sha256", `${nonce} ${created_at}`).slice(0, 16)}`;
}
