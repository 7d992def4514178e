import { expect } from "@playwright/test";
import { button, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("a book unticked from a list returns to its place, and an edition is deleted only on a second word", async ({
  page,
  site,
}) => {
  const [ana, books] = [await site.reader(), [await site.book(), await site.book(), await site.book()]];
  const { list } = await ana.api("POST", "/lists", { title: "Férias" });
  for (const { id } of books) await ana.api("PUT", `/lists/${list._id}/books/${id}`);
  await ana.api("POST", `/books/${books[1].id}/editions`, { title: "De bolso" });
  await visit(page, books[1].path, { as: ana });
  await button(page, "Pôr em uma lista").click();
  await page.getByLabel("Férias").uncheck();
  await button(page, "Desfazer").click();
  await expect(page.getByLabel("Férias")).toBeChecked();
  expect((await ana.api("GET", `/lists/${list._id}`)).books).toMatchObject(books.map(({ id }) => ({ id })));

  await button(page, "Fechar").click();
  await button(page, "Excluir edição").click();
  await button(page.getByRole("dialog", { name: "Excluir edição?" }), "Excluir").click();
  await expect(toastWith(page, "Edição excluída.")).toBeVisible();
});

test("a removed goal comes back", async ({ page, site }) => {
  await visit(page, "/estatisticas", { as: await site.reader() });
  for (const name of ["Definir meta", "Salvar meta", "Editar meta", "Remover meta"]) await button(page, name).click();
  await expect(button(page, "Definir meta")).toBeVisible();
  await button(page, "Desfazer").click();
  await expect(page.getByText("0 de 12 livros")).toBeVisible();
});

test("shelving is taken back, also when an old screen moved a book that she was reading", async ({ page, site }) => {
  const [book, ana] = [await site.book(), await site.reader()];
  const select = page.getByLabel("Adicionar à biblioteca", { exact: true });
  await visit(page, book.path, { as: ana });
  await select.selectOption("read");
  await button(page, "Desfazer").click();
  await expect(select).toHaveValue("");

  const { item } = await ana.api("POST", "/library-items", { bookId: book.id, status: "reading" });
  await ana.api("PATCH", `/library-items/${item._id}`, { progress: { unit: "page", value: 300 } });
  await select.selectOption("to-read");
  await button(page, "Desfazer").click();
  await expect(page.getByRole("region", { name: "Sua leitura" })).toContainText("Pág. 300");
});
