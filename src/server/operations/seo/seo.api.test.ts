import sharp from "sharp";
import { expect, test } from "vitest";
import { testCommunity } from "~/server/testing/community";
import { testSite } from "~/server/testing/test-site";

const PUBLIC_URL = "https://livros.example";

async function pathsIn(app, path) {
  const answer = await app.inject(path);
  expect(answer.headers["content-type"]).toContain("application/xml");
  return [...answer.body.matchAll(/<loc>https:\/\/livros\.example(.*?)<\/loc>/g)].map(([, found]) => found);
}

test("the manifest's icons exist in the sizes it states, one of them maskable", async () => {
  const { app } = await testSite({ SITE_NAME: "Estante" });
  const manifest = (await app.inject("/manifest.webmanifest")).json();
  expect(manifest).toMatchObject({ name: "Estante", start_url: "/", display: "standalone" });
  expect(manifest.icons.map((icon) => icon.purpose)).toContain("maskable");

  for (const { src, sizes } of [...manifest.icons, { src: "/icon-180.png", sizes: "180x180" }]) {
    const { width, height } = await sharp((await app.inject(src)).rawPayload).metadata();
    expect(`${width}x${height}`).toBe(sizes);
  }
  expect((await app.inject("/icon.svg")).body).toMatch(/^<svg/);
  expect([...(await app.inject("/favicon.ico")).rawPayload.subarray(0, 4)]).toEqual([0, 0, 1, 0]);
});

test("robots.txt leads to sitemaps that hold each listed book once, and no other", async () => {
  const { app, db, book, reader } = await testSite({ PUBLIC_URL });
  const first = await book({ categories: ["Ficção & Cia"] });
  await book({ title: "Pendente", addedBy: Number((await reader()).id), categories: ["Oculta"] });
  const far = { status: "listed", title: "Longe", authors: "[]", work_key: "longe", revision: 1, created_at: 0 };
  await db
    .insertInto("books")
    .values([2000, 2001, 1_000_000].map((id) => ({ ...far, id })))
    .execute();

  expect((await app.inject("/robots.txt")).body).toContain(`Sitemap: ${PUBLIC_URL}/sitemap.xml`);
  const [pages, ...parts] = await pathsIn(app, "/sitemap.xml");
  expect(await Promise.all(parts.map((part) => pathsIn(app, part)))).toEqual([
    [`/livro/${first}`, "/livro/2000", "/autor/machado-de-assis"],
    ["/livro/2001"],
    ["/livro/1000000"],
  ]);
  const categories = (await pathsIn(app, pages)).filter((path) => path.startsWith("/categoria"));
  expect(categories).toEqual(["/categoria/Fic%C3%A7%C3%A3o%20%26%20Cia"]);
});

test("the sitemaps hold each author and list that a visitor can open, once", async () => {
  const { app, db, ana, bia, caio, book, moderate, suspend } = await testCommunity({ PUBLIC_URL });
  await book({ title: "Pendente", authors: ["Ana Lima", "Ninguém Aprovou"], addedBy: Number(ana.id) });
  const bookId = await book({ authors: ["José Saramago", "村上春樹"] });
  const far = { status: "listed", title: "Longe", authors: "[]", work_key: "longe", revision: 1, created_at: 0 };
  await db
    .insertInto("books")
    .values({ ...far, id: 5000 })
    .execute();
  const authors = await db
    .selectFrom("authors")
    .select("id")
    .where("slug", "in", ["ana-lima", "jose-saramago"])
    .execute();
  await db
    .insertInto("book_authors")
    .values(authors.map(({ id }, position) => ({ book_id: 5000, author_id: id, position })))
    .execute();
  const list = async (owner, fields) =>
    (await owner.post("/lists", { title: "Lista", isPublic: true, bookId, ...fields })).body.list._id;
  const shown = await list(ana);
  await list(ana, { isPublic: false });
  await list(ana, { bookId: undefined });
  await moderate("list", await list(ana), "remove");
  await Promise.all([list(bia), list(caio)]);
  await suspend(bia);
  await db.updateTable("users").set({ members_only: 1 }).where("id", "=", Number(caio.id)).execute();

  const parts = await Promise.all((await pathsIn(app, "/sitemap.xml")).map((part) => pathsIn(app, part)));

  expect(parts.flat().filter((path) => /^\/(autor|lista)\//.test(path))).toEqual([
    "/autor/jose-saramago",
    `/autor/${encodeURIComponent("村上春樹")}`,
    "/autor/ana-lima",
    `/lista/${shown}`,
  ]);
});

test.each(["0", "3", "999999", "99999999999", "x"])("there is no sitemap part %s", async (part) => {
  const { app, book } = await testSite();
  await book();
  for (const kind of ["livros", "listas"])
    expect((await app.inject(`/sitemap-${kind}-${part}.xml`)).statusCode).toBe(404);
});
