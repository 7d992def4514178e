import { exportedByHook, type References } from "~/server/platform/references/rules";

export default { quote_imports: { user_id: exportedByHook } } satisfies References;
