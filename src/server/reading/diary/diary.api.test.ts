import fc from "fast-check";
import { expect, test } from "vitest";
import { addDays } from "~/common/dates";
import { testSite, travelTo } from "~/server/testing/test-site";

const TODAY = "2026-03-10";
const page = (value) => ({ unit: "page", value });

async function scene(fields = {}) {
  // Already the 11th in UTC.
  travelTo("2026-03-10T23:30:00-03:00");
  const site = await testSite();
  const [reader, bookId] = [await site.reader(), await site.book({ pages: 300, ...fields })];
  const path = `/library-items/${(await reader.post("/library-items", { bookId, status: "reading" })).body.item._id}`;
  const log = (value, ago = 0, rest = {}) =>
    reader.post(`${path}/diary`, { progress: page(value), date: addDays(TODAY, -ago), ...rest });
  const get = async (address) => (await reader.get(address)).body;
  return { site, reader, bookId, path, log, get };
}

test("every update is kept, on the site's day, and gives a streak, a pace and a forecast", async () => {
  const { reader, path, log, get } = await scene();
  await reader.patch(path, { progress: page(100) });
  await reader.patch(path, { progress: page(100), rating: 4 });
  for (const [value, ago] of [
    [20, 4],
    [70, 1],
    [40, 3],
  ])
    await log(value, ago, { text: "Capitu!" });

  const { entries, total } = await get(`${path}/diary`);
  expect(total).toBe(4);
  expect(entries[0]).toMatchObject({ date: TODAY, pagesRead: 30, percent: 33, isPosted: false });
  expect((await get(path)).item.progress).toEqual(page(100));
  expect(await get("/diary/rhythm")).toMatchObject({
    streak: 2,
    pagesPerDay: 20,
    forecasts: [{ days: 10, date: "2026-03-20" }],
  });
  await log(50, 2);
  expect(String((await reader.get("/users/me/export")).bytes)).toContain("Capitu!");

  travelTo("2026-03-11T23:59:00-03:00");
  expect((await get("/diary/rhythm")).streak).toBe(5);
  travelTo("2026-03-12T00:00:01-03:00");
  expect(await get("/diary/rhythm")).toMatchObject({ streak: 0, longestStreak: 5 });
});

test("bad input is refused and stores nothing", async () => {
  const { reader, path, log, get } = await scene();
  for (const bad of [
    { date: "2026-03-11" },
    { date: "2026-02-30" },
    { date: "2026" },
    { progress: 5 },
    { progress: page(-1) },
    { text: "a".repeat(2001) },
  ])
    expect((await log(10, 0, bad)).status, JSON.stringify(bad)).toBe(400);
  await reader.patch(path, { status: "abandoned" });
  expect((await reader.post(`${path}/diary`, { progress: page(10) })).status).toBe(400);
  expect((await get("/diary")).total).toBe(0);
});

test("logging pages of a book that she wanted to read begins it on that day", async () => {
  const { site, reader, get } = await scene();
  const bookId = await site.book({ title: "Helena" });
  const path = `/library-items/${(await reader.post("/library-items", { bookId, status: "to-read" })).body.item._id}`;
  expect((await reader.post(`${path}/diary`, { progress: page(10), date: "2026-03-08" })).status).toBe(201);
  const begun = { status: "reading", progress: page(10), readings: [{ startedOn: "2026-03-08" }] };
  expect((await get(path)).item).toMatchObject(begun);
});

test("progress from elsewhere is kept without a date, and is no day's reading", async () => {
  const { site, reader, path, log, get } = await scene();
  await site.db.updateTable("library_items").set({ progress: 50, progress_unit: "percent" }).execute();
  const { entry } = (await log(160)).body;
  expect((await get("/diary")).entries).toMatchObject([{ pagesRead: 10 }, { date: null, pagesRead: 0 }]);
  await reader.delete(`/diary/${entry._id}`);
  expect((await get(path)).item.progress).toEqual({ unit: "percent", value: 50 });
  expect((await get("/diary/rhythm")).streak).toBe(0);
});

