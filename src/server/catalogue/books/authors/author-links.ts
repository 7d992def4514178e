import { slugify } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { giveIds } from "~/server/platform/db/id-lists";
import { batches } from "~/server/platform/db/paging";
import type { BookFields } from "../stored-books";
import { type Author, AuthorDirectory, toSpellingRow } from "./author-directory";
import { authorKey, birthOf } from "./person";

type Credited = Pick<BookFields, "authors" | "authorBirths"> & { id: number };

/** Links each book to the authors that its names stand for, adding those who are new. */
export async function linkAuthors(tx: Db, books: readonly Credited[], formerLinks = new Set<string>()): Promise<void> {
  const directory = await AuthorDirectory.load(
    tx,
    books.flatMap((book) => book.authors),
  );
  const links = books.flatMap(({ id, authors, authorBirths }) => {
    const wasLinked = (author: Author) => formerLinks.has(`${id} ${author.id}`);
    const people = authors.map(
      (name) => authorKey(name) && directory.findOrAdd(name, birthOf(authorBirths, name), wasLinked),
    );
    return people.flatMap((author, position) =>
      author && people.indexOf(author) === position ? { book_id: id, author, position } : [],
    );
  });

  await insertAuthors(tx, directory.added);
  for (const { id, born } of directory.dated)
    await tx.updateTable("authors").set({ born }).where("id", "=", id).execute();
  const spellings = directory.newSpellings.map(({ author, name }) => toSpellingRow(author.id, name));
  for (const batch of batches(spellings)) await tx.insertInto("author_spellings").values(batch).execute();
  const rows = links.map(({ book_id, author, position }) => ({ book_id, author_id: author.id, position }));
  for (const batch of batches(rows)) await tx.insertInto("book_authors").values(batch).execute();
}

/** Of two namesakes, a book keeps the one that it had. */
export async function relinkAuthors(tx: Db, books: readonly Credited[]): Promise<void> {
  if (books.length === 0) return;
  const ids = books.map(({ id }) => id);
  const former = await tx.deleteFrom("book_authors").where("book_id", "in", ids).returningAll().execute();
  await linkAuthors(tx, books, new Set(former.map((link) => `${link.book_id} ${link.author_id}`)));
}

async function insertAuthors(tx: Db, authors: Author[]): Promise<void> {
  for (const batch of batches(authors)) {
    const rows = batch.map(({ spellings: [name = ""], born, namesakes }) => ({
      name,
      born,
      // No name gives two hyphens in a row, so a namesake's address is nobody else's.
      slug: namesakes ? `${slugify(name)}--${born}` : slugify(name),
    }));
    giveIds(batch, await tx.insertInto("authors").values(rows).returning("id").execute());
  }
}
