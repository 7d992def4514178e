import { expect, test } from "vitest";
import { calendarDate } from "~/common/dates";
import { testCommunity } from "~/server/testing/community";

async function shelve(reader, bookId, status = "read", changes = undefined) {
  const { item } = (await reader.post("/library-items", { bookId, status })).body;
  if (changes) expect((await reader.patch(`/library-items/${item._id}`, changes)).status).toBe(200);
  return item;
}

const titles = (items) => items.map(({ title }) => title);
const finished = (...days) => ({
  readings: days.map((finishedOn) => ({ outcome: "finished", startedOn: null, finishedOn })),
});

test("a shelf is private until opened, and then shows to its audience alone, as her preview does", async () => {
  const { ana, bia, caio, admin, visitor, newBook, suspend } = await testCommunity();
  await shelve(ana, await newBook());
  await ana.put(`/users/${caio.id}/block`);
  const askers = {
    visitor: [visitor],
    member: [bia],
    admin: [admin],
    blocked: [caio],
    evader: [caio, "member"],
    pretender: [visitor, "member"],
    owner: [ana],
    asVisitor: [ana, "visitor"],
    asMember: [ana, "member"],
  };
  async function whoSees() {
    const names = [];
    for (const [name, [client, as = ""]] of Object.entries(askers)) {
      const ask = (part) => client.get(`/users/${ana.id}${part}?as=${as}`);
      const { showsShelf } = (await ask("")).body;
      for (const part of ["/shelf", "/showcase"]) expect((await ask(part)).status, name).toBe(showsShelf ? 200 : 404);
      if (showsShelf) names.push(name);
    }
    return names;
  }

  const members = ["member", "admin", "owner", "asMember"];
  await ana.patch("/users", { sharesActivity: true, publicRatings: true });
  expect(await whoSees()).toEqual(["owner"]);
  await ana.patch("/users", { shelfVisibility: "members" });
  expect(await whoSees()).toEqual(members);
  await ana.patch("/users", { shelfVisibility: "public" });
  expect(await whoSees()).toEqual(["visitor", "member", "admin", "pretender", "owner", "asVisitor", "asMember"]);
  expect((await ana.get(`/users/${ana.id}?as=visitor`)).body).toEqual((await visitor.get(`/users/${ana.id}`)).body);
  await ana.patch("/users", { membersOnly: true });
  expect(await whoSees()).toEqual(members);
  await suspend(ana);
  expect(await whoSees()).toEqual(["owner"]);
});

test("a shelf shows her edition and public stars, and nothing else of an entry", async () => {
  const { ana, visitor, newBook, review } = await testCommunity();
  const id = await newBook({
    title: "Duna",
    editions: [
      { title: "Duna", language: "pt" },
      { title: "Dune", language: "en" },
    ],
  });
  const editionId = (await visitor.get(`/books/${id}`)).body.editions.find(({ title }) => title === "Dune").id;
  await shelve(ana, id, "read", { editionId, rating: 2.5, note: "segredo", tags: ["segredo"] });
  await ana.patch("/users", { shelfVisibility: "public" });
  const items = async () => (await visitor.get(`/users/${ana.id}/shelf`)).body.items;

  const book = { id, title: "Dune", authors: ["Machado de Assis"], cover: null };
  expect(await items()).toEqual([{ bookId: id, title: "Dune", book, status: "read", rating: null }]);
  await ana.patch("/users", { publicRatings: true });
  expect(await items()).toMatchObject([{ rating: 2.5 }]);
  await ana.patch("/users", { publicRatings: false });
  expect(await items()).toMatchObject([{ rating: null }]);
  await review(ana, { itemId: id, rating: 4 });
  expect(await items()).toMatchObject([{ rating: 4 }]);
});