test("after any logging, editing and deleting, the calendar and the bookmark follow from the entries", async () => {
  const { reader, path, log, get } = await scene();
  const step = fc.tuple(fc.constantFrom("log", "log", "edit", "delete"), fc.nat(300), fc.nat(5), fc.nat());
  let kept = [];
  for (const [action, value, ago, choice] of fc.sample(step, { seed: 7, numRuns: 60 })) {
    const [chosen, date] = [kept[choice % kept.length], addDays(TODAY, -ago)];
    if (action === "log" || !chosen) kept.push({ id: (await log(value, ago)).body.entry._id, value, date });
    else if (action === "edit") {
      await reader.patch(`/diary/${chosen.id}`, { progress: page(value), date });
      Object.assign(chosen, { value, date });
    } else {
      await reader.delete(`/diary/${chosen.id}`);
      kept = kept.filter((entry) => entry !== chosen);
    }
    kept.sort((one, other) => one.date.localeCompare(other.date) || one.id - other.id);
    const ends = [...new Map(kept.map((entry) => [entry.date, entry.value]))];
    const days = ends.map(([date, end], at) => ({ date, pages: Math.max(0, end - (ends[at - 1]?.[1] ?? 0)) }));
    expect((await get("/diary/calendar")).days).toMatchObject(days);
    expect((await get(path)).item.progress?.value).toBe(kept.at(-1)?.value);
  }
  const pages = await Promise.all(kept.map((_, at) => get(`/diary?limit=3&page=${at + 1}`)));
  expect(pages.flatMap(({ entries }) => entries.map(({ _id }) => _id)).reverse()).toEqual(kept.map(({ id }) => id));
});

test("finishing stores date, stars and review together or not at all, and offers the next volume", async () => {
  const volume = (position) => ({ title: `Duna ${position}`, series: [{ name: "Duna", position }] });
  const { site, reader, bookId, path, log, get } = await scene(volume(1));
  await site.book(volume(1.5));
  const nextId = await site.book(volume(2));
  await log(250, 2);

  expect((await reader.post(`${path}/finish`, { review: "Sem nota." })).status).toBe(400);
  expect((await get(path)).item.status).toBe("reading");
  const { item } = (await reader.post(`${path}/finish`, { date: "2026-03-09", rating: 5, review: "Enorme." })).body;
  expect(item).toMatchObject({ status: "read", rating: 5, readings: [{ finishedOn: "2026-03-09" }] });
  expect(await get(`/books/${bookId}`)).toMatchObject({ averageRating: 5, reviewCount: 1 });
  expect((await get(`${path}/finish`)).next).toMatchObject({ book: { id: nextId }, isShelved: false });
  expect((await get("/diary/calendar")).days).toMatchObject([{ pages: 250 }, { pages: 50 }]);

  // An update that waited for a signal on another device.
  expect((await log(270, 2)).status).toBe(201);
  expect((await get("/diary/calendar")).days).toMatchObject([{ pages: 270 }, { pages: 30 }]);
  expect((await get(path)).item).toMatchObject({ status: "read", progress: null });
});

test("an update that waited for a signal does not take the bookmark back, but a later correction does", async () => {
  const { reader, path, log, get } = await scene();
  await log(280);
  await log(210, 0, { waitedMs: 90_000 });
  await log(220, 0, { waitedMs: 60_000, text: "No metrô." });
  expect((await get(path)).item.progress).toEqual(page(280));
  expect((await get("/diary")).entries).toMatchObject([{ text: "No metrô.", pagesRead: 0 }, { pagesRead: 280 }]);

  travelTo("2026-03-10T23:40:00-03:00");
  await log(299, 0, { waitedMs: 90_000 });
  await log(229, 0, { waitedMs: 60_000 });
  expect((await get(path)).item.progress).toEqual(page(229));

  await reader.post(`${path}/finish`, {});
  travelTo("2026-03-15T12:00:00-03:00");
  await reader.post(`${path}/finish`, { rating: 4 });
  expect((await get(path)).item).toMatchObject({ rating: 4, readings: [{ finishedOn: TODAY }] });
});

test("a removed book comes back with its diary", async () => {
  const { reader, path, log, get } = await scene();
  const { entry } = (await log(10)).body;
  await reader.delete(path);
  expect((await get("/diary")).total).toBe(0);
  await reader.post("/library-items/bulk", { ids: [entry.itemId], change: { restore: true } });
  expect((await get("/diary")).entries).toEqual([entry]);
});

