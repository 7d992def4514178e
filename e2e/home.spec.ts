import { expect } from "@playwright/test";
import { dropCalls, expectAccessible, holdCalls, navigate, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("the home's carousels lead to a category and a book, by keyboard too", async ({ page, ownSite }) => {
  const site = await ownSite();
  await visit(page, site.url);
  await expect(page.getByText("Nenhuma categoria disponível.")).toBeVisible();

  const category = "Ficção & Fantasia/Épica 100%";
  for (let n = 1; n <= 24; n++) await site.book({ title: `Volume ${n}`, categories: [category] });
  const liked = await site.book({ title: "O favorito", authors: [], categories: [category] });
  await (await site.reader()).api("POST", "/reviews", { itemId: liked.id, rating: 4, text: "Bom." });
  const refresh = page.waitForRequest("**/api/books/home?force=1");
  await page.getByRole("button", { name: "Atualizar" }).click();
  await refresh;
  await expect(page.getByText(/^Atualizado há \d+ s$/)).toBeVisible();

  const shelf = page.getByRole("region", { name: category });
  const cards = shelf.getByRole("article");
  await expect(cards.first()).toContainText("O favoritoAutor desconhecido");
  await expect(cards.first().getByTitle("Nota média 4,0 (1 review)")).toBeVisible();
  await expect(cards.nth(1).getByTitle("Ainda sem reviews")).toBeVisible();
  await expect(cards.first().getByRole("link", { name: "Ver detalhes" })).toHaveAttribute("href", liked.path);
  for (const name of ["Começar a explorar", "Criar conta", "Premium"]) {
    await expect(page.getByRole("main").getByRole("link", { name })).toBeVisible();
  }
  await expectAccessible(page, "home");
  await cards.first().scrollIntoViewIfNeeded();
  await shelf.getByRole("button", { name: /^Avançar/ }).press("Enter");
  await expect(cards.last()).toBeInViewport();

  await shelf.getByRole("link", { name: "Ver todos" }).press("Enter");
  await expect(page.getByRole("heading", { level: 1 })).toHaveText(`Categoria: ${category}`);
  await expect(page.getByText("25 resultados")).toBeVisible();
  await expect(page.getByRole("article")).toHaveCount(20);
  await page.getByRole("button", { name: "Próxima" }).click();
  await expect(page).toHaveURL(/\?page=2$/);
  await expect(page.getByRole("article")).toHaveCount(5);
  await expect(page.getByRole("button", { name: "Próxima" })).toBeDisabled();

  expect((await visit(page, page.url())).status()).toBe(200);
  await expect(page.getByRole("article")).toHaveCount(5);
  await expectAccessible(page, "category");
  await page.getByLabel("Ordenar por").selectOption("Mais bem avaliados");
  await expect(page).toHaveURL(/\?sort=rating$/);
  await expect(page.getByRole("article").first()).toContainText("O favorito");
});

test("the home and a category show their loading and error states", async ({ page }) => {
  expect((await visit(page, "/categoria/inexistente")).status()).toBe(404);
  await expect(page.getByText("Nenhum livro encontrado nesta categoria.")).toBeVisible();
  await dropCalls(page, "**/api/books/category?*");
  await navigate(page, "/categoria/Poesia");
  await expect(page.getByText("Erro ao carregar categoria.")).toBeVisible();

  const restore = await dropCalls(page, "**/api/books/home");
  const release = await holdCalls(page, "**/api/books/home");
  await navigate(page, "/");
  await expect(page.locator("#categorias [data-skeleton-card]")).toHaveCount(15);
  release();
  await expect(page.getByText("Erro ao carregar livros.")).toBeVisible();
  await restore();
  await page.getByRole("button", { name: "Tentar novamente" }).click();
  await expect(page.getByRole("button", { name: "Atualizar" })).toBeVisible();
});

test("what its owner takes back leaves the served home at once", async ({ request, ownSite }) => {
  const site = await ownSite();
  const { api } = await site.reader();
  const books = [await site.book(), await site.book(), await site.book()];
  const text = "Um livro que fica. ".repeat(5);
  const { review } = await api("POST", "/reviews", { itemId: books[0].id, rating: 5, text });
  const { list } = await api("POST", "/lists", { title: "Para as férias", isPublic: true });
  for (const { id } of books) await api("PUT", `/lists/${list._id}/books/${id}`);
  const { club } = await api("POST", "/clubs", { name: "Clube de quinta", isOpen: true });
  const home = async () => (await request.get(site.url)).text();

  for (const [words, takeBack] of [
    ["Um livro que fica", () => api("DELETE", `/reviews/${review._id}`)],
    ["Para as férias", () => api("PATCH", `/lists/${list._id}`, { isPublic: false })],
    ["Clube de quinta", () => api("PATCH", `/clubs/${club._id}`, { isOpen: false })],
  ]) {
    expect(await home()).toContain(words);
    await takeBack();
    expect(await home()).not.toContain(words);
  }
});

test("a query on the home's address goes to the search", async ({ page }) => {
  await page.goto("/?q=capitu&limit=10");
  await expect(page).toHaveURL("/busca?q=capitu&limit=10");
});

test("when the network drops, the next page still shows its own error", async ({ page, context, site }) => {
  const book = await site.book({ categories: ["Poesia"] });
  await visit(page, "/categoria/Poesia");
  await page.waitForLoadState("networkidle");
  await context.setOffline(true);
  await navigate(page, book.path);
  await expect(page.getByRole("heading", { name: "Erro ao carregar livro." })).toBeVisible();
  await expect(page.getByRole("button", { name: "Tentar novamente" })).toBeVisible();
  await context.setOffline(false);
  await expect(page.getByRole("heading", { name: book.title })).toBeVisible();
});
