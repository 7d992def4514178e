import { expect, test } from "vitest";
import { whileUnchanged } from "~/server/platform/cache";
import { testCommunity } from "~/server/testing/community";
import { featuredLists, featuredReviews } from "./featured";

const text = "Um livro que cresce a cada capítulo e continua com a gente muito depois da última página.";

async function publishList(reader, bookId, isPublic = true) {
  const { list } = (await reader.post("/lists", { title: `Lista de ${reader.name}`, isPublic })).body;
  await reader.put(`/lists/${list._id}/books/${bookId}`);
  return list;
}

test("the home's reviews never hold a spoiler, even one added after they were chosen", async () => {
  const { ana, bia, caio, reader, visitor, review, newBook } = await testCommunity();
  const [ofAna, ofBia] = [await review(ana, { text }), await review(bia, { text })];
  await caio.put(`/reviews/${ofAna._id}/like`);
  for (const unfit of [`${text} ||Ela morre.||`, `CONTÉM SPOILERS! ${text}`, "Bom."])
    await review(caio, { text: unfit });
  await review(caio, { text, itemId: await newBook({ addedBy: Number(caio.id) }) });
  await review(await reader({ members_only: 1 }), { text });
  const shown = async (client) => (await client.get("/featured-reviews")).body.reviews.map(({ _id }) => _id);

  expect(await shown(visitor)).toEqual([ofAna._id, ofBia._id]);
  await ana.put(`/users/${caio.id}/block`);
  expect(await shown(caio)).toEqual([ofBia._id]);
  await bia.patch(`/reviews/${ofBia._id}`, { text: `||Ela morre.|| ${text}` });
  expect(await shown(visitor)).toEqual([ofAna._id]);
});

test("the home's reviews and lists stay cached beside other writes, and a withdrawn list goes at once", async () => {
  const { site, ana, bia, visitor, review, newBook } = await testCommunity();
  const [book, other] = [await newBook(), await newBook()];
  const featured = await review(ana, { text, itemId: book });
  const list = await publishList(ana, book);
  await publishList(bia, book, false);
  const home = () =>
    whileUnchanged(site, "home", () => Promise.all([featuredReviews(site, null), featuredLists(site, null)]));

  const before = await home();
  expect(before).toMatchObject([{ total: 1 }, { lists: [{ title: "Lista de Ana", books: [{ id: book }] }] }]);
  await bia.put(`/reviews/${featured._id}/like`);
  await bia.post("/library-items", { bookId: book, status: "read" });
  await review(bia, { text, itemId: other });
  expect(await home()).toBe(before);

  await ana.patch(`/lists/${list._id}`, { isPublic: false });
  expect((await visitor.get("/featured-lists")).body.total).toBe(0);
});

test("suggestions and readers' cards use only what each reader shows", async () => {
  const { ana, bia, caio, visitor, review, newBook } = await testCommunity();
  const bookId = await newBook({ title: "Torto arado" });
  for (const reader of [ana, bia, caio]) await reader.post("/library-items", { bookId, status: "read" });
  await caio.put("/users/me/favourites", { bookIds: [bookId] });
  await review(caio);
  const titles = (books) => books.map(({ title }) => title).join();
  const suggested = async () =>
    (await ana.get("/follow-suggestions")).body.users.map(({ name, sharedTitle, books }) => [
      name,
      sharedTitle,
      titles(books),
    ]);
  const cards = async (client) =>
    (await client.get("/users/community?books=1")).body.users.map(({ books }) => titles(books));

  expect(await suggested()).toEqual([["Caio", null, "Livro 2"]]);
  await bia.patch("/users", { shelfVisibility: "members" });
  expect(await suggested()).toEqual([
    ["Bia", "Torto arado", "Torto arado"],
    ["Caio", null, "Livro 2"],
  ]);
  expect(await cards(ana)).toEqual(["", "Livro 2", "Torto arado", ""]);
  expect(await cards(visitor)).toEqual(["", "Livro 2", "", ""]);
  await ana.put(`/users/${bia.id}/follow`);
  await caio.put(`/users/${ana.id}/block`);
  expect(await suggested()).toEqual([]);
});
