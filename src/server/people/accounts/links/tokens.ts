import { hash, randomBytes } from "node:crypto";
import { DAY, HOUR } from "~/common/dates";
import type { Db, Tables } from "~/server/platform/db/database";
import { invalid } from "~/server/platform/errors";
import type { Settings } from "~/server/platform/settings";
import { lockUser, type User } from "../users";

export type Purpose = Tables["account_links"]["purpose"];

const KINDS = {
  reset: { path: "/redefinir-senha", lifetime: HOUR },
  confirm: { path: "/confirmar-email", lifetime: 3 * DAY },
};

/** The token goes in the fragment, which browsers never send, so no log of ours or of a proxy holds it. */
export async function issueLink(tx: Db, settings: Settings, userId: number, purpose: Purpose) {
  const token = randomBytes(32).toString("base64url");
  const { path, lifetime } = KINDS[purpose];
  const expiresAt = Date.now() + lifetime;
  await tx
    .insertInto("account_links")
    .values({ token_hash: hash("sha256", token), user_id: userId, purpose, expires_at: expiresAt })
    .execute();
  return { url: `${settings.PUBLIC_URL}${path}#${token}`, expiresAt };
}

export async function ownerOfLink(db: Db, token: string, purpose: Purpose): Promise<User> {
  const user = await findOwnerOfLink(db, token, purpose);
  if (!user) throw invalid("token", "Este link expirou ou já foi usado. Peça um novo.");
  return user;
}

export function findOwnerOfLink(db: Db, token: string, purpose: Purpose): Promise<User | undefined> {
  return db
    .selectFrom("account_links")
    .innerJoin("users", "users.id", "account_links.user_id")
    .selectAll("users")
    .where("token_hash", "=", hash("sha256", token))
    .where("purpose", "=", purpose)
    .where("expires_at", ">", Date.now())
    .executeTakeFirst();
}

/** Uses a link up, and the others sent for the same purpose with it. Gives its owner, locked. */
export async function spendLink(tx: Db, token: string, purpose: Purpose): Promise<User> {
  const { id } = await ownerOfLink(tx, token, purpose);
  await lockUser(tx, id);
  // Again: whoever held the lock before may have spent or voided it.
  const user = await ownerOfLink(tx, token, purpose);
  await tx.deleteFrom("account_links").where("user_id", "=", id).where("purpose", "=", purpose).execute();
  return user;
}

export async function purgeLinks(db: Db): Promise<void> {
  await db.deleteFrom("account_links").where("expires_at", "<=", Date.now()).execute();
}
