import { fold } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { BookIndex } from "./book-index";
import { type BookClue, type Identity, identify, isSameWork, sharesAuthor } from "./work-identity";

/** Equal for editions of one work. Namesakes may share it too: `matchBooks` is what tells books apart. */
export function workKey(clue: BookClue): string {
  return identify(clue).key;
}

/**
 * For each clue, the id of the same book (listed or reader-added) by ISBN, then by title and author. A merged book
 * gives the one it joined. Never a near miss.
 */
export async function matchBooks(db: Db, clues: readonly BookClue[]): Promise<(number | null)[]> {
  const ids: (number | null)[] = [];
  for (const batch of batches(clues)) {
    const identities = batch.map(identify);
    const index = new BookIndex();
    await index.extend(db, identities);
    for (const identity of identities) {
      const holder = index.byIsbn(identity).find((book) => book.status === "listed" || agreesWith(identity, book));
      const book = holder ?? index.byWork(identity) ?? (await findWithSubtitle(db, identity.clue));
      ids.push(book?.id ?? null);
    }
  }
  return ids;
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
