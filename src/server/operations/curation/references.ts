import { exportedByHook, moved, type References } from "~/server/platform/references/rules";

export default {
  cover_suggestions: { user_id: exportedByHook, book_id: moved() },
} satisfies References;
