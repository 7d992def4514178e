import { exportedByHook, kept, type References } from "../references/rules";

export default {
  access_records: { user_id: kept("the law requires six months of them", exportedByHook) },
} satisfies References;
