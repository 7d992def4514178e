import { z } from "zod";
import { person } from "../accounts/shapes";
import { defineCalls } from "../call";
import { id, pageFields, paging, timestamp } from "../fields";

const entry = z.object({
  _id: id,
  admin: person.nullable().describe("Null once that account is erased"),
  action: z.string(),
  targetType: z.string(),
  targetId: id.nullable(),
  summary: z.string().describe("As it was stored, with ids"),
  sentence: z.string().describe("Who did what, with today's names"),
  createdAt: timestamp,
});
export type AuditEntry = z.output<typeof entry>;

export const auditCalls = defineCalls({
  "GET /audit-log": {
    cached: true,
    summary: "What admins did, newest first",
    access: "admin",
    query: z.object({ targetType: z.string().max(40, "Tipo desconhecido.").optional(), ...paging(20, 100) }),
    response: z.object({ entries: z.array(entry), ...pageFields }),
  },
});
