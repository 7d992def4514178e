import { exportedAs, exportedByHook, kept, notExported, type References } from "~/server/platform/references/rules";

export default {
  decisions: { author_id: kept("counted in the transparency report, with its text wiped", exportedByHook) },
  reports: {
    author_id: kept("as decisions", notExported("it may tell who reported")),
    reporter_id: kept("as decisions", exportedByHook),
  },
  appeals: { user_id: kept("as decisions", exportedByHook) },
  removed_items: { user_id: exportedAs("removedByModeration", "hash", "thumbnail", "bytes") },
} satisfies References;
