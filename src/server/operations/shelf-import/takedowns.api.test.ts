import { sql } from "kysely";
import { expect, test } from "vitest";
import { schemaFor } from "~/server/platform/db/columns";
import { up } from "~/server/platform/db/migrations/0017-review-takedowns";
import { testCommunity } from "~/server/testing/community";
import { travelTo } from "~/server/testing/test-site";
import { importShelf, libraryOf, reaching } from "./testing/shelves";

const shelf = (text = "Ofensa", title = "Dom Casmurro") =>
  `Title,Author,Exclusive Shelf,My Rating,My Review\n${title},Machado de Assis,read,1,${text}`;
const publish = (reader, file) => importShelf(reader, file, { publishReviews: true });

/** Ana imported a review, moderation removed it, and she deleted the entry. */
async function afterRemoval({ isListed = true } = {}) {
  const world = await testCommunity();
  const { ana, book, moderate, rows } = world;
  if (isListed) await book();
  const imported = await publish(ana, shelf());
  const { decision } = (await moderate("review", String((await rows("reviews"))[0].id), "remove")).body;
  const { _id, bookId } = (await libraryOf(ana))["Dom Casmurro"];
  await ana.delete(`/library-items/${_id}`);
  return { ...world, imported, decision, bookId };
}

test.each(["Ofensa", "Ofensa reescrita"])("a removed review comes back only as a private note: %s", async (text) => {
  const { ana, bia, rows } = await afterRemoval();

  const done = await publish(ana, `${shelf(text)}\nIracema,José de Alencar,read,5,Lindo`);
  await publish(bia, shelf());

  expect(done).toMatchObject({ added: 2, publishedReviews: 1 });
  expect((await libraryOf(ana))["Dom Casmurro"].note).toBe(text);
  expect(await rows("reviews")).toMatchObject([{ text: "Lindo" }, { user_id: Number(bia.id) }]);
});

test("it stays away when an undo deleted its book and the file adds it anew", async () => {
  const { ana, imported, rows } = await afterRemoval({ isListed: false });
  await ana.post(`/library-imports/${imported._id}/undo`);
  await reaching("undone", ana, imported._id);
  expect(await rows("books")).toEqual([]);

  expect(await publish(ana, shelf())).toMatchObject({ added: 1, publishedReviews: 0 });
});

test("it stays away after its book is merged and the time to appeal is over", async () => {
  const { ana, book, bookId, db, merge, rows, runJob } = await afterRemoval();
  await merge(bookId, await book({ title: "Capitu" }));
  travelTo(Date.now() + 200 * 86_400_000);
  await db.updateTable("sessions").set({ last_used_at: Date.now() }).execute();
  await runJob("purge-moderation-copies");
  expect(await rows("removed_items")).toEqual([]);

  expect(await publish(ana, shelf("Outra ofensa", "Capitu"))).toMatchObject({ added: 1, publishedReviews: 0 });
});

test("a review written here does not come back through the reader's own export", async () => {
  const { ana, moderate, review, rows } = await testCommunity();
  const { _id } = await review(ana);
  const file = (await ana.get("/library-export")).bytes;
  await moderate("review", _id, "remove");

  await publish(ana, file);

  expect(await rows("reviews")).toEqual([]);
});

test("nor does one that an admin deleted", async () => {
  const { admin, ana, rows } = await testCommunity();
  await publish(ana, shelf());
  await admin.delete(`/reviews/admin/${(await rows("reviews"))[0].id}`);
  await ana.delete(`/library-items/${(await libraryOf(ana))["Dom Casmurro"]._id}`);

  expect(await publish(ana, shelf())).toMatchObject({ added: 1, publishedReviews: 0 });
});

test("an upheld appeal lifts the bar", async () => {
  const { admin, ana, decision, rows } = await afterRemoval();
  await ana.post(`/decisions/${decision._id}/appeal`, { text: "Era uma citação." });
  const answer = { upheld: true, explanation: "Era mesmo uma citação." };
  await admin.post(`/moderation/appeals/${(await rows("appeals"))[0].id}/answer`, answer);
  await ana.delete(`/reviews/${decision.targetId}`);

  expect(await publish(ana, shelf())).toMatchObject({ publishedReviews: 1 });
});

test("the upgrade records the removals made before it, and keeps their copies", async () => {
  const { db, rows, site } = await afterRemoval();
  const before = [await rows("review_takedowns"), await rows("removed_items")];
  expect(before.map(({ length }) => length)).toEqual([1, 1]);
  await sql`drop table review_takedowns`.execute(db);

  await db.transaction().execute((tx) => up(tx, schemaFor(site.engine, tx)));

  expect([await rows("review_takedowns"), await rows("removed_items")]).toEqual(before);
});
