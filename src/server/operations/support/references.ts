import { exportedByHook, type References } from "~/server/platform/references/rules";

export default {
  support_tickets: { user_id: exportedByHook },
} satisfies References;
