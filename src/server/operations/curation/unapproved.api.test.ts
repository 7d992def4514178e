import { expect, test } from "vitest";
import { importShelf, libraryOf } from "~/server/operations/shelf-import/testing/shelves";
import { testCommunity } from "~/server/testing/community";
import { withCover } from "./testing/forms";

const isbns = ["9788535932430"];
const SPAM = { title: "Compre seguidores", authors: "Loja Falsa", isbns };
const SAPIENS = { title: "Sapiens", authors: "Yuval Harari", isbns };

const add = async (reader, book) => (await reader.post("/books", book)).body.bookId;
const decide = (admin, decision, id) => admin.post("/curation/book-decisions", { decision, ids: [id] });

test("an unapproved book's ISBN draws only readers whose title or author agrees", async () => {
  const { ana, bia, caio } = await testCommunity();
  const spam = await add(caio, SPAM);

  await importShelf(ana, `Title,Author,ISBN\nSapiens,Yuval Harari,${isbns}`);

  const { bookId } = (await libraryOf(ana)).Sapiens;
  expect(await add(bia, SAPIENS)).toBe(bookId);
  expect(await add(bia, { ...SPAM, title: "Outro nome" })).toBe(spam);
  expect(await add(bia, { ...SPAM, authors: "Outra Pessoa" })).toBe(spam);
});

test("a rejected book gives up its ISBNs", async () => {
  const { caio, admin, rows } = await testCommunity();
  await decide(admin, "reject", await add(caio, SPAM));

  const { book } = (await admin.post("/curation/books", SAPIENS)).body;

  expect((await rows("editions")).filter(({ isbn13 }) => isbn13)).toMatchObject([
    { isbn13: isbns[0], book_id: Number(book.id) },
  ]);
});

test("a withdrawn book stays with a reader who only reviewed it, and her profile counts what it lists", async () => {
  const { ana, bia, admin, visitor, review } = await testCommunity();
  const { _id, itemId } = await review(ana);
  await decide(admin, "withdraw", itemId);

  for (const [client, status, count] of [
    [ana, 200, 1],
    [bia, 404, 0],
    [visitor, 404, 0],
  ]) {
    for (const path of [`/reviews/${_id}`, `/books/${itemId}`]) expect((await client.get(path)).status).toBe(status);
    const { stats, activity } = (await client.get(`/users/${ana.id}`)).body;
    expect([stats.totalReviews, activity.length]).toEqual([count, count]);
  }
});

test("erasing an account takes its unapproved books and their covers, unless another reader holds them", async () => {
  const { ana, bia, admin, review, erase, merge, rows } = await testCommunity();
  const ids = {};
  for (const [title, colour] of Object.entries({
    Diário: "red",
    Recusado: "blue",
    Aprovado: "green",
    Dividido: "blue",
    Mesclado: "black",
  })) {
    ids[title] = await add(ana, await withCover(colour, { title, authors: "Ana Souza" }));
  }
  await review(ana, { itemId: ids.Diário });
  await decide(admin, "reject", ids.Recusado);
  await decide(admin, "approve", ids.Aprovado);
  await merge(ids.Mesclado, ids.Aprovado);
  await add(bia, { title: "Dividido", authors: "Ana Souza" });

  await erase(ana);

  const books = await rows("books");
  expect(books.map(({ title, reader_count }) => `${title} ${reader_count}`).sort()).toEqual([
    "Aprovado 0",
    "Dividido 1",
    "Mesclado 0",
  ]);
  expect(books.flatMap(({ cover_hash }) => cover_hash ?? [])).toHaveLength(2);
  expect(await rows("images")).toHaveLength(2);
});
