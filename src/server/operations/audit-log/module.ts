import { auditCalls } from "~/contracts/audit/calls";
import { isoTime } from "~/server/platform/db/database";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { readAuditLog } from "./read";

export default {
  routes(app, site) {
    implement(app, auditCalls, { "GET /audit-log": ({ query }) => readAuditLog(site, query) });
  },

  async exportData({ db }, userId) {
    const rows = await db
      .selectFrom("audit_log")
      .select(["summary", "created_at"])
      .where("target_type", "=", "user")
      .where("target_id", "=", userId)
      .orderBy("id")
      .execute();
    return { adminActionsOnAccount: rows.map((row) => ({ summary: row.summary, createdAt: isoTime(row.created_at) })) };
  },
} satisfies Module;