test("walls by status, year and books in common, and the goal, follow every change", async () => {
  const { ana, bia, newBook } = await testCommunity();
  const books = [await newBook(), await newBook(), await newBook(), await newBook()];
  const today = calendarDate(Date.now(), "America/Sao_Paulo");
  const first = await shelve(ana, books[0], "read", finished("2019"));
  await shelve(ana, books[1], "read", finished("2019-03-01", "2019-06", "2021-05-02"));
  await shelve(ana, books[2], "reading");
  await shelve(ana, books[3], "to-read");
  await shelve(bia, books[0], "to-read");
  await ana.put(`/reading-goals/${today.slice(0, 4)}`, { unit: "books", target: 12 });
  await ana.patch("/users", { shelfVisibility: "members" });
  const wall = async (query) => titles((await bia.get(`/users/${ana.id}/shelf?${query}`)).body.items);
  const showcase = async () => (await bia.get(`/users/${ana.id}/showcase`)).body;

  expect(await wall("")).toEqual(["Livro 3", "Livro 2", "Livro 1", "Livro 4"]);
  expect(await wall("status=read&limit=1&page=2")).toEqual(["Livro 1"]);
  expect(await wall("year=2019")).toEqual(["Livro 2", "Livro 1"]);
  expect(await wall("year=2019&inCommon=1")).toEqual(["Livro 1"]);
  expect(await wall("year=2019&status=reading")).toEqual([]);
  expect(await showcase()).toMatchObject({
    reading: [{ title: "Livro 3" }],
    counts: { read: 2, reading: 1, "to-read": 1, abandoned: 0 },
    years: [
      { year: 2021, count: 1 },
      { year: 2019, count: 2 },
    ],
    goal: { target: 12, done: 0 },
    inCommon: { total: 1 },
  });

  await ana.patch(`/library-items/${first._id}`, finished(today));
  await shelve(bia, books[3]);
  expect(await wall("year=2019")).toEqual(["Livro 2"]);
  expect(await showcase()).toMatchObject({ goal: { done: 1 }, inCommon: { total: 2 } });
});

test("favourites keep their order, follow merges, are downloaded and go with the account", async () => {
  const { ana, visitor, newBook, merge, erase, rows } = await testCommunity();
  const [one, two, three, unheld] = [await newBook(), await newBook(), await newBook(), await newBook()];
  const items = [await shelve(ana, one), await shelve(ana, two), await shelve(ana, three)];
  await ana.patch("/users", { shelfVisibility: "public", handle: "ana" });
  const choose = async (...bookIds) => (await ana.put("/users/me/favourites", { bookIds })).status;
  const favourites = async () => titles((await visitor.get(`/users/${ana.id}/showcase`)).body.favourites);

  expect(await choose(three, one, two, one)).toBe(204);
  expect([await choose(one, unheld), await choose(one, one, one, one, one)]).toEqual([400, 400]);
  expect(await favourites()).toEqual(["Livro 3", "Livro 1", "Livro 2"]);
  await merge(one, two);
  await ana.delete(`/library-items/${items[2]._id}`);
  expect(await favourites()).toEqual(["Livro 2"]);

  const download = (await ana.get("/users/me/export")).body;
  expect(download.account).toMatchObject({ handle: "ana", shelfVisibility: "public", theme: "papel" });
  expect(download.profileFavourites).toHaveLength(2);
  await erase(ana);
  expect(await rows("showcase_books")).toEqual([]);
  expect((await visitor.get("/handles/ana")).status).toBe(404);
});

test("an open shelf shares her added books with members, never with visitors", async () => {
  const { ana, bia, visitor, newBook } = await testCommunity();
  const added = () => newBook({ addedBy: Number(ana.id) });
  const before = await added();
  await shelve(ana, before);
  expect((await bia.get(`/books/${before}`)).status).toBe(404);
  await ana.patch("/users", { shelfVisibility: "public" });
  await shelve(ana, await added());
  await ana.put("/users/me/favourites", { bookIds: [before] });

  expect((await bia.get(`/books/${before}`)).status).toBe(200);
  expect((await bia.get(`/users/${ana.id}/shelf`)).body.total).toBe(2);
  for (const path of [`/users/${ana.id}/shelf`, `/users/${ana.id}/showcase`, "/users/community?books=1"]) {
    expect((await bia.get(path)).bytes.toString()).toContain("Livro 1");
    expect((await visitor.get(path)).bytes.toString()).not.toContain("Livro");
  }
});

test("a book names the followed readers who show it, with public stars only", async () => {
  const { ana, bia, caio, admin, newBook, review, suspend } = await testCommunity();
  const id = await newBook();
  for (const reader of [bia, caio, admin]) await shelve(reader, id, "read", { rating: 3.5 });
  for (const reader of [bia, caio]) await ana.put(`/users/${reader.id}/follow`);
  await admin.patch("/users", { shelfVisibility: "public" });
  const friends = async () =>
    (await ana.get(`/books/${id}/friends`)).body.friends.map(({ user, status, rating }) => [user.name, status, rating]);

  expect(await friends()).toEqual([]);
  await bia.patch("/users", { shelfVisibility: "members" });
  await review(caio, { itemId: id, rating: 5 });
  expect(await friends()).toEqual([
    ["Caio", null, 5],
    ["Bia", "read", null],
  ]);
  await bia.patch("/users", { publicRatings: true });
  await suspend(caio);
  expect(await friends()).toEqual([["Bia", "read", 3.5]]);
});
