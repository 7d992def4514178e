import { exportedByHook, notExported, type References } from "~/server/platform/references/rules";

export default {
  sessions: { user_id: exportedByHook },
  account_links: { user_id: notExported("a secret") },
  authenticators: { user_id: notExported("a secret") },
  recovery_codes: { user_id: notExported("a secret") },
} satisfies References;
