import { expect } from "@playwright/test";
import { entry } from "~/server/operations/quote-import/testing/kindle";
import { button, expectAccessible, navigate, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("Kindle highlights are previewed, searched, published one by one, and undone", async ({ page, site }) => {
  const [reader, { id, path }] = [await site.reader(), await site.book({ title: "Caderno de Marés" })];
  await reader.api("POST", "/library-items", { bookId: id, status: "reading" });
  const book = "Caderno de Marés (Assis, Machado de)";
  const file = [
    entry("1-4", "O mar devolve tudo, menos o tempo. ".repeat(15), { book }),
    entry("7", "O prazo vence em março.", { book: "Contrato de aluguel" }),
    entry("10-11", "Toda saudade é um endereço antigo.", { book }),
    entry("11", "Lembrei da minha avó.", { book, kind: "Sua nota" }),
    entry("20", "", { book, kind: "Seu marcador" }),
    entry("30", "", { book }),
  ];
  const [dialog, cards] = [page.getByRole("dialog"), page.getByRole("article")];
  const link = (name) => page.getByRole("main").getByRole("link", { name, exact: true });

  await visit(page, "/citacoes", { as: reader });
  await link("Importar do Kindle").click();
  const buffer = Buffer.from(file.join(""));
  await page.getByLabel("Escolher arquivo").setInputFiles({ name: "My Clippings.txt", mimeType: "text/plain", buffer });
  await expect(page.getByText("O arquivo tem 6 entradas: 3 citações, 1 nota")).toBeVisible();
  await expectAccessible(page, "quotes-preview");
  await button(page, "Importar citações").click();
  await link("Ver minhas citações").click();
  await expect(cards).toHaveCount(3);
  await expectAccessible(page, "quotes-own");

  await button(page, "Publicar trecho").click();
  await expect(dialog.getByText("passou do limite de 500")).toBeVisible();
  await dialog.getByLabel("Trecho").fill("O mar devolve tudo.");
  await button(dialog, "Salvar").click();
  await expect(cards).toHaveCount(4);
  await button(page, "Nova citação").click();
  await dialog.getByRole("button", { name: "Caderno de Marés" }).click();
  await dialog.getByLabel("Trecho").fill("Ninguém rema para ontem.");
  await button(dialog, "Salvar").click();
  await expect(cards).toHaveCount(5);

  await page.getByLabel("Buscar nas citações").fill("minha avo");
  await expect(cards).toHaveCount(1);
  await button(cards, "Publicar").click();
  await link("publicada").click();
  await expect(page).toHaveTitle(/Citação de Caderno de Marés/);
  await expectAccessible(page, "quotes-public");
  await link("Citações deste livro").click();
  await expect(link("Ver as minhas (4)")).toBeVisible();
  await expectAccessible(page, "quotes-book");

  await navigate(page, "/citacoes/importar");
  await link("My Clippings.txt").click();
  await button(page, "Desfazer importação").click();
  await button(dialog, "Desfazer").click();
  await expect(page.getByText("Mantivemos 1 citação")).toBeVisible();

  const served = await (await visit(page, path, { as: null })).text();
  expect(served).toContain("Toda saudade");
  expect(served).not.toMatch(/minha avó|rema para ontem/);
  await expect(button(page, "Denunciar citação")).toHaveCount(2);
});
