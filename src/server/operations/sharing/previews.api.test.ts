import { randomBytes } from "node:crypto";
import { SaxesParser } from "saxes";
import sharp from "sharp";
import { expect, test } from "vitest";
import { prepareImage } from "~/server/platform/images/prepare";
import { storeImage } from "~/server/platform/images/store";
import { testSite } from "~/server/testing/test-site";

const ask = (site, page, headers) => site.app.inject({ url: `/previa${page}.jpg`, headers });

async function previewOf(site, page) {
  const { statusCode, rawPayload } = await ask(site, page);
  expect([page, statusCode]).toEqual([page, 200]);
  expect(await sharp(rawPayload).metadata()).toMatchObject({ format: "jpeg", width: 1200, height: 630 });
  expect(rawPayload.length).toBeLessThan(300_000);
  return rawPayload;
}

test("each page has a preview for as long as a visitor may see the page", async () => {
  const site = await testSite();
  const [ana, bookId] = [await site.reader(), await site.book()];
  const { review } = (await ana.post("/reviews", { itemId: bookId, rating: 4, text: "Bom." })).body;
  const { list } = (await ana.post("/lists", { title: "Férias", isPublic: true })).body;
  const { quote } = (await ana.post("/quotes", { bookId, text: "Olhos de ressaca.", isPublic: true })).body;
  const { club } = (await ana.post("/clubs", { name: "Quintas", isOpen: true })).body;
  await previewOf(site, `/livro/${bookId}`);

  for (const [page, withdraw, status = 404] of [
    [`/review/${review._id}`, () => ana.delete(`/reviews/${review._id}`)],
    [`/lista/${list._id}`, () => ana.patch(`/lists/${list._id}`, { isPublic: false })],
    [`/citacao/${quote._id}`, () => ana.patch(`/quotes/${quote._id}`, { isPublic: false })],
    [`/clube/${club._id}`, () => ana.patch(`/clubs/${club._id}`, { isOpen: false })],
    [`/convite/${club.inviteCode}`, () => ana.delete(`/clubs/${club._id}/invitation`)],
    [`/perfil/${ana.id}`, () => ana.patch("/users", { membersOnly: true }), 401],
  ]) {
    await previewOf(site, page);
    const asOwner = { "if-none-match": (await ask(site, page)).headers.etag, authorization: `Bearer ${ana.token}` };
    expect((await ask(site, page, asOwner)).statusCode).toBe(304);
    await withdraw();
    expect([page, (await ask(site, page, asOwner)).statusCode]).toEqual([page, status]);
  }
  const added = (await ana.post("/books", { title: "Caderno do Rio", authors: "Ana Lima" })).body;
  expect((await ana.get(`/books/${added.bookId}`)).status).toBe(200);
  for (const id of [added.bookId, "abc", "9".repeat(30)])
    expect((await ask(site, `/livro/${id}`)).statusCode).toBe(404);
});

test("neither a spoiler nor a private shelf changes a pixel", async () => {
  const site = await testSite();
  const [ana, itemId] = [await site.reader(), await site.book()];
  const { review } = (await ana.post("/reviews", { itemId, rating: 4, text: "No fim, ||ela parte||." })).body;
  async function changes(page, change) {
    const before = await previewOf(site, page);
    expect((await change()).status).toBeLessThan(300);
    return !before.equals(await previewOf(site, page));
  }
  const edit = (text) => changes(`/review/${review._id}`, () => ana.patch(`/reviews/${review._id}`, { text }));
  expect(await edit("No fim, ||ele fica sozinho||.")).toBe(false);
  expect(await edit("No fim, gostei.")).toBe(true);
  await edit("CONTÉM SPOILERS! Ela parte.");
  expect(await edit("CONTÉM SPOILERS! Ele fica sozinho.")).toBe(false);

  const entry = { bookId: await site.book({ title: "Helena" }), status: "reading" };
  expect(await changes(`/perfil/${ana.id}`, () => ana.post("/library-items", entry))).toBe(false);
  expect(await changes(`/perfil/${ana.id}`, () => ana.patch("/users", { shelfVisibility: "public" }))).toBe(true);
});

