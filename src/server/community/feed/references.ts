import { notExported, type References } from "~/server/platform/references/rules";

export default {
  feed_authors: { user_id: notExported("a count of what is exported elsewhere") },
} satisfies References;
