import { expect } from "@playwright/test";
import { button, dropCalls, expectAccessible, holdCalls, visit } from "./support/browsing";
import { test } from "./support/fixtures";

const SEARCHES = "**/api/books/search?*";
const HISTORY_KEY = "entrelinhas-search-history";
const earlier = (page) => page.getByRole("listbox", { name: "Pesquisas recentes" }).getByRole("option");

test("the search page follows typing, pages, corrects and clears", async ({ page, site }) => {
  for (let n = 1; n <= 25; n++) await site.book({ title: `O Caçador de Jabuticabas ${n}` });
  const field = page.getByRole("searchbox");
  const pageSize = page.getByLabel("Itens por página");
  const cards = page.getByRole("article");

  await visit(page, "/busca");
  await expect(pageSize.getByRole("option")).toHaveText(["10", "20", "30", "40"]);
  await expectAccessible(page, "search-start");
  await field.fill("jabuticabas");
  await expect(page.getByText("20 resultados · Total: 25")).toBeVisible();
  await expect(button(page, "Anterior")).toBeDisabled();
  await button(page, "Próxima").click();
  await expect(page).toHaveURL("/busca?q=jabuticabas&page=2");
  await expect(page.getByText("Página 2 de 2")).toBeVisible();
  await expect(cards).toHaveCount(5);
  await expect(button(page, "Próxima")).toBeDisabled();

  await field.fill("cassador de jabuticaba");
  await expect(page.getByText("Mostrando resultados para Caçador de Jabuticabas.")).toBeVisible();
  await expect(page.getByText("Página 1 de 2")).toBeVisible();
  await pageSize.selectOption("10");
  await expect(page.getByText("Página 1 de 3")).toBeVisible();
  await expectAccessible(page, "search-results");

  await field.fill("j");
  await expect(page.getByText("Digite pelo menos 2 caracteres")).toBeVisible();
  await expect(cards).toHaveCount(0);
  await field.fill("xilogravura quântica");
  await field.press("Enter");
  await expect(page.getByRole("link", { name: "Adicionar este livro" })).toHaveAttribute(
    "href",
    "/adicionar-livro?title=xilogravura+qu%C3%A2ntica",
  );
  await expectAccessible(page, "search-nothing");

  await button(page, "Limpar").click();
  await expect(page).toHaveURL("/busca");
  await expect(field).toHaveValue("");
  await page.goBack();
  await expect(field).toHaveValue("xilogravura quântica");
  await field.fill("");
  await button(page, "Buscar").click();
  await expect(page).toHaveURL("/busca");

  for (const [query, count] of [
    ["limit=7", 7],
    ["limit=41", 20],
    ["limit=0&page=-3", 20],
  ]) {
    const served = await visit(page, `/busca?q=jabuticabas&${query}`);
    expect(await served.text()).toContain("O Caçador de Jabuticabas 1");
    await expect(cards).toHaveCount(count);
    await expect(pageSize).toHaveValue(String(count));
  }
  await visit(page, "/busca?q=jabuticabas&page=9");
  await button(page, "Anterior").click();
  await expect(page.getByText("Página 2 de 2")).toBeVisible();
  await page.getByRole("link", { name: "Voltar ao início" }).click();
  await expect(page).toHaveURL("/");
});

test("a search shows that it is loading, gives way to a newer one, and recovers from a failure", async ({
  page,
  site,
}) => {
  await site.book({ title: "Pitangas Maduras" });
  await site.book({ title: "Graviolas Verdes" });
  const field = page.getByRole("searchbox");
  await visit(page, "/busca");

  const release = await holdCalls(page, /search\?q=pitangas/);
  const cancelled = page.waitForEvent("requestfailed");
  await field.fill("pitangas");
  await expect(button(page, "Buscando...")).toBeVisible();
  await expectAccessible(page, "search-loading");
  await field.fill("graviolas");
  expect((await cancelled).url()).toContain("q=pitangas");
  release();
  await expect(page.getByRole("article")).toHaveText([/Graviolas Verdes/]);

  const reconnect = await dropCalls(page, SEARCHES);
  await field.fill("maduras");
  await expect(page.getByRole("alert")).toContainText("Erro na busca.");
  await reconnect();
  await button(page, "Buscar").click();
  await expect(page.getByRole("article")).toHaveText([/Pitangas Maduras/]);
});

