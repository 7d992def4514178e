import { randomUUID } from "node:crypto";
import { expect } from "@playwright/test";
import { MINUTE } from "~/common/dates";
import { COMMENTS_PER_PAGE, REVIEWS_PER_PAGE } from "~/contracts/reviews/limits";
import { button, holdCalls, visit } from "./support/browsing";
import { test } from "./support/fixtures";
import { logIn } from "./support/signing-in";

test.use({ viewport: { width: 360, height: 740 } });

const top = (page) => page.evaluate(() => Math.round(scrollY));
const hydrated = (page) => page.locator("html[data-hydrated]").waitFor({ state: "attached" });

/** Opens a card's book, and gives the height at which the page was left. */
async function openBook(page, link) {
  await link.click({ trial: true });
  const left = await top(page);
  await link.click();
  await page.getByRole("heading", { name: "Reviews da comunidade" }).waitFor();
  return left;
}

async function goBackSlowly(page) {
  const release = await holdCalls(page, "**/api/books/**");
  await page.goBack();
  await page.locator("[data-skeleton-card]").first().waitFor();
  release();
}

test("Back finds a list and a carousel as they were left, also when their data must load again", async ({
  page,
  ownSite,
}) => {
  const site = await ownSite();
  for (let n = 0; n < 30; n++) await site.book({ title: `Maré ${randomUUID()}`, categories: ["Romance"] });
  await expect.poll(async () => (await site.api("GET", "/books/search?q=mare")).total).toBe(30);
  const card = page.getByRole("link", { name: /^Ver detalhes/ }).nth(8);
  await page.clock.install();

  await visit(page, `${site.url}/busca?q=mare`);
  const inSearch = await openBook(page, card);
  expect(inSearch).toBeGreaterThan(1000);
  await page.clock.fastForward(6 * MINUTE);
  await goBackSlowly(page);
  await expect(card).toBeInViewport();
  expect(await top(page)).toBe(inSearch);

  for (const path of ["/", "/categoria/Romance"]) {
    await visit(page, site.url + path);
    const left = await openBook(page, card);
    await page.reload();
    await hydrated(page);
    await goBackSlowly(page);
    await expect(card).toBeInViewport();
    expect(await top(page), path).toBe(left);
    await page.reload();
    await hydrated(page);
    await expect(card).toBeInViewport();
    expect(await top(page), path).toBe(left);
  }

  const loading = page.getByRole("progressbar", { name: "Abrindo a página" });
  for (const [held, control] of [
    ["**/api/books/**", button(page, "Próxima")],
    ["**/assets/termos*", page.getByRole("link", { name: "Termos de uso" })],
  ]) {
    const release = await holdCalls(page, held);
    await control.click();
    await expect(loading).toBeInViewport();
    release();
    await expect(loading).toHaveCount(0);
    expect(await top(page)).toBe(0);
  }
  await visit(page, `${site.url}/categoria/Romance`);
  expect(await top(page)).toBe(0);
});

test("reviews keep their page, order and open comments, and links and the login lead to the thing", async ({
  page,
  site,
}) => {
  const book = await site.book({ description: "Uma sinopse comprida. ".repeat(40) });
  const readers = await Promise.all(
    Array.from({ length: REVIEWS_PER_PAGE + 2 }, (_, n) => site.reader(`Leitora ${n}`)),
  );
  const [newcomer, author] = readers;
  const written = [];
  for (const { api } of readers.slice(1))
    written.push(await api("POST", "/reviews", { itemId: book.id, itemType: "book", rating: 4, text: "Gostei." }));
  const reviewId = written[0].review._id;

  await visit(page, book.path);
  await page.getByLabel("Ordenar reviews").selectOption("likes");
  await button(page, "Próxima").click();
  const review = page.getByRole("article", { name: /^Review de/ });
  await expect(review).toHaveCount(1);
  await review.getByRole("button", { name: /coment/i }).click();
  await review.getByTitle("Link desta review").click();
  await page.getByRole("link", { name: "Todas as reviews" }).waitFor();
  await page.goBack();
  await expect(page.getByText("Página 2", { exact: true })).toBeVisible();
  await page.reload();
  await expect(page.getByLabel("Ordenar reviews")).toHaveValue("likes");
  await review.getByRole("link", { name: "Entre para comentar" }).click();
  await logIn(page, newcomer.email);
  await expect(review.getByRole("textbox")).toBeInViewport();

  await visit(page, `/review/${reviewId}`);
  const release = await holdCalls(page, "**/api/books/*");
  await page.getByRole("link", { name: "Todas as reviews" }).click();
  await page.locator("[data-skeleton]").first().waitFor();
  release();
  await expect(page.getByRole("heading", { name: "Reviews da comunidade" })).toBeInViewport();

  const last = 2 * COMMENTS_PER_PAGE + 1;
  for (let n = 1; n <= last; n++) await newcomer.api("POST", "/review-comments", { reviewId, text: `Fala ${n}.` });
  await visit(page, "/notificacoes", { as: author });
  await page
    .getByRole("link", { name: /comentou/ })
    .first()
    .click();
  const comment = page
    .getByRole("list", { name: "Comentários" })
    .getByRole("listitem")
    .filter({ hasText: `Fala ${last}.` });
  await expect(comment).toBeInViewport();
  await expect(comment).toBeFocused();
});
