import type { AuditEntry } from "~/contracts/audit/calls";
import { toPerson } from "~/server/people/accounts/users";
import { whileUnchanged } from "~/server/platform/cache";
import { isoTime } from "~/server/platform/db/database";
import { countRows, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";
import { toSentences } from "./sentences";

export async function readAuditLog(site: Site, { targetType, ...paging }: Paging & { targetType?: string }) {
  const log = site.db.selectFrom("audit_log");
  const matching = targetType ? log.where("target_type", "=", targetType) : log;
  const total = await whileUnchanged(site, `audit count ${targetType ?? ""}`, () => countRows(matching));
  const withAdmin = matching
    .leftJoin("users", "users.id", "audit_log.admin_id")
    .selectAll("audit_log")
    .select(["users.name", "users.avatar_hash"]);
  const rows = await readPage(withAdmin, [["audit_log.id", "desc"]], paging, total);

  const sentences = await toSentences(site.db, rows);
  const entries = rows.map(
    ({ admin_id: id, name, avatar_hash, ...row }, at): AuditEntry => ({
      _id: String(row.id),
      admin: id === null || name === null ? null : toPerson({ id, name, avatar_hash }),
      action: row.action,
      targetType: row.target_type,
      targetId: row.target_id === null ? null : String(row.target_id),
      summary: row.summary,
      sentence: sentences[at] ?? row.summary,
      createdAt: isoTime(row.created_at),
    }),
  );
  return { entries, ...pageInfo(paging, total) };
}
