import { join } from "node:path";
import { expect } from "@playwright/test";
import { toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";
import { PASSWORD } from "./support/server";

// Another catalogue can take the sample's place: JOURNEY="file.csv;what to search;the title found".
const [catalogue, query, title] = process.env.JOURNEY?.split(";") ?? [
  join(import.meta.dirname, "../dev/sample/books.csv"),
  "memorias postumas",
  "Memórias póstumas de Brás Cubas",
];

async function register(page, site, name, email) {
  await visit(page, `${site.url}/cadastro`, { as: null });
  await page.getByLabel("Nome").fill(name);
  await page.getByLabel("Email").fill(email);
  await page.getByLabel("Senha", { exact: true }).fill(PASSWORD);
  await page.getByLabel("Confirmar senha").fill(PASSWORD);
  await page.getByRole("button", { name: "Criar conta" }).click();
  await expect(toastWith(page, "Cadastro concluído!")).toBeVisible();
  await expect(page).toHaveURL(`${site.url}/`);
}

async function findAndOpenBook(page) {
  await page.getByRole("combobox", { name: "Buscar livros" }).fill(query);
  await page.keyboard.press("Enter");
  await expect(page).toHaveURL(/\/busca\?q=/);
  const best = page.getByRole("article").first();
  await expect(best).toContainText(title);
  await best.getByRole("link", { name: "Ver detalhes" }).click();
  await expect(page.getByRole("heading", { level: 1 })).toHaveText(title);
}

async function review(page, stars, text) {
  await page.getByRole("radio", { name: stars }).check();
  await page.getByPlaceholder("Conte sua experiência sem spoilers...").fill(text);
  await page.getByRole("button", { name: "Avaliar" }).click();
  await expect(page.getByRole("article").filter({ hasText: text })).toBeVisible();
}

test("find a book, shelve it, review it, get a comment, and find it all after a restart", async ({ page, ownSite }) => {
  test.slow();
  const site = await ownSite();
  const report = JSON.parse((await site.run(["import-books", catalogue, "--json"])).stdout);
  expect(report.created + report.updated + report.unchanged + report.rejected.length).toBe(report.rows);
  const notFound = [];
  page.on("response", (response) => response.status() >= 400 && notFound.push(response.url()));

  await register(page, site, "Ana Lúcia", "ana@example.com");
  const ana = { token: await page.evaluate(() => localStorage.getItem("token")) };
  await findAndOpenBook(page);
  const address = page.url();
  await page.getByLabel("Adicionar à biblioteca").selectOption("Lido");
  await review(page, "5 estrelas", "Rir do narrador é metade da graça.");

  await register(page, site, "Beto", "beto@example.com");
  await findAndOpenBook(page);
  await page.getByRole("button", { name: "Ver comentários" }).click();
  await page.getByLabel("Seu comentário").fill("Fiquei com vontade de reler.");
  await page.getByRole("button", { name: "Comentar", exact: true }).click();
  await expect(toastWith(page, "Comentado")).toBeVisible();
  await review(page, "2 estrelas", "Demorei a entrar no ritmo.");

  await page.goto("about:blank");
  await site.restart();
  await visit(page, address, { as: ana });
  await expect(page.locator("main header").first()).toContainText("3,52 reviews");
  await page
    .getByRole("article", { name: "Review de Ana Lúcia" })
    .getByRole("button", { name: "Ver comentários" })
    .click();
  await expect(page.getByText("Fiquei com vontade de reler.")).toBeVisible();
  await page.getByRole("banner").getByRole("link", { name: "Minha Biblioteca" }).click();
  await expect(page.getByRole("button", { name: "Lidos 1" })).toBeVisible();
  await expect(page.getByRole("article").getByTitle("Nota média 3,5 (2 reviews)")).toBeVisible();
  expect(notFound).toEqual([]);
});

test("no page for a stranger holds an e-mail address", async ({ page, site }) => {
  const [ana, stranger, book] = [await site.reader("Ana Visível"), await site.reader(), await site.book()];
  const { review: written } = await ana.api("POST", "/reviews", { itemId: book.id, rating: 5, text: "Bom." });
  await ana.api("POST", "/review-comments", { reviewId: written._id, text: "Mesmo." });
  const { list } = await ana.api("POST", "/lists", { title: "Favoritos", isPublic: true, bookId: book.id });
  await stranger.api("PUT", `/users/${ana.id}/follow`);
  const received = [];
  await page.route("**/api/**", async (route) => {
    const response = await route.fetch();
    received.push(await response.text());
    await route.fulfill({ response });
  });

  const open = [
    book.path,
    `/review/${written._id}`,
    `/perfil/${ana.id}`,
    "/comunidade?q=visivel",
    "/listas",
    `/lista/${list._id}`,
  ];
  for (const [as, paths] of [
    [null, open],
    [stranger, [...open, "/feed"]],
  ]) {
    for (const path of paths) {
      received.push(await (await visit(page, path, { as })).text());
      await expect(page.getByText("Ana Visível").first()).toBeVisible();
      await page.waitForLoadState("networkidle");
    }
  }
  expect(received.join()).not.toContain(ana.email);
  expect((await site.api("GET", `/users/community?q=${ana.email}`)).total).toBe(0);
});
