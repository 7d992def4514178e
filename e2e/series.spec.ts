import { expect } from "@playwright/test";
import { button, expectAccessible, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("a reader finds a series from a book, marks its volumes and is offered the next", async ({ page, site }) => {
  const volumes = [];
  for (let position = 14; position > 0; position--) {
    const authors = [position === 14 ? "Lia M. Takeda" : "Lia Mori Takeda"];
    volumes.unshift(
      await site.book({ title: `Vento Sul, vol. ${position}`, authors, series: [{ name: "Vento Sul", position }] }),
    );
  }
  await visit(page, volumes[2].path, { as: await site.reader() });
  await page.getByText("Volume 3 de").getByRole("link", { name: "Vento Sul" }).click();
  await expect(page.getByRole("article").getByRole("heading")).toHaveText(volumes.map(({ title }) => title));
  expect(await (await page.request.get(page.url())).text()).toContain('aria-label="Vento Sul, volume 14"');
  expect(await (await page.request.get("/sitemap-livros-1.xml")).text()).toContain(`<loc>${page.url()}</loc>`);

  const progress = page.getByRole("region", { name: "Seu progresso" });
  async function markTwelve() {
    await expect(progress).toContainText("0 de 14 lidos");
    await button(page, "Marcar volumes").press("Enter");
    await page.getByLabel("Até o volume").selectOption("12");
    await button(page, "Marcar 12 volumes").press("Enter");
    await expect(progress).toContainText(/12 de 14 lidos.*Próximo: Vento Sul, vol. 13/);
  }
  await markTwelve();
  await button(toastWith(page, "12 volumes marcados como Lido."), "Desfazer").click();
  await markTwelve();
  await expectAccessible(page, "series");

  await visit(page, "/");
  await expect(page.getByRole("region", { name: "Suas séries em andamento" })).toContainText(/vol. 13.*12 de 14 lidos/);

  await visit(page, "/autor/lia-mori-takeda");
  await expect(page).toHaveURL("/autor/lia-m-takeda");
  await expect(page.getByRole("link", { name: "Ver série Vento Sul" })).toBeVisible();
});

test("a series shows each number once, in Portuguese or as the reader has it", async ({ page, site }) => {
  const reader = await site.reader();
  const { bookId } = await reader.api("POST", "/books", {
    title: "A Foz",
    authors: "Iara Viana",
    series: "Igarapé #2",
  });
  await visit(page, `/livro/${bookId}`, { as: reader });
  await page.getByText("Volume 2 de").getByRole("link", { name: "Igarapé" }).click();
  const titles = (level) => page.getByRole("article").getByRole("heading", { level });
  await expect(titles(2)).toHaveText(["A Foz"]);
  await page.reload();
  await expect(titles(2)).toHaveText(["A Foz"]);

  for (const [title, position, language] of [
    ["The Spring", 1, "en"],
    ["A Nascente", 1, "pt"],
    ["The Mouth", 2, "en"],
  ]) {
    await site.book({
      title,
      authors: ["Iara Viana"],
      series: [{ name: "Igarapé", position }],
      editions: [{ title, language }],
    });
  }
  await page.reload();
  await expect(titles(2)).toHaveText(["A Nascente", "A Foz"]);
  await expect(titles(3)).toHaveText(["The Spring", "The Mouth"]);
});

test("the book page follows the edition that a reader chooses or adds", async ({ page, site }) => {
  const book = await site.book({
    title: "A Elite",
    editions: [
      { title: "A Elite", isbn13: "9788565765121", publisher: "Seguinte", pages: 360, language: "pt" },
      { title: "The Elite", isbn13: "9780062059963", publisher: "HarperTeen", pages: 336, language: "en" },
    ],
  });
  await visit(page, book.path, { as: await site.reader() });
  const [title, about] = [page.getByRole("heading", { level: 1 }), page.getByRole("region", { name: "Sobre o livro" })];
  await button(page.getByRole("listitem").filter({ hasText: "HarperTeen" }), "Esta é a minha edição").click();
  await expect(title).toHaveText("The Elite");
  await expect(about).toContainText(/336.*HarperTeen.*9780062059963/);

  await page.route("**/api/books/buy?*", (route) => route.fulfill({ json: {} }));
  const asked = page.waitForRequest("**/api/books/buy?isbn=9780062059963");
  await button(page, "Comprar livro").click();
  await asked;

  await button(page, "Adicionar edição").click();
  const dialog = page.getByRole("dialog");
  await dialog.getByLabel("Formato").selectOption("audio");
  await dialog.getByLabel("Minutos").fill("445");
  await dialog.getByLabel("ISBN").fill("123");
  await button(dialog, "Salvar edição").click();
  await expect(dialog.getByRole("alert")).toContainText("Este ISBN não é válido.");
  await dialog.getByLabel("ISBN").clear();
  await dialog.getByLabel("ISBN").press("Enter");
  await expect(about).toContainText("7 h 25 min");
  await expectAccessible(page, "editions");
});
