import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";
import { add } from "../testing/bringing";
import { noticesOf } from "../testing/forms";

test("the queue puts the most held first, is searched, and is approved by holders", async () => {
  const { admin, db, reader, visitor } = await testSite();
  const [boss, ana, bia] = [await admin(), await reader(), await reader()];
  const lone = await add(ana, { title: "A falência", authors: "Júlia Lopes de Almeida", isbns: "9788582850350" });
  const held = await add(ana, { description: "Sem conferir" });
  await add(bia);
  const ids = async (query) => (await boss.get(`/curation/queue?${query}`)).body.items.map(({ id }) => id);
  expect(await ids("")).toEqual([held, lone]);
  for (const q of ["A FALENCIA", "júlia falên", "85-8285-035-2"]) expect(await ids(`q=${q}`)).toEqual([lone]);
  expect(await ids("minHolders=2")).toEqual([held]);

  for (const minHolders of [0, "", null, 1.5])
    expect((await boss.post("/curation/queue/approvals", { minHolders })).status).toBe(400);
  expect((await boss.post("/curation/queue/approvals", { minHolders: 2 })).body).toEqual({ decided: 1 });
  expect((await visitor.get(`/books/${held}`)).body).toMatchObject({ title: "Úrsula", description: null });
  expect([await ids(""), (await noticesOf(db, ana)).length]).toEqual([[lone], 1]);
});

test("likely duplicates are slips, longer titles and translations, and never other volumes or namesakes", async () => {
  const { admin, book, reader, runJob } = await testSite();
  const [boss, ana] = [await admin(), await reader()];
  const casmurro = await book();
  const duna = await book({ title: "Duna", authors: ["Frank Herbert"], series: [{ name: "Dune", position: 1 }] });
  await book({ title: "Fullmetal Alchemist, vol. 2", authors: ["Hiromu Arakawa"] });
  await runJob("follow-catalogue");
  const waiting = await add(ana, { title: "Cantos à beira-mar" });
  const cases = [
    [{ title: "Dom Casmuro", authors: "Machado de Assis" }, [casmurro]],
    [{ title: "Dom Casmurro com notas", authors: "Machado de Assis" }, [casmurro]],
    [{ title: "Dune", authors: "Frank Herbert", series: "Dune #1" }, [duna]],
    [{ title: "Cantos a beiramar" }, [waiting]],
    [{ title: "Dom Casmurro", authors: "Machado de Assim" }, [casmurro]],
    [{ title: "Dom Casmurro", authors: "Ivan Jaf" }, []],
    [{ title: "Duna: o planeta deserto", authors: "Frank Herbert" }, [duna]],
    ...["Filhos de Duna", "Duna e outros contos", "Duna: graphic novel"].map((title) => [
      { title, authors: "Frank Herbert" },
      [],
    ]),
    [{ title: "Fullmetal Alchemist, vol. 3", authors: "Hiromu Arakawa" }, []],
  ];
  for (const [fields] of cases) await add(ana, fields);
  const { items } = (await boss.get("/curation/queue")).body;
  expect(items.map(({ duplicates }) => duplicates.map(({ id }) => id))).toEqual([[], ...cases.map(([, ids]) => ids)]);
  expect((await boss.get("/curation/queue?only=duplicates")).body.total).toBe(5);
});

test("a Portuguese volume is offered as the translation of a foreign one, and its reader keeps her title", async () => {
  const { admin, book, reader } = await testSite();
  const [boss, ana, bia] = [await admin(), await reader(), await reader()];
  const series = [{ name: "Zeca Faro", position: 2 }];
  const intoId = await book({ title: "The Secret Chamber", authors: ["Ana Prado"], series, isbns: ["9780062059963"] });
  const volume = { authors: "Ana Prado", series: "Zeca Faro #2" };
  const id = await add(ana, { ...volume, title: "A câmara secreta", isbns: "9788582850350" });
  for (const title of ["O quarto dos segredos", "The Secret Chambre", "A câmera secreta"])
    await add(bia, { ...volume, title });

  const { items } = (await boss.get("/curation/queue")).body;
  expect(items.map(({ duplicates }) => duplicates[0])).toMatchObject([
    ...[true, true, false].map((isOriginal) => ({ id: intoId, isOriginal })),
    { id, isOriginal: false },
  ]);
  await boss.post(`/curation/books/${id}/merge`, { intoId, isTranslation: true });
  expect((await ana.get("/library-items")).body.items).toMatchObject([{ bookId: intoId, title: "A câmara secreta" }]);
});
