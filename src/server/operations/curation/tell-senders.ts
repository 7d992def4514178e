import { formatNumber } from "~/common/numbers";
import { notify } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import { quoted, withReason } from "./wording";

export interface Contribution {
  userId: number | null;
  book: { id: number; title: string };
}

export interface Wording {
  one(title: string): string;
  many(count: string): string;
}

/** One notification for each reader, however many of their contributions were decided together. */
export async function tellSenders(tx: Db, contributions: Contribution[], wording: Wording, reason?: string) {
  for (const userId of new Set(contributions.map((contribution) => contribution.userId))) {
    const [first, ...others] = contributions.filter((contribution) => contribution.userId === userId);
    if (userId === null || !first) continue;
    const [news, link] =
      others.length === 0
        ? [wording.one(quoted(first.book)), `/livro/${first.book.id}`]
        : [wording.many(formatNumber(others.length + 1)), "/biblioteca"];
    await notify(tx, userId, { kind: "system", message: withReason(news, reason), link });
  }
}
