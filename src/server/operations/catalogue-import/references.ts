import { notMoved, type References } from "~/server/platform/references/rules";

export default {
  open_library_keys: { book_id: notMoved("an import follows the merged book to its survivor") },
  cover_addresses: { book_id: notMoved("a download follows the merged book to its survivor") },
  import_fingerprints: { book_id: notMoved("they tell what a file once said of that very book") },
} satisfies References;
