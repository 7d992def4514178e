import { notExported, notMoved, type References } from "~/server/platform/references/rules";

export default {
  counted_ratings: {
    user_id: notExported("a copy of the ratings in her library"),
    book_id: notMoved("they are settled as each entry and review moves"),
  },
} satisfies References;
