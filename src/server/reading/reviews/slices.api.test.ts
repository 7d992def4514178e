import { expect, test } from "vitest";
import { recountTask, reinstate, suspend } from "~/server/people/accounts/standing";
import { transact } from "~/server/platform/db/transact";
import { testCommunity } from "~/server/testing/community";
import { addReview } from "./write";

const MORE_THAN_A_SLICE = 30;
const write = (db, reader, book, rating) =>
  addReview(db, { userId: Number(reader.id), bookId: Number(book), rating, text: `Dei nota ${rating}.` });

test("a suspension hides reviews before they are recounted, and lifting it halfway leaves every count true", async () => {
  const { site, db, ana, visitor, newBook, drainTasks, rows } = await testCommunity();
  const ids = [];
  for (let n = 0; n < MORE_THAN_A_SLICE; n++) ids.push(await write(db, ana, await newBook(), 5));
  const counted = async () => (await rows("books")).reduce((sum, book) => sum + book.review_count, 0);

  await transact(db, (tx) => suspend(tx, Number(ana.id), Date.now()));
  expect((await visitor.get(`/reviews/${ids.at(-1)}`)).status).toBe(404);
  expect(await recountTask.run(site, Number(ana.id))).toBe("again");
  expect(await counted()).toBeLessThan(MORE_THAN_A_SLICE);

  await transact(db, (tx) => reinstate(tx, Number(ana.id)));
  await drainTasks();
  expect(await counted()).toBe(MORE_THAN_A_SLICE);
});

test("two merges in a row leave each reader her newest review, the others as a note, and word of both", async () => {
  const { db, reader, visitor, newBook, merge, drainTasks, messages } = await testCommunity();
  const books = [await newBook(), await newBook(), await newBook()];
  const readers = [];
  for (let n = 0; n < 12; n++) readers.push(await reader());
  for (const [index, book] of books.entries()) for (const one of readers) await write(db, one, book, index + 1);

  await merge(books[2], books[1]);
  await merge(books[1], books[0]);
  await drainTasks();

  expect((await visitor.get(`/books/${books[2]}`)).body).toMatchObject({ reviewCount: 12, averageRating: 3 });
  for (const one of [readers[0], readers.at(-1)]) {
    const { note } = await db
      .selectFrom("library_items")
      .select("note")
      .where("user_id", "=", Number(one.id))
      .executeTakeFirst();
    expect(note.match(/\d/g).sort()).toEqual(["1", "2"]);
    expect(await messages(one)).toEqual(Array(2).fill(expect.stringContaining("virou uma anotação privada")));
  }
});
