import { exportedByHook, type References } from "~/server/platform/references/rules";

export default { diary_entries: { user_id: exportedByHook } } satisfies References;
