import { setImmediate } from "node:timers/promises";
import { sql } from "kysely";
import { STATUSES, type Status } from "~/contracts/library/limits";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import type { ViewerOrVisitor } from "~/server/platform/viewer";
import { withinLibraries } from "~/server/reading/reading-stats/within-libraries";
import { isOfShownBook } from "./shown";

const SLICE = 2000;

interface Look {
  ownerId: number;
  isOwner: boolean;
  isSignedIn: boolean;
}

/** The ids of the books on a shelf that the viewer may see, in the order of each of its walls. */
export function arrangementOf(site: Site, ownerId: number, viewer: ViewerOrVisitor) {
  const look = { ownerId, isOwner: viewer?.id === ownerId, isSignedIn: viewer !== null };
  return whileUnchanged(site, `shelf arrangement ${Object.values(look)}`, async () => {
    const byStatus: Record<Status, number[]> = { reading: [], read: [], "to-read": [], abandoned: [] };
    const byYear = new Map<string, number[]>();
    const entries = await withinLibraries(site.db, [ownerId], () => entriesOf(site.db, look));
    for (const { bookId, status, years } of entries.sort(
      (a, b) => b.finishedAt - a.finishedAt || b.at - a.at || b.bookId - a.bookId,
    )) {
      byStatus[status].push(bookId);
      for (const year of years) {
        if (!byYear.has(year)) byYear.set(year, []);
        byYear.get(year)?.push(bookId);
      }
    }
    return { bookIds: STATUSES.flatMap((status) => byStatus[status]), byStatus, byYear };
  });
}

export async function booksInCommon(site: Site, ownerId: number, viewer: ViewerOrVisitor): Promise<number[]> {
  if (!viewer || viewer.id === ownerId) return [];
  return whileUnchanged(site, `books that ${viewer.id} shares with ${ownerId}`, async () => {
    const own = new Set((await heldBooks(site.db, viewer.id)).map((row) => row.book_id));
    return (await arrangementOf(site, ownerId, viewer)).bookIds.filter((id) => own.has(id));
  });
}

/** In slices that let other requests through. */
async function entriesOf(db: Db, look: Look) {
  const entries = [];
  for (let after = 0; ; await setImmediate()) {
    const rows = await sliceAfter(db, look, after);
    for (const { book_id, status, status_changed_at, finishes } of rows) {
      const days = finishes?.split(",") ?? [];
      const finishedAt = status === "read" ? Math.max(Number.MIN_SAFE_INTEGER, ...days.map(Date.parse)) : 0;
      const years = new Set(days.map((day) => day.slice(0, 4)));
      entries.push({ bookId: book_id, status, at: status_changed_at, finishedAt, years });
      after = book_id;
    }
    if (rows.length < SLICE) return entries;
  }
}

const finishes = sql<string | null>`(select string_agg(finished_on, ',') from readings
  where item_id = library_items.id and outcome = 'finished')`;

const sliceAfter = compiledOnce((db, look: Slot<Look>, bookId: Slot<number>) =>
  shownEntries(db, look).select(finishes.as("finishes")).where("book_id", ">", bookId).orderBy("book_id").limit(SLICE),
);

function shownEntries(db: Db, { ownerId, isOwner, isSignedIn }: Slot<Look>) {
  return db
    .selectFrom("library_items")
    .select(["book_id", "status", "status_changed_at"])
    .where("user_id", "=", ownerId)
    .$if(!isOwner, (all) => all.where(isOfShownBook("library_items", isSignedIn)));
}

const heldBooks = compiledOnce((db, userId: Slot<number>) =>
  db.selectFrom("library_items").select("book_id").where("user_id", "=", userId),
);
