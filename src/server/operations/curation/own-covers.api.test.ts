import { expect, test } from "vitest";
import { member, PASSWORD } from "~/server/people/accounts/testing/members";
import { rowsOf } from "~/server/testing/rows";
import { testSite } from "~/server/testing/test-site";
import { withCover } from "./testing/forms";

async function twoHolders() {
  const site = await testSite();
  const [ana, bia, admin, bookId] = [await site.reader(), await member(site), await site.admin(), await site.book()];
  for (const reader of [ana, bia]) await reader.post("/library-items", { bookId, status: "read" });
  const photograph = async (reader, colour, query = "") =>
    (await reader.put(`/books/${bookId}/my-cover${query}`, await withCover(colour))).body.cover;
  const waiting = async () => (await admin.get("/curation/covers")).body.items.map(({ _id }) => _id);
  const decide = async (decision) => admin.post("/curation/cover-decisions", { ids: await waiting(), decision });
  return { ...site, ana, bia, bookId, photograph, waiting, decide };
}

const onShelf = async (reader) => (await reader.get("/library-items")).body.items[0].cover;

test("her photo is on her shelf at once and stays there; others see it only once it is approved", async () => {
  const { ana, bia, visitor, bookId, photograph, decide } = await twoHolders();
  await ana.patch("/users", { shelfVisibility: "public" });

  const photo = await photograph(ana, "red", "?suggest=1");
  expect([await onShelf(ana), await onShelf(bia)]).toEqual([photo, null]);
  for (const path of [`/books/${bookId}`, `/users/${ana.id}/shelf`]) {
    const { status, body } = await bia.get(path);
    expect([status, JSON.stringify(body).includes(photo)]).toEqual([200, false]);
  }

  await decide("reject");
  expect([await onShelf(ana), await onShelf(bia)]).toEqual([photo, null]);

  const better = await photograph(ana, "blue", "?suggest=1");
  await decide("approve");
  expect([await onShelf(bia), (await visitor.get(`/books/${bookId}`)).body.cover]).toEqual([better, better]);
});

test("a photo that is replaced, removed or erased leaves nothing behind", async () => {
  const { ana, bia, db, bookId, photograph, waiting, drainTasks } = await twoHolders();
  await photograph(ana, "red", "?suggest=1");
  await photograph(ana, "green");
  await photograph(bia, "blue");
  expect([await waiting(), (await rowsOf(db, "images")).length]).toEqual([[], 2]);

  await ana.delete(`/books/${bookId}/my-cover`);
  expect(await onShelf(ana)).toBe(null);
  await bia.delete("/users/me", { currentPassword: PASSWORD });
  await drainTasks();
  expect(await rowsOf(db, "images")).toEqual([]);
});
