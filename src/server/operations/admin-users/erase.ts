import { closeAccount } from "~/server/operations/personal-data/close-account";
import { recordAdminAction } from "~/server/platform/audit/record";
import { invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { refuseOwnAccount } from "./access";

/** `email` is the address that the request came from: a slip in the list of users then erases nobody. */
export function eraseOnRequest(site: Site, adminId: number, targetId: number, email: string): Promise<void> {
  refuseOwnAccount(adminId, targetId);
  return closeAccount(site, targetId, async (tx, user) => {
    if (user.email !== email) throw invalid("email", "Este não é o email da conta.");
    const summary = `Excluiu a conta do usuário ${targetId}, a pedido de quem a criou.`;
    await recordAdminAction(tx, adminId, { action: "user.erase", targetId, summary });
  });
}
