import { exportedByHook, notExported, type References } from "~/server/platform/references/rules";

export default {
  blocks: { blocker_id: exportedByHook, blocked_id: notExported("nobody is told who blocked them") },
} satisfies References;
