import { exportedByHook, movedByHook, needed, type References } from "~/server/platform/references/rules";

export default {
  lists: { user_id: exportedByHook },
  list_books: { book_id: needed(movedByHook) },
} satisfies References;
