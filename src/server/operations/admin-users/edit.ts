import { formatDate } from "~/common/dates";
import type { UserEdit } from "~/contracts/admin-users/calls";
import { changeAccount } from "~/server/people/accounts/change-account";
import { requireAnotherAdmin } from "~/server/people/accounts/last-admin";
import { mailAccountChanges } from "~/server/people/accounts/links/letters";
import { hashPassword } from "~/server/people/accounts/passwords";
import { checkCurrentPassword } from "~/server/people/accounts/proofs";
import { getUser, lockUser, type User } from "~/server/people/accounts/users";
import { setPremiumDate } from "~/server/people/subscriptions/admin-premium-date";
import { recordAdminAction } from "~/server/platform/audit/record";
import { flag } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { refuseUnseenText } from "~/server/platform/unseen-text";
import type { Viewer } from "~/server/platform/viewer";

export async function editUser(site: Site, admin: Viewer, userId: number, edit: UserEdit): Promise<User> {
  const { name, email, role, premiumUntil, seenPremiumUntil: seen } = edit;
  const timeZone = site.settings.TIME_ZONE;
  const user = await getUser(site.db, userId);
  // Otherwise this dialog would be a way around the rule for an admin's own account.
  if (userId === admin.id && (edit.password || (email && email !== user.email))) {
    await checkCurrentPassword(site, user, edit.currentPassword);
  }
  const password_hash = edit.password && (await hashPassword(edit.password));
  const is_librarian = edit.isLibrarian === undefined ? undefined : flag(edit.isLibrarian);
  const changes = { name, email, role, is_librarian, password_hash, bio: edit.bio === "" ? null : edit.bio };

  return transact(site.db, async (tx) => {
    if (role === "user") await requireAnotherAdmin(tx, userId);
    const before = await lockUser(tx, userId);
    refuseUnseenText(before.bio, { seen: edit.seenBio, next: changes.bio });
    if (premiumUntil !== undefined) await setPremiumDate(tx, { userId, premiumUntil, seen, timeZone });
    const after = await changeAccount(tx, before, changes, admin.sessionId);

    const changed = describeChanges(before, after, timeZone);
    const summary = `Editou o usuário ${userId}: ${changed}.`;
    if (changed) await recordAdminAction(tx, admin.id, { action: "user.edit", targetId: userId, summary });
    await mailAccountChanges(site, tx, before, after);
    return after;
  });
}

/** Names the personal fields without their values, because the log outlives the account. */
function describeChanges(before: User, after: User, timeZone: string): string {
  const { role, premium_until } = after;
  const labels: [keyof User, string][] = [
    ["name", "nome"],
    ["email", "email"],
    ["bio", "bio"],
    ["password_hash", "senha"],
    ["role", role === "admin" ? "promovido a admin" : "deixou de ser admin"],
    ["is_librarian", after.is_librarian ? "nomeado bibliotecário" : "deixou de ser bibliotecário"],
    [
      "premium_until",
      premium_until === null ? "Premium removido" : `Premium até ${formatDate(premium_until, timeZone)}`,
    ],
  ];
  return labels.flatMap(([column, label]) => (before[column] === after[column] ? [] : label)).join(", ");
}
