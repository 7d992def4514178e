import { dropped, movedByHook, type References } from "~/server/platform/references/rules";

export default {
  book_neighbours: { book_id: dropped },
  weekly_books: { book_id: movedByHook },
} satisfies References;