test("the home's box keeps a history that works by keyboard and pointer", async ({ page }) => {
  const box = page.getByRole("combobox", { name: "Buscar livros" });
  const stored = () => page.evaluate((key) => JSON.parse(localStorage.getItem(key)), HISTORY_KEY);
  await visit(page, "/");
  await page.evaluate((key) => localStorage.setItem(key, '{"corrupt'), HISTORY_KEY);
  await box.focus();
  await expect(page.getByText("Nenhuma pesquisa anterior", { exact: true })).toBeVisible();
  await box.press("Enter");
  await expect(page).toHaveURL("/");

  for (const query of [..."012345678".split("").map((n) => `zz${n}`), "Zz Poesia", "Zz Ação", "zz poesia"]) {
    await box.fill(query);
    await box.press("Enter");
    await expect(page.getByRole("searchbox")).toHaveValue(query);
    await page.goBack();
  }
  await page.reload();
  await box.click();
  await expect(earlier(page)).toHaveText(["zz poesia", "Zz Ação", ...[8, 7, 6, 5, 4, 3, 2, 1].map((n) => `zz${n}`)]);
  expect((await stored())[0]).toEqual({ query: "zz poesia", timestamp: expect.any(Number) });

  await box.fill("acao");
  await expect(earlier(page)).toHaveText(["Zz Ação"]);
  await box.fill("qqq");
  await expect(page.getByText("Nenhuma pesquisa anterior encontrada")).toBeVisible();
  await box.press("Escape");
  await expect(box).toHaveAttribute("aria-expanded", "false");
  await expect(box).toHaveValue("qqq");
  await box.fill("");
  await page.getByRole("heading", { level: 1 }).click();
  await expect(earlier(page)).toHaveCount(0);

  await box.click();
  await button(page, "Remover zz8 do histórico").click();
  await expect(earlier(page)).toHaveCount(9);
  for (const key of ["ArrowDown", "ArrowDown", "ArrowDown", "ArrowUp"]) await page.keyboard.press(key);
  await expect(page.getByRole("option", { selected: true })).toHaveText("Zz Ação");
  await page.keyboard.press("Enter");
  await expect(page.getByRole("searchbox")).toHaveValue("Zz Ação");

  await page.goBack();
  await box.click();
  await earlier(page).getByText("zz7").click();
  await expect(page).toHaveURL("/busca?q=zz7");
  await page.goBack();
  await box.click();
  await button(page, "Limpar tudo").click();
  await expect(page.getByText("Nenhuma pesquisa anterior", { exact: true })).toBeVisible();
  expect(await stored()).toBeNull();
});

test("books are suggested below the history, and Enter alone still searches", async ({ page, site }) => {
  const book = await site.book({ title: "Carambolas ao Luar", authors: ["Cecília Prado"] });
  await site.book({
    title: "As Incríveis e Intermináveis Aventuras das Carambolas do Vale do Jequitinhonha",
    authors: [],
  });
  const box = page.getByRole("combobox", { name: "Buscar livros" });
  const suggested = page.getByRole("listbox", { name: "Livros sugeridos" }).getByRole("option");
  await visit(page, "/");
  await box.fill("carambolas");
  await expect(suggested).toHaveCount(2);
  await box.press("Enter");
  await expect(page).toHaveURL("/busca?q=carambolas");

  await page.goBack();
  await box.fill("caramb");
  await expect(earlier(page)).toHaveText(["carambolas"]);
  await expect(suggested).toHaveText([/Carambolas ao Luar.*Cecília Prado/, /Autor desconhecido/]);
  for (const key of ["ArrowDown", "ArrowDown"]) await box.press(key);
  await expectAccessible(page, "search-box");
  await box.press("Enter");
  await expect(page).toHaveURL(book.path);
});

test("opening a result records the search, and a reader who finds nothing is sent to their library", async ({
  page,
  site,
}) => {
  const book = await site.book({ title: "Seriguelas de Verão" });
  await visit(page, "/busca", { as: await site.reader() });
  await page.getByRole("searchbox").fill("zzzzzz");
  const library = page.getByRole("link", { name: "Procurar na minha biblioteca" });
  await expect(library).toHaveAttribute("href", "/biblioteca?q=zzzzzz");
  await expectAccessible(page, "search-nothing-signed-in");

  await page.getByRole("searchbox").fill("seriguelas");
  await page.getByRole("link", { name: `Ver detalhes de ${book.title}` }).click();
  await expect(page).toHaveURL(book.path);
  await visit(page, "/");
  await page.getByRole("combobox", { name: "Buscar livros" }).click();
  await expect(earlier(page)).toHaveText(["seriguelas"]);
});
