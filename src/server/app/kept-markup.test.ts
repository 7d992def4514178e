import { expect, test } from "vitest";
import { readAsVisitor } from "~/server/platform/http/implement";
import { siteInfo } from "~/server/platform/settings";
import { sampleSite } from "~/server/testing/sample-site";
import { pageTable } from "~/web/app/page-table";
import { createRenderer } from "~/web/app/render";

/** What says when the data was read. */
const TIMING = /Lista em cache|Cache renovado|<script type="application\/json".*/gs;

test("a page made with parts kept from other pages equals one rendered alone", async () => {
  const { site, app, reader, visitor, book } = await sampleSite();
  const manifest = new Proxy({}, { get: () => ({ file: "page.js" }) });
  const transport = (key, input) => readAsVisitor(app, key, input);
  const newRenderer = () => createRenderer({ manifest, site: siteInfo(site.settings), transport });
  const markupBy = async (render, url) => String((await render(url)).html).replace(TIMING, "");
  const seasoned = newRenderer();
  async function compare(url) {
    const markup = await markupBy(seasoned, url);
    expect(markup, url).toBe(await markupBy(newRenderer(), url));
    expect(markup, url).not.toMatch(/<\/?kept-markup/);
    return markup;
  }

  for (const { path } of pageTable) if (!path.includes(":")) await compare(path);
  const { categories } = (await visitor.get("/books/home")).body;
  const books = Object.values(categories).flat().slice(0, 30);
  for (const { id } of books) expect(await compare(`/livro/${id}`)).toContain("Reviews da comunidade");
  for (const [isbn, isForSale] of [
    ["9780306406157", true],
    ["9791090636071", false],
    ["9783161484100", true],
  ]) {
    const markup = await compare(`/livro/${await book({ isbns: [isbn] })}`);
    expect(markup.includes("não possui ISBN-10"), isbn).toBe(!isForSale);
  }

  const itemId = books.at(-1).id;
  const text = '</kept-markup><kept-markup id="0">';
  const { review } = (await (await reader()).post("/reviews", { itemId, rating: 1, text })).body;
  await compare("/");
  for (const url of [`/livro/${itemId}`, `/review/${review._id}`])
    expect(await compare(url)).toContain("&lt;/kept-markup");
});
