import { slugify } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { invalid } from "~/server/platform/errors";
import { toSpellingRow } from "../authors/author-directory";
import { authorKey, isSamePerson } from "../authors/person";
import { stampBooks } from "../revision";
import { updateBooks } from "../update-books";

type Signature = Awaited<ReturnType<typeof signaturesOf>>[number];

/** Books that she signed with a pen name keep it. */
export async function renameAuthor(tx: Db, id: number, name: string): Promise<void> {
  const author = await getAuthor(tx, id);
  if (authorKey(name) !== authorKey(author.name) && (await findOther(tx, id, name))) {
    throw invalid("name", `“${name}” já está no catálogo. Se é a mesma pessoa, mescle os dois cadastros.`, 409);
  }
  const slug = slugify(name) === slugify(author.name) ? author.slug : await freeSlug(tx, name);
  await tx.updateTable("authors").set({ name, slug }).where("id", "=", id).execute();
  await leaveAddress(tx, author.slug, id);
  await addSpelling(tx, id, name);
  await sign(
    tx,
    (await signaturesOf(tx, id)).filter(({ signed }) => isSamePerson(signed, author.name)),
    name,
  );
}

/** Corrects one spelling on all her books. */
export async function respellAuthor(tx: Db, id: number, wrong: string, name: string): Promise<void> {
  await tx.updateTable("authors").set({ name }).where("id", "=", id).where("name", "=", wrong).execute();
  await sign(
    tx,
    (await signaturesOf(tx, id)).filter(({ signed }) => signed === wrong),
    name,
  );
}

export async function mergeAuthors(tx: Db, fromId: number, intoId: number, isPenName = false): Promise<void> {
  const [from, into] = [await getAuthor(tx, fromId), await getAuthor(tx, intoId)];
  const signatures = await signaturesOf(tx, fromId);
  const spellings = await tx.selectFrom("author_spellings").select("name").where("author_id", "=", fromId).execute();
  for (const { name } of spellings) await addSpelling(tx, intoId, name);
  await tx
    .updateTable("book_authors")
    .set({ author_id: intoId })
    .where("author_id", "=", fromId)
    .where("book_id", "not in", tx.selectFrom("book_authors").select("book_id").where("author_id", "=", intoId))
    .execute();
  await tx.updateTable("former_authors").set({ author_id: intoId }).where("author_id", "=", fromId).execute();
  await leaveAddress(tx, from.slug, intoId);
  await tx.deleteFrom("authors").where("id", "=", fromId).execute();
  await tx
    .updateTable("authors")
    .set({ born: into.born ?? from.born })
    .where("id", "=", intoId)
    .execute();
  if (!isPenName) await sign(tx, signatures, into.name);
  await stampBooks(
    tx,
    (await signaturesOf(tx, intoId)).map(({ id }) => id),
  );
}

/** Gives some of her books to the author of that name, or to a new one, who may be her namesake. */
export async function splitAuthor(tx: Db, fromId: number, bookIds: number[], name: string): Promise<number> {
  const [from, signatures] = [await getAuthor(tx, fromId), await signaturesOf(tx, fromId)];
  const key = authorKey(name);
  const adding = tx.insertInto("authors").values({ name, slug: await freeSlug(tx, name) });
  const known = key === authorKey(from.name) ? undefined : await findOther(tx, fromId, name);
  const { id } = known ?? (await adding.returning("id").executeTakeFirstOrThrow());
  await addSpelling(tx, id, name);
  for (const batch of batches(bookIds)) {
    const links = tx.updateTable("book_authors").where("author_id", "=", fromId).where("book_id", "in", batch);
    const hers = tx.selectFrom("book_authors").select("book_id").where("author_id", "=", id);
    await links.set({ author_id: id }).where("book_id", "not in", hers).execute();
  }
  const staying = signatures.filter((book) => !bookIds.includes(book.id));
  if (![from.name, ...staying.map(({ signed }) => signed)].map(authorKey).includes(key)) {
    await tx.deleteFrom("author_spellings").where("author_id", "=", fromId).where("key", "=", key).execute();
  }
  await sign(
    tx,
    signatures.filter((book) => bookIds.includes(book.id)),
    name,
  );
  await stampBooks(
    tx,
    signatures.map((book) => book.id),
  );
  return id;
}

const getAuthor = (db: Db, id: number) =>
  db.selectFrom("authors").selectAll().where("id", "=", id).executeTakeFirstOrThrow();

function findOther(db: Db, id: number, name: string) {
  return db
    .selectFrom("author_spellings as spelling")
    .innerJoin("book_authors", "book_authors.author_id", "spelling.author_id")
    .select("spelling.author_id as id")
    .where("key", "=", authorKey(name))
    .where("spelling.author_id", "<>", id)
    .limit(1)
    .executeTakeFirst();
}

async function signaturesOf(db: Db, authorId: number) {
  const hers = db
    .selectFrom("book_authors")
    .innerJoin("books", "books.id", "book_id")
    .where("author_id", "=", authorId);
  return (await hers.select(["id", "authors", "position"]).execute()).map(({ id, authors, position }) => {
    const names: string[] = JSON.parse(authors);
    return { id, names, position, signed: names[position] ?? "" };
  });
}

async function sign(tx: Db, signatures: Signature[], name: string): Promise<void> {
  const changes = signatures.map(({ id, names, position }) => ({
    id,
    authors: [...new Set(names.with(position, name))],
  }));
  await updateBooks(tx, changes, { byAdmin: true });
}

async function addSpelling(tx: Db, id: number, name: string): Promise<void> {
  await tx
    .insertInto("author_spellings")
    .values(toSpellingRow(id, name))
    .onConflict((known) => known.doNothing())
    .execute();
}

async function leaveAddress(tx: Db, slug: string, author_id: number): Promise<void> {
  const leaving = tx.insertInto("former_authors").values({ slug, author_id });
  await leaving.onConflict((known) => known.column("slug").doUpdateSet({ author_id })).execute();
}

async function freeSlug(db: Db, name: string, attempt = 1): Promise<string> {
  const slug = attempt === 1 ? slugify(name) : `${slugify(name)}--${attempt}`;
  const holder = await db.selectFrom("authors").select("id").where("slug", "=", slug).executeTakeFirst();
  return holder ? freeSlug(db, name, attempt + 1) : slug;
}
