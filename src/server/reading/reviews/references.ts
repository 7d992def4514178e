import {
  exportedByHook,
  held,
  moved,
  movedByHook,
  notExported,
  personal,
  type References,
} from "~/server/platform/references/rules";

export default {
  reviews: { user_id: exportedByHook, book_id: held(movedByHook) },
  comments: { user_id: exportedByHook },
  deleted_comments: {
    user_id: notExported("kept for minutes, to undo"),
    deleted_by: notExported("kept for minutes, to undo"),
  },
  review_likes: { user_id: exportedByHook },
  review_takedowns: { user_id: notExported("only a hash of a removed text"), book_id: personal(moved("review_id")) },
} satisfies References;
