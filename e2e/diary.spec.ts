import { expect } from "@playwright/test";
import { calendarDate, DAY } from "~/common/dates";
import { button, dropCalls, expectAccessible, loseAnswer, navigate, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

const daysAgo = (days) => calendarDate(Date.now() - days * DAY, "America/Sao_Paulo");

async function readerOf(site, book) {
  const reader = await site.reader();
  const { item } = await reader.api("POST", "/library-items", { bookId: book.id, status: "reading" });
  const log = (value, rest) =>
    reader.api("POST", `/library-items/${item._id}/diary`, { progress: { unit: "page", value }, ...rest });
  return { reader, log };
}

test("pages logged with no signal survive a reload, arrive once, and fill the diary", async ({ page, site }) => {
  const { reader, log } = await readerOf(site, await site.book({ title: "Memorial de Aires", pages: 300 }));
  await log(20, { date: daysAgo(2) });
  await log(60, { date: daysAgo(1), text: "Que narrador discreto.", reaction: "loved" });
  const [dialog, bookmark] = [page.getByRole("dialog"), page.getByRole("button", { name: "atualizar progresso" })];
  async function logPage(number) {
    await bookmark.click();
    await page.keyboard.type(number);
    await button(dialog, "Salvar").click();
  }

  await page.setViewportSize({ width: 360, height: 640 });
  await visit(page, "/", { as: reader });
  await expect(bookmark).toBeInViewport();
  await page.waitForLoadState("networkidle");
  await expectAccessible(page, "diary-home");
  await page.context().setOffline(true);
  await logPage("80");
  await expect(toastWith(page, "Guardamos seu progresso")).toBeVisible();
  const restore = await dropCalls(page, "**/diary", "POST");
  await page.context().setOffline(false);
  await visit(page, "/");
  await expect(bookmark).toHaveAccessibleName(/Pág. 80.*aguardando sinal/);
  await restore();
  await loseAnswer(page, "**/library-items/*/diary");
  await logPage("100");
  await expect(bookmark).toContainText("Pág. 100");
  await page.evaluate(() => dispatchEvent(new Event("online")));
  await expect(page.getByText("Neste ritmo, você termina em 6 dias")).toBeVisible();
  expect((await reader.api("GET", "/diary")).entries.map(({ progress }) => progress.value)).toEqual([100, 80, 60, 20]);

  await page.getByRole("link", { name: "3 dias seguidos" }).click();
  const entries = page.getByRole("region", { name: "Registros" }).getByRole("article");
  await expect(entries).toHaveCount(4);
  await expectAccessible(page, "diary");
  await page.getByRole("region", { name: "Calendário" }).getByRole("button").last().click();
  await expect(entries).toHaveCount(2);
  await entries.first().getByRole("button").click();
  await dialog.getByLabel("O que você está achando?").fill("Fidélia!");
  await dialog.getByLabel("Publicar este registro").check();
  await expectAccessible(page, "diary-edit");
  await button(dialog, "Salvar").click();
  await expect(entries.first()).toContainText(/Publicado.*Fidélia!/);
  await entries.first().getByRole("button").click();
  await button(page, "Excluir registro").click();
  await button(page, "Excluir").click();
  await expect(bookmark).toContainText("Pág. 80");
});

test("a posted entry is veiled in the feed, and one sheet finishes the book", async ({ page, site }) => {
  const volume = (title, position) =>
    site.book({ title, pages: 400, series: [{ name: "O Tempo e o Vento", position }] });
  const [book, next] = [await volume("O Continente", 1), await volume("O Retrato", 2)];
  const [friend, { reader, log }] = [await readerOf(site, book), await readerOf(site, book)];
  const { entry } = await friend.log(300, { text: "O capitão não volta.", reaction: "moved", isPosted: true });
  await log(40);
  await reader.api("PUT", `/users/${friend.reader.id}/follow`);

  const served = await visit(page, `/atividade/diary-${entry._id}`);
  expect(await served.text()).not.toContain("capitão");
  await visit(page, "/feed", { as: reader });
  await expect(page.getByText("Pode ter spoiler")).toBeVisible();
  await expectAccessible(page, "diary-veiled");
  await button(page, "Mostrar mesmo assim").click();
  await expect(page.getByText("O capitão não volta.")).toBeVisible();
  await button(page, "Curtir, 0 curtidas").click();
  await button(page, "Responder").click();
  await page.getByLabel("Sua resposta").fill("Não acredito!");
  await button(page, "Enviar resposta").click();
  await expect(page.getByRole("list", { name: "Respostas" })).toContainText("Não acredito!");
  await expect(button(page, "Curtir, 1 curtida")).toBeVisible();
  await expectAccessible(page, "diary-feed");

  await navigate(page, book.path);
  const [panel, sheet] = [page.getByRole("region", { name: "Sua leitura" }), page.getByRole("dialog")];
  await button(panel, "Terminei").click();
  await sheet.getByLabel("5 estrelas").check();
  await sheet.getByLabel("Minhas notas podem contar em público").check();
  await sheet.getByLabel("Guardar em Quero ler").check();
  await expectAccessible(page, "diary-finish");
  await button(sheet, "Salvar").click();
  await expect(panel.getByRole("img", { name: "5 de 5 estrelas" })).toBeVisible();
  await expect(page.getByText("1 nota, 0 reviews")).toBeVisible();
  await expect(page.getByRole("radio", { name: "5 estrelas" })).toBeChecked();
  await expectAccessible(page, "diary-book");
  expect((await reader.api("GET", `/library-items?bookId=${next.id}`)).items).toMatchObject([{ status: "to-read" }]);

  await button(page, "Desfazer").click();
  await expect(panel).toContainText("Pág. 40");
  expect((await reader.api("GET", "/diary")).total).toBe(1);
});

test("an import asks once whether ratings may count", async ({ page, site }) => {
  const [reader, book] = [await site.reader(), await site.book()];
  await visit(page, "/importar", { as: reader });
  const buffer = Buffer.from(`Title,Author,Exclusive Shelf,My Rating\n${book.title},Machado de Assis,read,4`);
  await page.locator("input[type=file]").setInputFiles({ name: "livros.csv", mimeType: "text/csv", buffer });
  await page.getByRole("button", { name: /^Importar/ }).click();
  await expect(page.getByText("Importação concluída")).toBeVisible();
  await button(page, "Sim, podem contar").click();
  await expect(page.getByRole("region", { name: "Notas públicas" })).toHaveCount(0);
  expect(await reader.api("GET", `/books/${book.id}`)).toMatchObject({ averageRating: 4, ratingCount: 1 });
});

test("'Sair' asks before discarding progress that waits, and goes ahead once it is sent", async ({ page, site }) => {
  const { reader } = await readerOf(site, await site.book({ pages: 300 }));
  const warning = page.getByRole("alertdialog", { name: "Há progresso por enviar" });
  async function askToLeave() {
    await page.getByRole("button", { name: /menu/i }).click();
    await button(page, "Sair").click();
    await expect(warning).toBeVisible();
  }
  await page.setViewportSize({ width: 360, height: 640 });
  await visit(page, "/", { as: reader });
  const restore = await dropCalls(page, "**/diary", "POST");
  await page.getByRole("button", { name: "atualizar progresso" }).click();
  await page.getByRole("dialog").getByRole("spinbutton").first().fill("80");
  await button(page.getByRole("dialog"), "Salvar").click();
  await expect(toastWith(page, "Guardamos seu progresso")).toBeVisible();

  await askToLeave();
  await expectAccessible(page, "sign-out-warning");
  await button(warning, "Continuar na conta").click();
  await askToLeave();
  await restore();
  await page.evaluate(() => dispatchEvent(new Event("online")));
  await expect(toastWith(page, "Sessão encerrada com sucesso!")).toBeVisible();
  const stored = site.db.selectFrom("library_items").select("progress").where("user_id", "=", Number(reader.id));
  expect(await stored.execute()).toEqual([{ progress: 80 }]);
});

test("from an empty home: an audiobook is begun midway, a slip is undone, and its end finishes it", async ({
  page,
  site,
}) => {
  const [reader, book] = [await site.reader(), await site.book()];
  await reader.api("POST", "/library-items", { bookId: book.id, status: "to-read" });
  await reader.api("DELETE", "/users/me/first-steps", {});
  const [dialog, bookmark] = [page.getByRole("dialog"), page.getByRole("button", { name: "atualizar progresso" })];
  async function listenUpTo(hours, minutes) {
    await dialog.getByLabel("Tempo ouvido: horas").fill(hours);
    await dialog.getByLabel("Tempo ouvido: minutos").fill(minutes);
    await button(dialog, "Salvar").click();
  }

  await visit(page, "/", { as: reader });
  await button(page, "Escolher um livro").click();
  await dialog.getByRole("button", { name: book.title }).click();
  await bookmark.click();
  await button(dialog, "Minutos").click();
  await dialog.getByLabel("Duração total: horas").fill("9");
  await dialog.getByLabel("Li isso antes").check();
  await expectAccessible(page, "diary-audio");
  await listenUpTo("4", "30");
  await expect(toastWith(page, "Anotado no diário")).toBeVisible();
  await expect(page.getByText("Já leu hoje?")).toBeVisible();

  await bookmark.click();
  await listenUpTo("8", "0");
  await button(toastWith(page, "Mais 3 h 30 min!"), "Desfazer").click();
  await expect(bookmark).toContainText("4 h 30 min");
  await bookmark.click();
  await listenUpTo("9", "0");
  await expect(page.getByRole("dialog", { name: "Terminei" })).toBeVisible();
});

test("a forgotten day is filled in, and unveils what a friend wrote up to there", async ({ page, site }) => {
  const book = await site.book({ pages: 200 });
  const [friend, { reader }] = [await readerOf(site, book), await readerOf(site, book)];
  await friend.log(30, { text: "Que abertura.", isPosted: true });
  await friend.log(180, { text: "Que final.", isPosted: true });
  await reader.api("PUT", `/users/${friend.reader.id}/follow`);

  await visit(page, `/diario?dia=${daysAgo(1)}`, { as: reader });
  await page.getByRole("region", { name: "Registros" }).getByRole("button", { name: "atualizar progresso" }).click();
  await page.keyboard.type("40\n");
  await toastWith(page, "Você destravou 1 anotação").getByRole("link").click();
  await expect(page.getByRole("article")).toContainText(["Que abertura."]);
  expect((await reader.api("GET", "/diary")).entries).toMatchObject([{ date: daysAgo(1), pagesRead: 40 }]);

  await navigate(page, book.path);
  await page.getByRole("link", { name: "2 anotações de amigos" }).click();
  await expect(page.getByRole("article")).toContainText(["Que abertura.", "Pode ter spoiler"]);
  await expectAccessible(page, "friend-entries");
});
