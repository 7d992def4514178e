import type { Generated } from "kysely";
import type { Db } from "../db/database";

declare module "../db/database" {
  interface Tables {
    audit_log: {
      id: Generated<number>;
      admin_id: number | null;
      action: string;
      target_type: string;
      target_id: number | null;
      summary: string;
      created_at: number;
    };
  }
}

export interface AdminAction {
  /** "noun.verb", such as "review.delete". The noun is the target's type. */
  action: `${string}.${string}`;
  targetId: number | null;
  /**
   * One Portuguese sentence that starts with its verb. It outlives accounts, so it says "do usuário 5", never a name
   * or an e-mail; the log shows the name in its place (`audit-log/mentions.ts`).
   */
  summary: string;
}

/** Call it in the transaction of the action itself. */
export async function recordAdminAction(tx: Db, adminId: number, { action, targetId, summary }: AdminAction) {
  const targetType = action.slice(0, action.indexOf("."));
  await tx
    .insertInto("audit_log")
    .values({
      admin_id: adminId,
      action,
      target_type: targetType,
      target_id: targetId,
      summary,
      created_at: Date.now(),
    })
    .execute();
}
