import { DAY } from "~/common/dates";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { type Entry, newEntry } from "~/server/reading/library/entry";
import { momentAt } from "~/server/reading/library/shelve";
import { withStatus } from "~/server/reading/library/status";
import { addEntries, lockEntries, saveEntry } from "~/server/reading/library/store";
import type { Cast } from "./cast";

const PAST_READS = 22;
const RATINGS = [4, 4.5, 3, 5, 3.5, 4, 4.25, 2.5];
const TAGS = [["para reler"], [], ["clube do livro"], [], ["presente"]];
const BORROWERS = ["Tia Lúcia", "Rafa, do trabalho"];

/** Gives the printed reader a year and more of fictional reading, so that the statistics have something to show. */
export function fillLibrary(site: Site, { readerId, bookIdByTitle }: Cast): Promise<void> {
  const bookIds = [...bookIdByTitle.values()];
  return transact(site.db, async (tx) => {
    const spread = bookIds.filter((_, position) => position % 5 === 2).slice(0, PAST_READS);
    await addEntries(tx, readerId, new Map(spread.map((bookId, position) => [bookId, pastRead(site, position)])));

    for (const [position, held] of (await lockEntries(tx, readerId, "book_id", bookIds)).entries()) {
      const { entry } = held;
      const to = position % 2 === 0 && BORROWERS[position / 2];
      await saveEntry(tx, held, {
        ...entry,
        tags: TAGS[position % TAGS.length] ?? [],
        isFavourite: (entry.rating ?? 0) >= 4.5,
        isOwned: position % 2 === 0,
        isWished: position % 2 === 1 && (entry.status === "to-read" || position % 7 === 0),
        loan: to ? { to, since: momentAt(site, Date.now() - (12 + position * 20) * DAY).today } : null,
      });
    }
  });
}

function pastRead(site: Site, position: number): Entry {
  const finishedAt = Date.now() - (1 + position * 17 + ((position * 29) % 31)) * DAY;
  const startedAt = finishedAt - (6 + (position % 11)) * DAY;
  const started = withStatus(newEntry(startedAt), "reading", momentAt(site, startedAt));
  const rating = RATINGS[position % RATINGS.length] ?? null;
  return { ...withStatus(started, "read", momentAt(site, finishedAt)), rating };
}
