import { expect } from "@playwright/test";
import { button, expectAccessible, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("a curator merges and splits with a preview, edits editions and categories, and meets a conflict", async ({
  page,
  ownSite,
}) => {
  const site = await ownSite();
  const [ana, admin] = [await site.reader("Ana"), await site.admin()];
  const volume = { authors: ["Kiera Cass"], series: [{ name: "A Seleção", position: 3 }], categories: ["Distopia"] };
  const original = await site.book({ ...volume, title: "The One", publisher: "Harper" });
  const translation = await site.book({ ...volume, title: "A escolha", publisher: "Seguinte" });
  await ana.api("POST", "/library-items", { bookId: translation.id, status: "read" });
  const dialog = page.getByRole("dialog").last();
  const open = (name) =>
    page.getByRole("navigation", { name: "Administração" }).getByRole("link", { name, exact: true }).click();

  await visit(page, `${site.url}/admin/duplicatas`, { as: admin });
  await button(page, "Mesclar...").click();
  await dialog.getByRole("radio", { name: /Harper/ }).check();
  await dialog.getByLabel(/o outro é a tradução/).check();
  await expect(dialog).toContainText("1 leitor passa para “A escolha”");
  await expectAccessible(page, "merge-preview");
  await button(dialog, "Mesclar").click();
  await expect(page.getByText("Nenhum par para conferir.")).toBeVisible();

  await open("Livros");
  await button(page, "Edições de A escolha").click();
  await button(dialog, "Editar a edição Seguinte").click();
  await dialog.getByLabel("Ano").fill("2014");
  await button(dialog, "Salvar").click();
  await expect(dialog).toContainText(/Seguinte\s· 2014/);
  await expectAccessible(page, "curated-editions");
  await button(dialog, "Separar livro").click();
  await dialog.getByRole("checkbox", { name: /Seguinte/ }).check();
  await button(dialog, "Ver o que muda").click();
  await expect(dialog).toContainText("1 leitor acompanha a própria edição");
  await expectAccessible(page, "split-preview");
  await button(dialog, "Separar").click();
  await expect(dialog).not.toContainText("Seguinte");
  await button(dialog, "Fechar").click();

  await button(page, "Editar The One").click();
  await dialog.getByLabel("Descrição").fill("A minha sinopse.");
  await admin.api("PATCH", `/curation/books/${original.id}`, { description: "A sinopse dela." });
  await button(dialog, "Salvar").click();
  await expect(dialog.getByRole("status")).toContainText("A sinopse dela.");
  await expect(dialog.getByLabel("Descrição")).toHaveValue("A minha sinopse.");
  await button(dialog, "Manter o meu").click();
  await button(dialog, "Salvar").click();
  await expect(toastWith(page, "Livro atualizado.")).toBeVisible();

  await open("Autores e séries");
  await button(page, "Separar Kiera Cass").click();
  await dialog.getByLabel("Nome da outra pessoa").fill("Outra Cass");
  await dialog.getByRole("checkbox", { name: /The One/ }).check();
  await button(dialog, "Ver o que muda").click();
  await expect(dialog).toContainText("1 livro passa para “Outra Cass”");
  await expectAccessible(page, "split-author");
  await button(dialog, "Separar").click();
  await expect(page.getByText("2 autores")).toBeVisible();

  await open("Categorias");
  await button(page, "Renomear e mesclar").click();
  await button(page, "Renomear Distopia").click();
  await dialog.getByLabel("Nome").fill("Distopias");
  await button(dialog, "Salvar").click();
  await expect(button(page, "Excluir Distopias")).toBeVisible();
  await visit(page, `${site.url}/categoria/Distopia`);
  await expect(page.getByRole("heading", { level: 1 })).toHaveText("Categoria: Distopias");
});
