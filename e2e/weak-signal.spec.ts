import { expect } from "@playwright/test";
import { button, dropCalls, holdCalls, loseAnswer, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

async function onHeldBook(page, site) {
  const [book, ana] = [await site.book({ pages: 400 }), await site.reader()];
  const { item } = await ana.api("POST", "/library-items", { bookId: book.id, status: "reading" });
  const path = `/library-items/${item._id}`;
  await visit(page, book.path, { as: ana });
  return { ana, book, path, entry: async () => (await ana.api("GET", path)).item };
}

test("'Desfazer' outlasts a dropped signal, which leaves the page as it was", async ({ page, site }) => {
  const { ana, path, entry } = await onHeldBook(page, site);
  await ana.api("PATCH", path, { note: "Presente da vó" });
  await page.getByRole("button", { name: /^Remover da biblioteca/ }).click();
  await button(page, "Remover").click();
  await expect(button(page, "Desfazer")).toBeVisible();
  await expect(page.getByRole("region", { name: "Sua leitura" })).toBeHidden();

  const reconnect = await dropCalls(page, "**/api/**");
  await page.clock.install();
  await page.keyboard.press("Control+z");
  await expect(toastWith(page, "Não foi possível desfazer.")).toBeVisible();
  await page.clock.fastForward("01:00");
  await expect(page.getByText("Erro ao carregar")).toHaveCount(0);
  await reconnect();
  await button(page, "Desfazer").click();
  await expect(toastWith(page, "Ação desfeita.")).toBeVisible();
  expect((await entry()).note).toBe("Presente da vó");
});

test("an edit or a deletion sent again after a lost answer simply succeeds", async ({ page, site }) => {
  const { ana, path, entry } = await onHeldBook(page, site);
  await page.getByRole("button", { name: /^Editar leitura/ }).click();
  await page.getByLabel("Anotação privada").fill("Reler. ");
  await page.getByLabel("Etiquetas").fill("praia,avó");
  await button(page, "Registrar leitura anterior").click();
  const reconnect = await dropCalls(page, "**/api/**");
  await loseAnswer(page, `**/api${path}`);
  await button(page, "Salvar").click();
  await expect(page.getByText("Falha ao salvar item.")).toBeVisible();
  await reconnect();
  await button(page, "Salvar").click();
  await expect(toastWith(page, "Leitura atualizada.")).toBeVisible();
  expect(await entry()).toMatchObject({ note: "Reler.", readings: [{ outcome: "finished" }, { outcome: "reading" }] });

  const { list } = await ana.api("POST", "/lists", { title: "Férias" });
  await visit(page, `/lista/${list._id}`);
  await button(page, "Excluir lista").click();
  await loseAnswer(page, `**/api/lists/${list._id}`);
  await button(page, "Excluir").click();
  await expect(toastWith(page, "Falha ao excluir a lista.")).toBeVisible();
  await button(page, "Excluir").click();
  await expect(toastWith(page, "Lista excluída.")).toBeVisible();
});

test("a box takes no more text while it is being sent, and a stalled send gives it back", async ({ page, site }) => {
  const [book, ana] = [await site.book(), await site.reader()];
  const { review } = await ana.api("POST", "/reviews", { itemId: book.id, rating: 4, text: "Bom." });
  const box = page.getByLabel("Seu comentário");
  await page.clock.install();
  await visit(page, `/review/${review._id}`, { as: ana });
  await box.fill("Primeiro");
  await holdCalls(page, "**/api/review-comments");
  await button(page, "Comentar").click();
  await expect(box).not.toBeEditable();
  await page.clock.fastForward("01:01");
  await expect(toastWith(page, "Erro ao enviar comentário.")).toBeVisible();
  await expect(box).toBeEditable();
  await expect(box).toHaveValue("Primeiro");
});

test("a phone that comes back offline shows no errors, and its waiting pages undo no newer ones", async ({
  page,
  context,
  site,
}) => {
  const { ana, path, entry } = await onHeldBook(page, site);
  await page.getByRole("button", { name: /atualizar progresso/ }).click();
  await page.waitForLoadState("networkidle");
  await context.setOffline(true);
  await page.evaluate(() => dispatchEvent(new Event("focus")));
  await button(page, "+10 págs.").click();
  await expect(toastWith(page, "Sem conexão")).toBeVisible();
  await expect(page.getByText("Erro ao carregar reviews.")).toBeHidden();

  await ana.api("POST", `${path}/diary`, { progress: { unit: "page", value: 380 } });
  await context.setOffline(false);
  await expect(toastWith(page, "foi enviado")).toBeVisible();
  expect((await entry()).progress.value).toBe(380);
});
