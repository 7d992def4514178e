import { exportedAs, moved, type References } from "~/server/platform/references/rules";

export default {
  showcase_books: { user_id: exportedAs("profileFavourites"), book_id: moved("user_id") },
} satisfies References;
