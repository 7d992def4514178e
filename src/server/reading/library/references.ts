import {
  dropped,
  exportedByHook,
  held,
  movedByHook,
  notExported,
  type References,
} from "~/server/platform/references/rules";

export default {
  library_items: { user_id: exportedByHook, book_id: held(movedByHook) },
  library_removals: { user_id: notExported("Removed entries, kept an hour for 'Desfazer'"), book_id: dropped },
} satisfies References;
