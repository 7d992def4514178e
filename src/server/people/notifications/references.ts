import { exportedByHook, notExported, type References } from "~/server/platform/references/rules";

export default {
  notifications: { user_id: exportedByHook, actor_id: notExported("another reader's inbox") },
} satisfies References;
