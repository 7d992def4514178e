import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { seriesText } from "~/contracts/curation/series-text";
import { testSite, travelTo } from "~/server/testing/test-site";
import { add, imported } from "../testing/bringing";

const authors = ["Ana Prado"];
const shelve = (reader, ...titles) => imported(reader, "Title,Author", ...titles.map((title) => `${title},Ana Prado`));
const seriesOf = async (client, id) => seriesText((await client.get(`/books/${id}`)).body.series);

test("one reader's file gives a series to her own book and to one whose title names it, and to no other", async () => {
  const { book, reader } = await testSite();
  const ana = await reader();
  await book({ title: "Zeca Faro and the Stone", authors, series: [{ name: "Zeca Faro", position: 1 }] });
  const ids = [await add(ana, { title: "Foz", authors: "Ana Prado" })];
  for (const title of ["Zeca Faro e o cálice", "Remanso", "Maré alta"]) ids.push(await book({ title, authors }));

  await shelve(
    ana,
    "Foz (Rio #3)",
    "Zeca Faro e o cálice (Zeca Faro #4)",
    "Remanso (Zeca Faro #2)",
    "Maré alta (Maré #1)",
  );

  expect(await Promise.all(ids.map((id) => seriesOf(ana, id)))).toEqual(["Rio #3", "Zeca Faro #4", "", ""]);
  expect((await ana.get("/unmatched-books")).body.items).toMatchObject([{ book: { title: "Foz" } }]);
});

test("three established readers who agree give a listed book its series, until a curator takes it away", async () => {
  const { admin, book, reader, runJob, visitor } = await testSite();
  const [agreed, disputed] = [
    await book({ title: "Remanso", authors, series: [{ name: "River", position: 2 }] }),
    await book({ title: "Foz", authors }),
  ];
  for (const number of [3, 3, 4]) await shelve(await reader(), "Remanso (Rio #2)", `Foz (Rio #${number})`);
  const afterDays = async (days) => {
    travelTo(Date.now() + days * DAY);
    await runJob("list-vouched-books");
    return [await seriesOf(visitor, agreed), await seriesOf(visitor, disputed)];
  };

  expect(await afterDays(6)).toEqual(["River #2", ""]);
  expect(await afterDays(2)).toEqual(["River #2; Rio #2", ""]);
  await (await admin()).patch(`/curation/books/${agreed}`, { series: "" });
  expect(await afterDays(1)).toEqual(["", ""]);
});

test("a file imported again parts the volumes that were one book, and shelves no twin of a book that she holds", async () => {
  const { book, reader } = await testSite();
  const ana = await reader();
  await shelve(ana, "Rio Fundo", "Remanso");
  await book({ title: "Remanso", authors });

  await shelve(ana, "Rio Fundo (Saga do Rio #1)", "Rio Fundo (Saga do Rio #2)", "Remanso");

  const { items } = (await ana.get("/library-items")).body;
  expect(items.map((item) => `${item.title} ${seriesText(item.book.series)}`.trim()).sort()).toEqual([
    "Remanso",
    "Rio Fundo Saga do Rio #1",
    "Rio Fundo Saga do Rio #2",
  ]);
});
