import { expect } from "@playwright/test";
import { button, dropCalls, expectAccessible, navigate, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

async function threeReaders(site) {
  const names = ["Ana Prado", "Beatriz Nogueira de Albuquerque Cavalcanti", "Caio Luz"];
  const [ana, bia, caio] = await Promise.all(names.map((name) => site.reader(name)));
  const book = await site.book();
  const body = { itemId: book.id, itemType: "book", rating: 5, text: "Que livro! ||Ela morre no fim.||" };
  return { ana, bia, caio, book, review: (await bia.api("POST", "/reviews", body)).review };
}

test("following fills the feed, and what one does there reaches the other's bell", async ({ page, site }) => {
  const { ana, bia, caio, book } = await threeReaders(site);
  const [shared, kept] = [await site.book(), await site.book()];
  await site.db.updateTable("users").set({ shares_activity: 1 }).where("id", "=", Number(bia.id)).execute();
  await bia.api("POST", "/library-items", { bookId: shared.id, status: "reading" });
  await caio.api("POST", "/library-items", { bookId: kept.id, status: "reading" });
  await ana.api("PUT", `/users/${caio.id}/follow`);

  await visit(page, "/feed", { as: ana });
  await expect(page.getByRole("link", { name: "Encontrar leitores" })).toBeVisible();
  await expectAccessible(page, "feed-empty");
  await visit(page, `/perfil/${bia.id}`);
  await button(page, "Seguir").click();
  await expect(button(page, "Deixar de seguir")).toBeFocused();
  await expectAccessible(page, "profile-followed");
  await button(page, "1 seguidor").click();
  await expect(page.getByRole("dialog", { name: "Seguidores" }).getByRole("link")).toHaveText(/Ana Prado/);
  await expectAccessible(page, "followers");
  await page.keyboard.press("Escape");

  const restore = await dropCalls(page, "**/api/feed*");
  await navigate(page, "/feed");
  await expect(page.getByRole("alert")).toContainText("Erro ao carregar o feed.");
  await restore();
  await button(page, "Tentar novamente").click();
  const entries = page.getByRole("article");
  await expect(entries).toContainText(["começou a ler", book.title]);
  await expect(page.getByRole("main")).not.toContainText(new RegExp(`Ela morre|${kept.title}`));
  await expectAccessible(page, "feed");
  await page
    .getByRole("article", { name: "Review de" })
    .getByRole("button", { name: /Curtir/ })
    .click();
  await entries.getByRole("button", { name: "Ver comentários" }).click();
  await entries.getByRole("textbox").fill("Chorei quando ||o cachorro volta||.");
  await button(entries, "Comentar").click();
  await expect(toastWith(page, "Comentado")).toBeVisible();

  await visit(page, "/", { as: bia });
  await page.getByRole("link", { name: "Notificações: 3 novas" }).click();
  const rows = page.getByRole("main").getByRole("listitem");
  await expect(rows).toContainText(["Chorei quando [spoiler].", "curtiu sua review", "começou a seguir você"]);
  await expect(page.getByRole("link", { name: "Notificações", exact: true })).toBeVisible();
  await expect(rows.getByText("Nova", { exact: true })).toHaveCount(3);
  await expectAccessible(page, "notifications");
  await rows.first().click();
  await expect(page).toHaveURL(/\/review\/\d+#comentario-\d+$/);
});

test("a block parts two readers, leaves a third alone, and can be lifted", async ({ page, site }) => {
  const { ana, bia, caio, book, review } = await threeReaders(site);
  for (const other of [ana, caio]) await other.api("PUT", `/users/${bia.id}/follow`);
  await ana.api("PUT", `/reviews/${review._id}/like`);

  await visit(page, `/perfil/${ana.id}`, { as: bia });
  await expect(page.getByText("Segue você")).toBeVisible();
  await button(page, "Bloquear").click();
  await expectAccessible(page, "block-dialog");
  await button(page.getByRole("dialog"), "Bloquear").click();
  await expect(button(page, "Desbloquear")).toBeVisible();
  await expect(page.getByRole("link", { name: "Notificações: 1 nova" })).toBeVisible();

  await visit(page, `/perfil/${bia.id}`, { as: ana });
  await button(page, "Seguir").click();
  await expect(toastWith(page, "Você não pode seguir este perfil.")).toBeVisible();
  await visit(page, "/feed");
  await expect(page.getByText("Nada por aqui ainda.")).toBeVisible();
  await visit(page, "/feed", { as: caio });
  await expect(page.getByRole("article")).toContainText(book.title);

  await visit(page, "/bloqueios", { as: bia });
  await expect(button(page, "Desbloquear Ana Prado")).toBeVisible();
  await expectAccessible(page, "blocks");
  await button(page, "Desbloquear Ana Prado").click();
  await expect(page.getByText("Você não bloqueou ninguém.")).toBeVisible();
});

test("a friend's shelving spree folds into one card, whose book is wanted with a tap", async ({ page, site }) => {
  const [ana, bia] = [await site.reader("Ana"), await site.reader("Bia")];
  await bia.api("PATCH", "/users", { sharesActivity: true });
  await ana.api("PUT", `/users/${bia.id}/follow`);
  const books = [await site.book(), await site.book(), await site.book()];
  for (const { id } of books) await bia.api("POST", "/library-items", { bookId: id, status: "to-read" });

  await visit(page, "/feed", { as: ana });
  await expect(page.getByRole("article")).toHaveText([/quer ler.*agora/]);
  await button(page, `Quero ler: ${books[2].title}`).click();
  await expect(button(page, `Você quer ler: ${books[2].title}`)).toBeFocused();
  await button(page, "E quer ler mais 2 livros").click();
  await expect(page.getByRole("article")).toHaveCount(3);
});
