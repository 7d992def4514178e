import { exportedByHook, type References } from "~/server/platform/references/rules";

export default {
  reading_goals: { user_id: exportedByHook },
} satisfies References;
