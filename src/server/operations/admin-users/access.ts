import { mailAccountChanges } from "~/server/people/accounts/links/letters";
import { issueLink } from "~/server/people/accounts/links/tokens";
import { endSessions } from "~/server/people/accounts/sessions";
import { removeTwoStep } from "~/server/people/accounts/two-step/enrolment";
import { lockUser, type User } from "~/server/people/accounts/users";
import { type AdminAction, recordAdminAction } from "~/server/platform/audit/record";
import { type Db, isoTime } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";

export async function issueResetLink({ db, settings }: Site, adminId: number, targetId: number) {
  const summary = `Gerou um link de redefinição de senha para o usuário ${targetId}.`;
  const { url, expiresAt } = await actOnAnother(db, adminId, { action: "user.reset-link", targetId, summary }, (tx) =>
    issueLink(tx, settings, targetId, "reset"),
  );
  return { url, expiresAt: isoTime(expiresAt) };
}

export function signOutEverywhere({ db }: Site, adminId: number, targetId: number): Promise<void> {
  const summary = `Encerrou as sessões do usuário ${targetId}.`;
  return actOnAnother(db, adminId, { action: "user.sign-out", targetId, summary }, (tx) => endSessions(tx, targetId));
}

export async function dropTwoStep(site: Site, adminId: number, targetId: number): Promise<void> {
  const summary = `Desativou a verificação em duas etapas do usuário ${targetId}.`;
  await actOnAnother(site.db, adminId, { action: "user.two-step-off", targetId, summary }, async (tx, user) =>
    mailAccountChanges(site, tx, user, await removeTwoStep(tx, targetId)),
  );
}

function actOnAnother<T>(
  db: Db,
  adminId: number,
  action: AdminAction & { targetId: number },
  act: (tx: Db, user: User) => Promise<T>,
): Promise<T> {
  refuseOwnAccount(adminId, action.targetId);
  return transact(db, async (tx) => {
    const result = await act(tx, await lockUser(tx, action.targetId));
    await recordAdminAction(tx, adminId, action);
    return result;
  });
}

/** On their own account an admin goes through the same proofs as any reader. */
export function refuseOwnAccount(adminId: number, targetId: number): void {
  if (targetId === adminId) throw conflict("Para a sua própria conta, use a página Minha conta.");
}
