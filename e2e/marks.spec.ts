import { expect } from "@playwright/test";
import { button, expectAccessible, navigate, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("a book is marked and lent on its page, found by its mark, and taken back in the library", async ({
  page,
  site,
}) => {
  const [reader, book, other] = [await site.reader(), await site.book(), await site.book()];
  const { item } = await reader.api("POST", "/library-items", { bookId: other.id, status: "read" });
  await reader.api("PATCH", `/library-items/${item._id}`, { rating: 5 });
  const loanDialog = page.getByRole("dialog", { name: "Empréstimo" });
  const loanLine = page.getByText("Emprestado para Tia Lúcia desde 01/03/2024");

  await visit(page, book.path, { as: reader });
  await button(page, "Favorito").click();
  await expect(button(page, "Favorito")).toHaveAttribute("aria-pressed", "true");
  await button(page, "Emprestei").click();
  await page.getByLabel("Para quem").fill("Tia Lúcia");
  await page.getByLabel("Desde quando").fill("2024-03-01");
  await button(loanDialog, "Salvar").click();
  await expect(button(page, "Com Tia Lúcia")).toBeVisible();
  await expectAccessible(page, "marks-book");

  await navigate(page, "/biblioteca");
  await page.getByLabel("Filtrar por marcação").selectOption("Emprestados");
  await expect(page.getByRole("button", { name: /opções de/ })).toHaveCount(1);
  await expect(loanLine).toBeVisible();
  await expectAccessible(page, "marks-library");
  await page.getByRole("button", { name: /opções de/ }).click();
  await expectAccessible(page, "marks-sheet");
  await button(page, "Com Tia Lúcia").click();
  await button(loanDialog, "Já me devolveram").click();
  await expect(page.getByText("Nenhum livro encontrado nesta categoria.")).toBeVisible();
  await button(toastWith(page, "voltou para você"), "Desfazer").click();
  await expect(loanLine).toBeVisible();

  await navigate(page, `/perfil/${reader.id}`);
  await page.getByRole("button", { name: /favoritos/i }).click();
  await expect(page.getByRole("dialog").getByRole("checkbox").first()).toHaveAccessibleName(book.title);
});
