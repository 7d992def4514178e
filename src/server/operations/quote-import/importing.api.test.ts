import { expect, test } from "vitest";
import { testSite, travelTo } from "~/server/testing/test-site";
import { clippingsForm, entry } from "./testing/kindle";

async function importing() {
  const site = await testSite();
  const [ana, bookId] = [await site.reader(), await site.book()];
  const upload = async (entries) => (await ana.post("/quote-imports", clippingsForm(entries))).body;
  async function act(action, { _id }, body = {}) {
    await ana.post(`/quote-imports/${_id}/${action}`, body);
    await site.drainTasks();
    return (await ana.get(`/quote-imports/${_id}`)).body;
  }
  const bring = async (entries) => act("confirm", await upload(entries));
  const list = async () => (await ana.get("/quotes")).body;
  return { site, ana, bookId, upload, act, bring, list };
}

test("a preview accounts for every entry and finds the books; documents stay out of the catalogue", async () => {
  const { site, ana, bookId, upload, act, bring, list } = await importing();
  const preview = await upload([
    entry("1-2", "Um"),
    entry("2", "Minha nota", { kind: "Sua nota" }),
    entry("3", "", { kind: "Seu marcador" }),
    entry("4", "<Você atingiu o limite de recortes para este item>"),
    "lixo\r\n==========\r\n",
    ...[
      "Dom Casmurro (Portuguese Edition) (Machado de Assis)",
      "Dom Casmurro (1899) (de Assis, Machado)",
      "Dom_Casmurro - Machado de Assis",
      "Dom Casmurro (Clássicos de Sempre) (Machado de Assis)",
      "Contrato de aluguel",
    ].map((book) => entry("9", "Dois", { book })),
  ]);
  expect(preview).toMatchObject({ rows: 10, total: 6, notes: 1, bookmarks: 1, rejected: [{ row: 16 }, { row: 21 }] });
  expect((await list()).total).toBe(0);
  const sameBookRows = preview.lookalikes.map(({ row }) => row);
  expect(await act("confirm", preview, { sameBookRows })).toMatchObject({ status: "done", added: 6 });

  const [document, ...matched] = (await list()).quotes;
  expect(matched.map(({ book, isPublic }) => [book.id, isPublic])).toEqual(Array(5).fill([bookId, false]));
  expect(document.book).toMatchObject({ id: null, title: "Contrato de aluguel" });
  expect((await ana.get("/quotes?q=aluguel")).body.total).toBe(1);
  expect(await site.db.selectFrom("books").select("id").execute()).toHaveLength(1);
  expect((await ana.patch(`/quotes/${document._id}`, { isPublic: true })).status).toBe(409);

  await ana.put(`/quotes/${document._id}/book`, { bookId });
  await bring([entry("50", "Três", { book: "Contrato de aluguel" })]);
  expect((await ana.get("/quotes/books")).body.books).toMatchObject([{ id: bookId, count: 7 }]);
  expect((await upload(["Título,Autor\n"])).message).toContain("My Clippings.txt");
});

test("a repeat adds nothing, even at the same time or after an edit or a deletion; undo keeps her changes", async () => {
  const { ana, act, bring, list } = await importing();
  const file = Array.from({ length: 230 }, (_, at) => entry(at * 5, `Trecho ${at}`));
  const both = await Promise.all([bring(file), bring(file)]);
  expect(both[0].added + both[1].added).toBe(230);
  const [edited, deleted] = (await list()).quotes;
  await ana.patch(`/quotes/${edited._id}`, { text: "Reescrito" });
  await ana.delete(`/quotes/${deleted._id}`);
  const again = await bring(file);
  expect(again).toMatchObject({ status: "done", added: 0, updated: 0, unchanged: 230 });

  for (const earlier of both) await act("undo", earlier);
  expect((await list()).total).toBe(229);
  expect(await act("undo", again)).toMatchObject({ status: "undone", kept: 1 });
  expect((await list()).quotes).toMatchObject([{ text: "Reescrito" }]);
  expect((await bring(file)).added).toBe(229);
});

test("a later file adjusts and annotates a quote, an older one does not, and undo puts it back", async () => {
  const { site, act, bring, list } = await importing();
  const first = [entry("10-14", "A vida é uma ópera e uma grande ópera.")];
  await bring(first);
  for (const _ of [1, 2]) {
    travelTo(Date.now() + 16 * 86_400_000);
    await list();
  }
  await site.runJob("forget-quote-imports");
  expect(await site.db.selectFrom("quote_imports").select("id").execute()).toEqual([]);

  const later = await bring([
    entry("10-11", "A vida é uma ópera", { day: 13 }),
    entry("11", "Sim", { kind: "Sua nota" }),
  ]);
  const older = await bring(first);
  expect([later.updated, older.unchanged]).toEqual([1, 1]);
  expect((await list()).quotes).toMatchObject([{ text: "A vida é uma ópera", note: "Sim", clippedOn: "2023-10-13" }]);
  for (const undone of [later, older]) await act("undo", undone);
  expect((await list()).quotes).toMatchObject([{ text: "A vida é uma ópera e uma grande ópera.", note: null }]);
});

test("a title that the catalogue lacks shows its authors as people write them", async () => {
  const { bring, list } = await importing();
  await bring([entry("1-2", "Um trecho", { book: "Belas Maldições (Gaiman, Neil;Pratchett, Terry)" })]);
  expect(JSON.stringify((await list()).quotes)).toContain('"authors":["Neil Gaiman, Terry Pratchett"]');
});
