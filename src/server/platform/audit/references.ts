import { kept, notExported, type References } from "../references/rules";

export default {
  audit_log: { admin_id: kept("what an admin did stays on record, unnamed", notExported("it is about other people")) },
} satisfies References;
