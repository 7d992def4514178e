import { exportedAs, moved, personal, type References } from "~/server/platform/references/rules";

export default {
  showcase_books: { user_id: exportedAs("profileFavourites"), book_id: personal(moved("user_id")) },
} satisfies References;
