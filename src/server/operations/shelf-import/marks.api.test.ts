import { expect, test } from "vitest";
import { NO_MARKS } from "~/server/reading/library/marks";
import { testSite } from "~/server/testing/test-site";
import { importShelf, libraryOf, reaching } from "./testing/shelves";

const LENT = { to: null, since: null };
const LIBRARYTHING = "Collections,Lending Patron,Lending Status,Lending Start,Lending End";
const file = (columns, cells) => `Title,Author,${columns}\nHelena,Machado de Assis,${cells}`;

test("marks come from the columns and shelves that mean them, and return from our own export", async () => {
  const site = await testSite();
  for (const [columns, cells, expected] of [
    ["Bookshelves,Owned Copies", '"all-time-favorites, sci-fi",2', { isFavourite: true, isOwned: true }],
    ["Bookshelves,Owned Copies", '"not-owned, favoritos da minha mãe, borrowed",0', {}],
    [
      "Bookshelves",
      '"owned, wishlist, lent"',
      { isOwned: true, isWished: true, loan: LENT, tags: ["owned", "wishlist"] },
    ],
    ["tipo", "Desejado", { isWished: true, status: "to-read" }],
    ["Tags,Owned?", "favourites,Yes", { isFavourite: true, isOwned: true }],
    ["Tags,Owned?", "to-buy,No", { isWished: true }],
    [
      LIBRARYTHING,
      '"Your library, Favorites",Bia,Checked out,[2024-05-08],',
      { isOwned: true, isFavourite: true, loan: { to: "Bia", since: "2024-05-08" } },
    ],
    [LIBRARYTHING, "Read but unowned,Bia,Returned,[2024-05-08],[2024-06-01]", {}],
    ["Favorito,Tenho,Emprestado", "❤️,não,=Rafa", { isFavourite: true, loan: { to: "=Rafa", since: null } }],
    ["Emprestado para,Emprestado em", "Zé,25/03/2024", { loan: { to: "Zé", since: "2024-03-25" } }],
    ["Emprestado?,Desejado", "Não,x", { isWished: true }],
  ]) {
    const [reader, mover] = [await site.reader(), await site.reader()];
    await importShelf(reader, file(columns, cells));
    await importShelf(mover, (await reader.get("/library-export")).body);
    for (const one of [reader, mover])
      expect((await libraryOf(one)).Helena, cells).toMatchObject({ ...NO_MARKS, ...expected });
  }
});

test("a later file adds a mark once, an undo takes it back, and her own marking stays", async () => {
  const reader = await (await testSite()).reader();
  const entry = async () => (await libraryOf(reader)).Helena;
  const send = (copies) => importShelf(reader, file("Bookshelves,Owned Copies", `clássicos,${copies}`));
  async function undo({ _id }) {
    await reader.post(`/library-imports/${_id}/undo`);
    await reaching("undone", reader, _id);
  }
  const first = await send(0);
  const edit = async (changes) => reader.patch(`/library-items/${(await entry())._id}`, changes);
  await edit({ isFavourite: true });
  await undo(first);
  await edit({ tags: [] });

  const second = await send(1);
  expect(await entry()).toMatchObject({ isOwned: true, isFavourite: true, tags: [] });
  await undo(second);
  expect(await entry()).toMatchObject({ isOwned: false, isFavourite: true });

  await send(1);
  await edit({ isOwned: false });
  await send(1);
  expect((await entry()).isOwned).toBe(false);
});