test("any title and any cover can be drawn", async () => {
  const site = await testSite();
  for (const title of [
    "𝓐𝓷𝓪 📚❤️👩🏽‍💻🇧🇷1️⃣🏴󠁧󠁢󠁳󠁣󠁴󠁿 ノルウェイの森 채식주의자 Война Ὀδύσσεια",
    "ألف ليلة وليلة שלום ไทย हिन्दी ᚠᚢ",
    '</svg><img src="x"> & ]]> \u0007\u202e\ufffe z\u0301\u0316\u0334',
    "\u200b\u200d",
    "ไทย",
    "W".repeat(500),
  ]) {
    await previewOf(site, `/livro/${await site.book({ title, authors: [title], description: title })}`);
  }

  const named = async (name) => previewOf(site, `/perfil/${(await site.reader({ name })).id}`);
  expect((await named("Ana ❤️")).equals(await named("Ana"))).toBe(false);

  const raw = { width: 300, height: 450, channels: 3 };
  const noise = await sharp(randomBytes(300 * 450 * 3), { raw })
    .png()
    .toBuffer();
  const hash = await storeImage(site.db, await prepareImage(noise, "cover"));
  const id = await site.book({ authors: [] });
  const bare = await previewOf(site, `/livro/${id}`);
  await site.db.updateTable("books").set({ cover_hash: hash }).where("id", "=", Number(id)).execute();
  expect((await previewOf(site, `/livro/${id}`)).length).toBeGreaterThan(bare.length);
  await previewOf(site, `/perfil/${(await site.reader({ name: "🦋", avatar_hash: hash })).id}`);
});

test("a crowd on one link shares a drawing, and too many different ones are told to come back", async () => {
  const site = await testSite();
  const ids = [];
  while (ids.length < 20) ids.push((await site.reader({ name: `Ana ${ids.length}` })).id);
  const crowd = await Promise.all(ids.map(() => ask(site, `/perfil/${ids[0]}`)));
  expect(new Set(crowd.map(({ statusCode }) => statusCode))).toEqual(new Set([200]));

  const crawl = ids.slice(1).map((id) => ask(site, `/perfil/${id}`));
  expect(await Promise.race(crawl)).toMatchObject({ statusCode: 503, headers: { "retry-after": "5" } });
  expect((await site.visitor.get("/health")).status).toBe(200);
  await site.close();
  expect((await Promise.all(crawl)).filter(({ statusCode }) => ![200, 503].includes(statusCode))).toHaveLength(0);
});

test("a public profile's feed is well-formed Atom, with text as text and no spoiler", async () => {
  const site = await testSite();
  const [ana, itemId] = [await site.reader({ name: "Ana <&> \u0001" }), await site.book({ title: "<i>Eu</i> & ]]>" })];
  const feed = () => site.app.inject(`/perfil/${ana.id}/feed.atom`);
  expect((await feed()).body).not.toContain("<entry>");
  await ana.post("/reviews", { itemId, rating: 4, text: "<b>Bom</b> ]]> ]]>\n||Ela parte.||" });
  await ana.post("/library-items", { bookId: await site.book({ title: "Helena" }), status: "read" });

  const { body, headers } = await feed();
  expect(headers["content-type"]).toContain("application/atom+xml");
  const html = [];
  const parser = new SaxesParser();
  parser.on("cdata", (text) => html.push(text));
  parser.write(body).close();
  expect(html).toEqual([
    "Review de &lt;i&gt;Eu&lt;/i&gt; &amp; ]]&gt;",
    "<p>★★★★☆</p><p>&lt;b&gt;Bom&lt;/b&gt; ]]&gt; ]]&gt;</p><p>[spoiler]</p>",
  ]);
  expect(body).not.toContain(ana.email);
  await ana.patch("/users", { membersOnly: true });
  expect((await feed()).statusCode).toBe(401);
});
