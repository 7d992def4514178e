import { notExported, type References } from "../references/rules";

export default {
  idempotency_keys: { user_id: notExported("a short-lived copy of an answer") },
} satisfies References;
