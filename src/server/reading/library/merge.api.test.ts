import { expect, test } from "vitest";
import { libraryOf } from "~/server/operations/shelf-import/testing/shelves";
import { testCommunity } from "~/server/testing/community";

test.each([
  ["2015", "reading", ["finished ? 2015", "reading 2024-03-01 ?"]],
  [null, "reading", ["finished ? ?", "reading 2024-03-01 ?"]],
  ["2024-03-20", "read", ["finished 2024-03-01 2024-03-20"]],
])("an open reading merged with one finished on %s leaves the book as %s", async (finishedOn, status, readings) => {
  const { ana, newBook, merge } = await testCommunity();
  async function shelve(status, changes) {
    const { item } = (await ana.post("/library-items", { bookId: await newBook(), status })).body;
    await ana.patch(`/library-items/${item._id}`, changes);
    return item.bookId;
  }
  const progress = { unit: "page", value: 120 };
  const open = await shelve("reading", { progress, readings: [{ outcome: "reading", startedOn: "2024-03-01" }] });
  const closed = await shelve("read", { readings: [{ outcome: "finished", finishedOn }] });

  await merge(closed, open);

  expect(Object.values(await libraryOf(ana))).toMatchObject([
    { status, readings, progress: status === "reading" ? progress : null },
  ]);
});
