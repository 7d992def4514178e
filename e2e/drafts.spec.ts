import { expect } from "@playwright/test";
import { button, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";
import { fillIn, logIn } from "./support/signing-in";

test("a comment outlives hiding and an ended session, for its writer alone", async ({ page, site }) => {
  const [book, ana, bia] = [await site.book(), await site.reader(), await site.reader()];
  const { review } = await bia.api("POST", "/reviews", { itemId: book.id, rating: 4, text: "Bom." });
  const [path, box] = [`/review/${review._id}`, page.getByLabel("Seu comentário")];
  await Promise.all([page.waitForResponse("**/myprofile"), visit(page, path, { as: ana })]);
  await box.fill("Pela metade");
  await button(page, "Ocultar comentários").click();
  await button(page, "Ver comentários").click();
  await expect(box).toHaveValue("Pela metade");

  await ana.api("POST", "/users/logout", {});
  await button(page, "Comentar").click();
  await expect(page.getByText("Entre para comentar")).toBeVisible();
  await visit(page, path, { as: bia });
  await expect(page.getByText("Sua review")).toBeVisible();
  await expect(box).toHaveValue("");
  await visit(page, path, { as: null });
  await page.getByText("Entre para comentar").click();
  await logIn(page, ana.email);
  await expect(box).toHaveValue("Pela metade");

  await button(page, "Sair").click();
  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).not.toContain("Pela metade");
});

test("reviews that the first release left unsent still open", async ({ page, site }) => {
  const [unreviewed, reviewed, ana] = [await site.book(), await site.book(), await site.reader()];
  const { review } = await ana.api("POST", "/reviews", { itemId: reviewed.id, rating: 4, text: "Bom." });
  await visit(page, "/termos", { as: ana });
  for (const key of [`draft:book-${unreviewed.id}`, `draft:review-${review._id}`])
    await page.evaluate((name) => localStorage.setItem(name, '{"rating":3,"text":"Pela metade"}'), key);

  await page.goto(new URL(`/livro/${unreviewed.id}`, page.url()).href);
  await expect(page.getByLabel("Texto da review")).toHaveValue("Pela metade");
  await expect(page.getByRole("radio", { name: /^3 / })).toBeChecked();

  await visit(page, `/review/${review._id}`);
  await button(page, "Editar").click();
  await page.getByText("Há um rascunho seu").click();
  await button(page, "Usar este texto").click();
  await expect(page.getByLabel("Texto da review")).toHaveValue("Pela metade");
});

test("the add-book and support forms outlive leaving the page", async ({ page, site }) => {
  await visit(page, "/termos", { as: await site.reader() });
  for (const [path, typed] of [
    ["/adicionar-livro", { Título: "Caderno do Rio", Autores: "Ana Prado" }],
    ["/suporte", { Assunto: "Ajuda", Mensagem: "Como faço?" }],
  ]) {
    await visit(page, path);
    await fillIn(page, typed);
    await page.goBack();
    await visit(page, path);
    for (const [label, text] of Object.entries(typed))
      await expect(page.getByLabel(label, { exact: true })).toHaveValue(text);
  }
});

test("'Encerrar atendimento' sends the reply that was typed", async ({ page, ownSite }) => {
  const site = await ownSite();
  const [ana, admin] = await Promise.all([site.reader(), site.admin()]);
  await ana.api("POST", "/support/tickets", { subject: "Ajuda", text: "Como faço?" });
  await visit(page, `${site.url}/admin/suporte`, { as: admin });
  await button(page, "Abrir nº 1").click();
  await page.getByLabel("Resposta").fill("É pelo menu.");
  await button(page, "Fechar").click();
  await button(page, "Abrir nº 1").click();
  await button(page, "Encerrar atendimento").click();
  await expect(toastWith(page, "Atendimento encerrado.")).toBeVisible();
  const { ticket } = await ana.api("GET", "/support/tickets/1");
  expect(ticket).toMatchObject({ status: "closed", messages: [{ text: "Como faço?" }, { text: "É pelo menu." }] });
});

test("'Spoiler' with nothing selected publishes neither a blank review nor open text", async ({ page, site }) => {
  await visit(page, (await site.book()).path, { as: await site.reader() });
  await page.getByRole("radio", { name: "5 estrelas" }).check();
  await button(page, "Marcar spoiler").click();
  await expect(button(page, "Avaliar")).toBeDisabled();
  await page.getByLabel("Texto da review").fill("Foi o mordomo.");
  await button(page, "Marcar spoiler").click();
  await button(page, "Avaliar").click();
  await expect(button(page, "Mostrar spoiler")).toBeVisible();
  await expect(page.getByText("mordomo")).toHaveCount(0);
});

test("a note cut off by an ended session says why, and returns marked as unsaved", async ({ page, site }) => {
  const [book, ana] = [await site.book(), await site.reader()];
  const [edit, note] = [page.getByRole("button", { name: /^Editar leitura/ }), page.getByLabel("Anotação privada")];
  await ana.api("POST", "/library-items", { bookId: book.id, status: "read" });
  await visit(page, book.path, { as: ana });
  await edit.click();
  await note.fill("Pela metade");
  await expect(page.getByText("Rascunho recuperado")).toBeHidden();
  await ana.api("POST", "/users/logout", {});
  await button(page, "Salvar").click();
  await expect(toastWith(page, "Sua sessão terminou")).toBeVisible();

  await visit(page, book.path, { as: await site.logIn(ana.email) });
  await edit.click();
  await expect(note).toHaveValue("Pela metade");
  await expect(page.getByText("Rascunho recuperado")).toBeVisible();
});
