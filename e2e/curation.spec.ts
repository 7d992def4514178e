import { join } from "node:path";
import { expect } from "@playwright/test";
import { button, dropCalls, expectAccessible, holdCalls, navigate, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

const cover = (name) => join(import.meta.dirname, `../dev/sample/covers/${name}.webp`);

test("a reader adds a missing book and suggests a cover, and an admin decides on both", async ({ page, ownSite }) => {
  const site = await ownSite();
  const [ana, admin] = [await site.reader("Ana Leitora"), await site.admin()];
  const namesake = await site.book({ title: "Úrsula", authors: ["Outra Autora"] });
  await ana.api("POST", "/books", {
    title: "Um título comprido demais ".repeat(6),
    authors: "Fulano",
    description: "Compre já! ".repeat(60),
  });
  await expect.poll(async () => (await site.api("GET", "/books/search?q=ursula")).total).toBe(1);

  await visit(page, `${site.url}/adicionar-livro?title=Úrsula`, { as: ana });
  await page.getByLabel("Autores").fill("Maria Firmina dos Reis");
  await page.getByLabel("ISBN").fill("123");
  await button(page, "Procurar no catálogo").click();
  await expect(page.getByLabel("ISBN")).toHaveAccessibleDescription(/não é um ISBN válido/);
  await page.getByLabel("ISBN").clear();
  await button(page, "Procurar no catálogo").click();
  await expect(page.getByRole("link", { name: /Outra Autora/ })).toHaveAttribute("href", namesake.path);
  await page
    .getByLabel("Escolher capa")
    .setInputFiles({ name: "capa.txt", mimeType: "text/plain", buffer: Buffer.from("x") });
  await expect(page.getByText("Escolha uma imagem JPG, PNG ou WebP.")).toBeVisible();
  await page.getByLabel("Escolher capa").setInputFiles(cover("senhora"));
  await page.getByLabel("Ano").fill("1859");
  await expectAccessible(page, "add-book");
  const reconnect = await dropCalls(page, "**/api/books", "POST");
  await button(page, "Adicionar livro").click();
  await expect(page.getByText("Falha ao adicionar o livro.")).toBeVisible();
  await reconnect();
  await button(page, "Adicionar livro").click();
  await expect(page.getByText(/Ainda não conferido/)).toBeVisible();
  await expect(page.getByAltText("Capa de Úrsula")).toBeVisible();
  const addedPath = new URL(page.url()).pathname;

  await visit(page, site.url + namesake.path);
  await button(page, "Sugerir capa").click();
  await button(page, "Enviar capa").click();
  await expect(page.getByText("Escolha uma imagem.")).toBeVisible();
  await page.getByLabel("Escolher capa").setInputFiles(cover("circe"));
  await expect(page.getByRole("dialog").getByRole("alert")).toHaveCount(0);
  await expectAccessible(page, "suggest-cover");
  await button(page, "Enviar capa").click();
  await expect(page.getByAltText("Capa de Úrsula")).toBeVisible();

  await visit(page, `${site.url}/admin/aprovacoes`, { as: admin });
  await page.getByLabel(/^Selecionar Um título/).check();
  await expectAccessible(page, "approvals");
  await button(page, "Recusar").click();
  await page.getByLabel("Motivo").fill("É propaganda.");
  await expectAccessible(page, "approvals-reason");
  await button(page.getByRole("dialog"), "Recusar").click();
  await expect(button(page, "Livros (1)")).toBeVisible();
  await page.route("**/book-decisions", (route) => route.fulfill({ json: { decided: 0 } }), { times: 1 });
  await page.getByLabel("Todos").check();
  await button(page, "Aprovar 1").click();
  await expect(toastWith(page, "Alguém já tinha decidido")).toContainText("Informação");
  for (const [queue, empty] of [
    ["Livros (1)", "Nenhum livro aguardando aprovação."],
    ["Capas (1)", "Nenhuma capa aguardando aprovação."],
  ]) {
    await button(page, queue).click();
    await page.getByLabel("Todos").check();
    if (queue.startsWith("Capas")) await expectAccessible(page, "approvals-covers");
    await button(page, "Aprovar 1").click();
    await expect(page.getByText(empty)).toBeVisible();
  }
  await button(page, "Recusados").click();
  await expect(page.getByLabel(/^Selecionar Um título/)).toBeVisible();

  await visit(page, `${site.url}/notificacoes`, { as: ana });
  await expect(page.getByText(/Motivo: É propaganda/)).toBeVisible();
  for (const path of [addedPath, namesake.path]) {
    await visit(page, site.url + path, { as: null });
    await expect(page.getByAltText("Capa de Úrsula")).toBeVisible();
  }
});

test("an admin adds, edits, merges and withdraws books, and orders the home", async ({ page, ownSite }) => {
  const site = await ownSite();
  const admin = await site.admin();
  const dialog = page.getByRole("dialog");
  await visit(page, `${site.url}/admin/livros`, { as: admin });
  await expect(page.getByText(/O catálogo está vazio/)).toBeVisible();
  const duplicate = await site.book({ title: "Dom Casmurro ilustrado", categories: ["Drama"] });
  await site.book({ title: "Helena", categories: ["Romance"] });

  await button(page, "Adicionar livro").click();
  await dialog.getByLabel("Título", { exact: true }).fill("Dom Casmurro");
  await dialog.getByLabel("Autores").fill("Machado de Assis");
  await dialog.getByLabel("Categorias").fill("Clássicos; Romance");
  await dialog.getByLabel("Ano").fill("ontem");
  await dialog.getByLabel("Escolher capa").setInputFiles(cover("dom-casmurro"));
  await button(dialog, "Salvar").click();
  await expect(dialog.getByLabel("Ano")).toHaveAccessibleDescription("Informe um ano válido, como 1899.");
  await expectAccessible(page, "book-editor");
  await dialog.getByLabel("Ano").fill("1899");
  await button(dialog, "Salvar").click();
  await expect(page.getByRole("row", { name: /Clássicos.*1899/ })).toBeVisible();
  await expectAccessible(page, "admin-books");

  await button(page, "Mesclar Dom Casmurro ilustrado a outro livro").click();
  await dialog.getByLabel("Buscar o livro que fica").fill("casmurro");
  await button(dialog, "Mesclar").click();
  await expect(toastWith(page, "Escolha o livro que fica.")).toContainText("Atenção");
  await dialog.getByRole("radio", { name: /1899/ }).check();
  await expectAccessible(page, "merge");
  await button(dialog, "Mesclar").click();
  await expect(toastWith(page, "Livros mesclados.")).toBeVisible();
  await button(page, "Tirar Helena do catálogo").click();
  await button(dialog, "Tirar do catálogo").click();
  await expect(page.getByRole("row", { name: /Helena/ })).toContainText("Fora do catálogo");
  await expect(page.getByRole("row")).toHaveCount(3);

  await visit(page, site.url + duplicate.path);
  await expect(page.getByRole("heading", { level: 1 })).toHaveText("Dom Casmurro");
  const id = page.url().split("/").at(-1);
  await page.getByRole("link", { name: "Editar livro" }).click();
  await dialog.getByLabel("Editora").fill("Garnier");
  await admin.api("PATCH", `/curation/books/${id}`, { pages: 256 });
  await button(dialog, "Remover capa").click();
  await button(dialog, "Salvar").click();
  await expect(dialog).toBeHidden();
  expect(await site.api("GET", `/books/${id}`)).toMatchObject({ publisher: "Garnier", pages: 256, cover: null });

  await visit(page, `${site.url}/admin/categorias`);
  for (const name of ["Romance", "Drama"]) await page.getByRole("button", { name: `Incluir ${name}` }).click();
  await button(page, "Descer Romance").press("Enter");
  await expect(button(page, "Descer Romance")).toBeFocused();
  await expectAccessible(page, "admin-categories");
  await button(page, "Salvar").click();
  await expect(toastWith(page, "Página inicial atualizada.")).toBeVisible();
  expect((await site.api("GET", "/books/home")).meta.requested).toEqual(["Drama", "Romance"]);
});

test("an author's page is linked from their books, and has every state", async ({ page, site }) => {
  const authors = ["Júlia Lopes de Almeida"];
  const book = await site.book({ title: "A falência", authors, basePopularity: 5 });
  for (let count = 0; count < 40; count++) await site.book({ authors });
  await (await site.reader()).api("POST", "/reviews", { itemId: book.id, itemType: "book", rating: 4, text: "Bom" });

  await visit(page, book.path);
  await page.getByRole("link", { name: authors[0] }).click();
  await expect(page).toHaveTitle(/^Livros de Júlia Lopes de Almeida/);
  await expect(page.getByText("41 livros no catálogo")).toBeVisible();
  await expect(page.getByRole("article").first()).toContainText("A falência");
  await button(page, "Próxima").click();
  await expect(page.getByRole("article")).toHaveCount(1);
  await expectAccessible(page, "author");

  expect((await visit(page, "/autor/ninguem")).status()).toBe(404);
  await expect(page.getByRole("heading", { name: "Autor não encontrado" })).toBeVisible();
  const reconnect = await dropCalls(page, "**/api/authors/**");
  await navigate(page, "/autor/julia-lopes-de-almeida");
  await expect(page.getByRole("heading", { name: "Erro ao carregar autor." })).toBeVisible();
  await reconnect();
  const release = await holdCalls(page, "**/api/authors/**");
  await button(page, "Tentar novamente").click();
  await expect(page.getByRole("status", { name: "Carregando" })).toBeVisible();
  release();
  await expect(page.getByRole("heading", { name: authors[0] })).toBeVisible();
});
