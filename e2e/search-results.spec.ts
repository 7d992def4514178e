import { expect } from "@playwright/test";
import { button, expectAccessible, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("results name series and authors, are filtered in the address, are shelved in place and say when they are near", async ({
  page,
  site,
}) => {
  const titles = ["A Semente do Buriti", "O Segredo do Pequizeiro", "A Última Vereda Perdida"];
  for (const [at, title] of titles.entries()) {
    await site.book({
      title,
      authors: ["Zuleica Taumaturgo"],
      year: 1990 + at * 10,
      categories: ["Aventura"],
      series: [{ name: "Guardiões do Jalapão", position: at + 1 }],
      editions: [{ pages: 150 * (at + 1), publisher: at ? "Mangaba" : "Cagaita", language: "pt" }],
    });
  }
  const field = page.getByRole("searchbox");
  const shown = page.getByRole("article").getByRole("heading");
  const named = page.getByRole("list", { name: "Autores e séries" }).getByRole("link");
  const shelver = page.getByLabel(`Adicionar à biblioteca: ${titles[1]}`);

  await visit(page, "/busca?q=guardioes+do+jalapao", { as: await site.reader() });
  await expect(shown).toHaveText(titles);
  await expect(named).toHaveAttribute("href", /^\/serie\/\d+$/);
  const saved = page.waitForResponse((response) => response.status() === 201);
  await shelver.selectOption("to-read");
  await saved;
  await expectAccessible(page, "search-series");

  await button(page, "Filtrar").click();
  await page.getByLabel("Categoria", { exact: true }).selectOption("Aventura");
  await page.getByLabel("Editora").selectOption("Mangaba");
  await page.getByLabel("Idioma").selectOption("Português");
  await page.getByLabel("Publicado até").fill("2005");
  await expectAccessible(page, "search-filters");
  await button(page, "Aplicar").click();
  await expect(page).toHaveURL(/category=Aventura&publisher=Mangaba&yearTo=2005&language=pt$/);
  await visit(page, page.url());
  await expect(shown).toHaveText([titles[1]]);
  await expect(shelver).toHaveValue("to-read");
  await button(page, "Remover filtro: Até 2005").click();
  await expect(shown).toHaveText(titles.slice(1));
  await expect(page.getByLabel(`Adicionar à biblioteca: ${titles[2]}`)).toHaveValue("");

  await field.fill("zuleica taumaturgo");
  await expect(named).toHaveAttribute("href", "/autor/zuleica-taumaturgo");
  await expectAccessible(page, "search-filtered");
  await field.fill("semente do buriti");
  await button(page, "Limpar filtros").click();
  await expect(shown).toHaveText([titles[0]]);

  await field.fill("o mistério do pequizeiro");
  await expect(page.getByRole("main")).toHaveText(
    /Resultados aproximados.*O Segredo do Pequizeiro.*Adicionar este livro/,
  );
  await expectAccessible(page, "search-near");
});
