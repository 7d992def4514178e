import { exportedByHook, held, movedByHook, type References } from "~/server/platform/references/rules";

export default {
  library_items: { user_id: exportedByHook, book_id: held(movedByHook) },
} satisfies References;
