import { exportedAs, held, moved, notExported, type References } from "~/server/platform/references/rules";

export default {
  quotes: { user_id: exportedAs("quotes", "words", "fingerprint", "source_key", "import_id"), book_id: held(moved()) },
  dismissed_clippings: { user_id: notExported("Only hashes of quotes that she deleted.") },
} satisfies References;
