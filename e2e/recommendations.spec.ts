import { expect } from "@playwright/test";
import { dropCalls, expectAccessible, visit } from "./support/browsing";
import { test } from "./support/fixtures";

const shelf = (page, name) => page.getByRole("region", { name });

test("three readers' shelves become suggestions for a fourth", async ({ page, ownSite }) => {
  const site = await ownSite();
  const duna = await site.book({ title: "Duna", authors: ["Frank Herbert"] });
  const fundacao = await site.book({ title: "Fundação", authors: ["Isaac Asimov"] });
  await site.book({ title: "Messias de Duna", authors: ["Frank Herbert"] });
  const shelve = (reader, book) => reader.api("POST", "/library-items", { bookId: book.id, status: "read" });
  const { item: wish } = await (await site.reader()).api("POST", "/library-items", {
    bookId: duna.id,
    status: "to-read",
  });
  for (const name of ["Ana", "Bia", "Caio"]) {
    const reader = await site.reader(name);
    for (const book of [duna, fundacao]) await shelve(reader, book);
  }
  // A high id makes the site count as large, so it builds in a process of its own.
  await site.db.updateTable("library_items").set({ id: 50_000 }).where("id", "=", Number(wish._id)).execute();
  await site.db.deleteFrom("jobs").execute();
  await site.restart();
  await expect
    .poll(() => site.db.selectFrom("book_neighbours").select("book_id").execute(), { timeout: 60_000 })
    .toHaveLength(2);

  await visit(page, site.url);
  await expect(shelf(page, "Mais lidos da semana").getByRole("heading", { level: 3 })).toHaveText(["Duna", "Fundação"]);
  await expect(shelf(page, "Para você")).toHaveCount(0);

  await visit(page, site.url + duna.path);
  await page.getByRole("contentinfo").scrollIntoViewIfNeeded();
  await expect(shelf(page, "Quem leu também gostou").getByRole("listitem")).toHaveText([/Fundação/]);
  await expect(shelf(page, "Para ler em seguida").getByRole("listitem")).toHaveText([
    /Messias de Duna.*Mais de Frank Herbert/,
  ]);
  await expectAccessible(page, "also-liked");

  const dora = await site.reader("Dora");
  await shelve(dora, duna);
  const reconnect = await dropCalls(page, "**/api/recommendations/for-you");
  await visit(page, site.url, { as: dora });
  const failure = page.getByRole("alert").filter({ hasText: "Erro ao carregar sugestões." });
  await failure.waitFor();
  await reconnect();
  await failure.getByRole("button", { name: "Tentar novamente" }).click();
  await expect(shelf(page, "Para você").getByRole("listitem").first()).toContainText("Porque você leu Duna");
  await expectAccessible(page, "for-you");
  await shelf(page, "Para você").getByRole("link", { name: "Ver detalhes de Fundação" }).click();
  await expect(page).toHaveURL(site.url + fundacao.path);
});