test("other modules hear of each advance, and their news reaches the answer", async () => {
  const { site, reader, path, log } = await scene();
  site.site.modules.push({ progressNews: async (_, { from, to }) => [{ message: `${from} a ${to}`, link: "/" }] });
  expect((await log(150)).body.news).toMatchObject([{ message: "0 a 0.5" }]);
  expect((await log(75, 1)).body.news).toEqual([]);
  expect((await reader.post(`${path}/finish`, {})).body.news).toMatchObject([{ message: "0.5 a 1" }]);
});

test("undoing an import keeps a book in whose diary the reader has written", async () => {
  const { site, reader, get } = await scene();
  const form = new FormData();
  form.set("file", new File(["Title,Author,Exclusive Shelf,Date Read\nIracema,Alencar,read,2026/02/20"], "a.csv"));
  const path = `/library-imports/${(await reader.post("/library-imports", form)).body._id}`;
  await reader.post(`${path}/confirm`);
  await site.drainTasks();
  const [item] = (await get("/library-items?status=read")).items;
  await reader.post(`/library-items/${item._id}/diary`, { progress: page(9), date: "2026-02-19", text: "Lindo." });
  expect((await reader.post(`${path}/undo`)).status).toBeLessThan(300);
  await site.drainTasks();
  expect((await get("/diary")).entries).toMatchObject([{ text: "Lindo." }]);
});

test.each(["diary", "entry"])("a page logged on the %s keeps its length when the book's changes", async (way) => {
  const { site, reader, path, log, get } = await scene();
  await (way === "diary" ? log(150) : reader.patch(path, { progress: page(150) }));

  await site.db.updateTable("books").set({ pages: 160 }).execute();

  expect((await get(path)).item).toMatchObject({ progress: page(150), pages: 300 });
  await log(155);
  expect((await get(path)).item.pages).toBe(300);
  await log(156, 0, { pages: 320 });
  expect((await get(path)).item.pages).toBe(320);
});

test("a steady pace is the same the next morning, and slows only after a day is missed", async () => {
  const { log, get } = await scene();
  for (const ago of [2, 1, 0]) await log(60 - 20 * ago, ago);
  const steady = { pagesPerDay: 20, forecasts: [{ days: 12 }] };
  expect(await get("/diary/rhythm")).toMatchObject(steady);
  travelTo("2026-03-11T08:00:00-03:00");
  expect(await get("/diary/rhythm")).toMatchObject(steady);
  travelTo("2026-03-12T08:00:00-03:00");
  expect(await get("/diary/rhythm")).toMatchObject({ pagesPerDay: 15, forecasts: [{ days: 16 }] });
});

test("pages read before the diary began move the bookmark, and make no pace", async () => {
  const { path, log, get } = await scene();
  expect((await log(150, 0, { date: null })).body.entry.date).toBeNull();
  expect((await get(path)).item.progress).toEqual(page(150));
  expect(await get("/diary/rhythm")).toMatchObject({ streak: 0, pagesPerDay: 0, forecasts: [] });
  await log(160);
  expect(await get("/diary/rhythm")).toMatchObject({ streak: 1, pagesPerDay: 10, forecasts: [{ days: 14 }] });
});

test.each([
  ["of unknown length", { pages: null }, [120]],
  ["in which nothing was logged", {}, []],
])("finishing a book %s counts as a day of reading, and invents no pages", async (_, fields, logged) => {
  const { reader, path, log, get } = await scene(fields);
  for (const value of logged) await log(value, 1);
  await reader.post(`${path}/finish`, {});
  const { streak, week } = await get("/diary/rhythm");
  expect(streak).toBe(logged.length + 1);
  expect(week.at(-1)).toMatchObject({ entries: 1, pages: 0 });
});

test("the book that she last advanced comes before one that she began later and left", async () => {
  const { site, reader, log, get } = await scene();
  const bookId = await site.book({ title: "Helena" });
  const { item } = (await reader.post("/library-items", { bookId, status: "reading" })).body;
  expect((await get("/diary/rhythm")).itemIds[0]).toBe(item._id);
  travelTo("2026-03-11T20:00:00-03:00");
  const { entry } = (await log(10, -1)).body;
  expect((await get("/diary/rhythm")).itemIds).toEqual([entry.itemId, item._id]);
});
