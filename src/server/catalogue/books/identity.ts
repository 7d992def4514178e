import { fold } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { BookIndex } from "./book-index";
import { isHeldBy } from "./holders";
import { areOtherVolumes, type SeriesPlace } from "./series/series-place";
import { isUnlisted } from "./visibility";
import { type BookClue, type Identity, identify, isSameWork, sharesAuthor } from "./work-identity";

/** Equal for editions of one work. Namesakes may share it too: `matchBooks` is what tells books apart. */
export function workKey(clue: BookClue): string {
  return identify(clue).key;
}

/**
 * For each clue, the id of the same book (listed or reader-added) by ISBN, then by title and author. A merged book
 * gives the one it joined. Never a near miss. An unlisted book that `holderId` holds comes before its listed twin.
 */
export async function matchBooks(db: Db, clues: readonly BookClue[], holderId?: number): Promise<(number | null)[]> {
  const ids: (number | null)[] = [];
  for (const batch of batches(clues)) {
    const identities = batch.map(identify);
    const index = new BookIndex();
    const heldIds = await unlistedHeldBy(db, holderId, await index.extend(db, identities));
    // A book with no number fits any volume of its title, but can be only one of them.
    const takenAs = new Map<number, SeriesPlace[]>();
    for (const identity of identities) {
      const holder = index.byIsbn(identity).find((book) => book.status === "listed" || agreesWith(identity, book));
      const isFree = ({ id }: { id: number }) => !areOtherVolumes(takenAs.get(id) ?? [], identity.series);
      const book =
        holder ??
        index.byWork(identity, (known) => heldIds.has(known.id) && isFree(known)) ??
        index.byWork(identity, isFree) ??
        (await findWithSubtitle(db, identity.clue));
      if (book && identity.series.length > 0) takenAs.set(book.id, identity.series);
      ids.push(book?.id ?? null);
    }
  }
  return ids;
}

async function unlistedHeldBy(db: Db, holderId: number | undefined, ids: number[]): Promise<Set<number>> {
  if (!holderId || ids.length === 0) return new Set();
  const held = db.selectFrom("books").select("id").where("id", "in", ids).where(isUnlisted).where(isHeldBy(holderId));
  return new Set((await held.execute()).map(({ id }) => id));
}

/** Nobody has vouched for the ISBN of a book outside the catalogue, so its title or its author has to bear it out. */
function agreesWith({ name, clue }: Identity, book: BookClue): boolean {
  const [one, other] = [`${name} `, `${identify(book).name} `];
  return one.startsWith(other) || other.startsWith(one) || sharesAuthor(clue, book);
}

/** Shelves often leave out the subtitle. The title alone will do if exactly one of the author's books has it. */
async function findWithSubtitle(db: Db, clue: BookClue): Promise<{ id: number } | undefined> {
  if (clue.subtitle || clue.authors.length === 0) return undefined;
  const identity = identify(clue);
  const longer = await db
    .selectFrom("books")
    .select(["id", "title", "authors", "status"])
    .where("work_key", ">", `${identity.key} `)
    .where("work_key", "<", `${identity.key}!`)
    .limit(2)
    .execute();
  const [book] = longer;
  if (!book || longer.length > 1 || book.status === "merged" || fold(book.title) !== fold(clue.title)) return undefined;
  return isSameWork(identity, identify({ title: book.title, authors: JSON.parse(book.authors) })) ? book : undefined;
}
