import type { Updateable } from "kysely";
import { fold } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { isUniqueViolation } from "~/server/platform/db/failures";
import { noteReaderChanged } from "./directory-changes";
import { endSessions } from "./sessions";
import type { UsersTable } from "./tables";
import { forgetFailures } from "./throttle";
import { emailTaken, type User } from "./users";

/** Columns left undefined keep their value. */
export type Changes = Pick<
  Updateable<UsersTable>,
  | "name"
  | "email"
  | "bio"
  | "role"
  | "is_librarian"
  | "password_hash"
  | "avatar_hash"
  | "members_only"
  | "shelf_visibility"
  | "theme"
  | "shares_activity"
  | "public_ratings"
>;

/**
 * Changes an account that `lockUser` gave, with what follows: a new e-mail is unconfirmed and voids the links
 * already sent; a new password voids reset links and ends every session but the kept one.
 */
export async function changeAccount(tx: Db, user: User, changes: Changes, keptSessionId?: number): Promise<User> {
  const hasNewEmail = changes.email !== undefined && changes.email !== user.email;
  const changed = await tx
    .updateTable("users")
    .set({ ...changes, folded_name: fold(changes.name ?? user.name), ...(hasNewEmail && { email_confirmed_at: null }) })
    .where("id", "=", user.id)
    .returningAll()
    .executeTakeFirstOrThrow()
    .catch((error: unknown) => {
      throw isUniqueViolation(error) ? emailTaken() : error;
    });

  const links = tx.deleteFrom("account_links").where("user_id", "=", user.id);
  if (hasNewEmail) await links.execute();
  if (changes.password_hash) {
    await links.where("purpose", "=", "reset").execute();
    await endSessions(tx, user.id, keptSessionId);
    await forgetFailures(tx, user);
  }
  await noteReaderChanged(tx, user.id);
  return changed;
}
