import { readFile } from "node:fs/promises";
import { expect } from "@playwright/test";
import { button, expectAccessible, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("two friends read together: the link survives registering, and pages unlock posts", async ({ page, site }) => {
  const [ana, book] = [await site.reader("Ana Prado"), await site.book({ pages: 200 })];
  await visit(page, book.path, { as: ana });
  await button(page, "Ler junto").click();
  await button(page, "Criar convite").click();
  const invitation = await page.getByLabel("Link do convite").inputValue();
  for (const [position, text] of [
    ["20", "Que começo!"],
    ["50", "Desconfio do vizinho."],
    ["190", "Era o vizinho."],
  ]) {
    await page.getByLabel("Seu comentário").fill(text);
    await expect(page.getByLabel("Ponto do livro")).toBeEmpty();
    await page.getByLabel("Ponto do livro").fill(position);
    if (position === "50") await expectAccessible(page, "club-alone");
    await button(page, "Comentar").click();
    await expect(page.getByRole("article").first()).toContainText(text);
  }

  const regretted = page.getByRole("article").filter({ hasText: "Desconfio do vizinho." });
  await button(regretted, "Excluir comentário").click();
  await expect(regretted).toBeHidden();
  await button(toastWith(page, "Comentário excluído."), "Desfazer").click();
  await expect(regretted).toBeVisible();

  await visit(page, invitation, { as: null });
  await expectAccessible(page, "club-invitation");
  await page.getByRole("link", { name: "Criar conta e participar" }).click();
  await expect(page.getByText("você entra no clube")).toBeVisible();
  await page.reload();
  await expect(page.getByText("você entra no clube")).toBeVisible();
  await page.getByLabel("Nome").fill("Bia Nunes");
  await page.getByLabel("Email").fill(`bia-${book.id}@example.com`);
  for (const field of await page.locator("main [type=password]").all()) await field.fill("marcador de página 42");
  await page.locator("main [type=submit]").click();
  const posts = page.getByRole("article");
  await page.getByRole("button", { name: "3 comentários mais adiante Leia mais 20 páginas" }).click();
  await expect(posts).toContainText(Array(3).fill("Abre quando você chegar lá."));

  await page.setViewportSize({ width: 360, height: 700 });
  await button(page, "Participar da leitura").click();
  await button(page, "Começar a ler").click();
  await page.getByRole("button", { name: /atualizar progresso/ }).click();
  await page.getByRole("dialog").getByRole("spinbutton").first().fill("50");
  await page.keyboard.press("Enter");
  await toastWith(page, "Você destravou 2 comentários").getByRole("link").click();
  await expect(posts).toHaveText([/10% · pág\. 20.*Que começo!/, /Desconfio do vizinho\./]);
  await expect(posts.first()).toBeInViewport({ ratio: 1 });
  await expect(page.getByRole("list", { name: "Progresso do grupo" })).toContainText("25%");
  await button(posts.last(), "Responder").click();
  await page.getByLabel("Sua resposta").fill("Eu também!");
  await button(page, "Enviar resposta").click();
  await expect(page.getByRole("list", { name: "Respostas" })).toContainText("Eu também!");
  await expectAccessible(page, "club-unlocked");

  await button(page, "Ver toda a conversa").click();
  await button(page, "Ver agora").click();
  await expect(page.getByText("Era o vizinho.")).toBeFocused();
  await visit(page, "/");
  await expect(page.getByRole("region", { name: "Seus clubes" })).toContainText(book.title);

  await visit(page, "/notificacoes", { as: ana });
  await page.getByText("respondeu ao seu comentário").click();
  await expect(page.getByText("Abre quando você chegar lá.")).toBeVisible();
  await button(page, "Convidar").click();
  await button(page, "Revogar link").click();
  await expect(button(page, "Criar novo link")).toBeVisible();
  expect((await visit(page, invitation, { as: null })).status()).toBe(404);
});

test("on a phone, a club folds its readers and asks for the length that unlocking needs", async ({ page, site }) => {
  const [ana, ...guests] = await Promise.all(["Ana", "Bia", "Caio", "Davi"].map((name) => site.reader(name)));
  const book = await site.book({ pages: null });
  const { club } = await ana.api("POST", "/clubs", { name: "Quartas", bookId: book.id, showsProgress: true });
  const read = `/club-reads/${club.currentRead._id}`;
  for (const percent of [10, 20, 30, 90]) await ana.api("POST", `${read}/posts`, { text: `Aos ${percent}`, percent });
  for (const { api } of guests) {
    await api("POST", "/clubs/join", { inviteCode: club.inviteCode });
    await api("PUT", `${read}/participation`);
  }
  const { item } = await guests[0].api("POST", "/library-items", { bookId: book.id, status: "reading" });
  await guests[0].api("POST", `/library-items/${item._id}/diary`, { progress: { unit: "page", value: 40 } });

  await page.setViewportSize({ width: 360, height: 740 });
  await visit(page, `/clube/${club._id}`, { as: guests[0] });
  const request = page.getByText("Falta o total de páginas");
  const readers = page.getByRole("list", { name: "Progresso do grupo" }).getByRole("listitem");
  await expect(request).toBeVisible();
  await button(page, "Progresso de 4 pessoas").waitFor();
  await expect(readers).toHaveCount(0);
  await button(page, "Progresso de 4 pessoas").click();
  await expect(readers).toHaveCount(4);

  await page.getByRole("button", { name: /atualizar progresso/ }).click();
  await expect(page.getByRole("dialog")).toContainText("Informe o total uma vez");
  await page.getByLabel("Total de páginas").fill("100");
  await page.keyboard.press("Enter");
  await expect(toastWith(page, "Você destravou 3 comentários")).toBeVisible();
  await expect(request).toBeHidden();
});

test("an open club is founded, joined, chooses a book, plans it and changes hands", async ({ page, ownSite }) => {
  const site = await ownSite();
  const [ana, bia] = await Promise.all(["Ana", "Bia"].map((name) => site.reader(name)));
  await site.book({ title: "Iracema", pages: 120 });
  const dialog = page.getByRole("dialog").last();
  await visit(page, `${site.url}/clubes`, { as: ana });
  await button(page, "Criar clube").click();
  await dialog.getByLabel("Nome").fill("Românticos anônimos");
  await dialog.getByLabel("Clube aberto").check();
  await button(dialog, "Criar clube").click();
  await expect(page.getByText("Nenhuma sugestão ainda.")).toBeVisible();

  for (const path of ["/", "/clubes", "/clube/1"]) {
    expect(await (await page.request.get(site.url + path)).text()).toContain(">Românticos anônimos<");
  }
  expect(await (await page.request.get(`${site.url}/sitemap-clubes-1.xml`)).text()).toContain("/clube/1<");
  await visit(page, `${site.url}/clube/1`, { as: bia });
  await button(page, "Entrar no clube").click();
  await button(page, "Sugerir livro").click();
  await dialog.getByLabel("Título ou autor").fill("ubirajara");
  await expect(dialog.getByRole("link", { name: "Adicione um livro" })).toHaveAttribute("href", /title=ubirajara/);
  await dialog.getByLabel("Título ou autor").fill("iracema");
  await dialog.getByRole("button", { name: /Iracema/ }).click();
  await expect(button(page, "Votar em Iracema: 1 voto")).toHaveAttribute("aria-pressed", "true");

  await visit(page, `${site.url}/clube/1`, { as: ana });
  await button(page, "Votar em Iracema: 1 voto").click();
  await expect(button(page, "Votar em Iracema: 2 votos")).toBeVisible();
  await expectAccessible(page, "club-ballot");
  await button(page, "Ler este").click();
  await button(dialog, "Começar").click();
  await button(page, "Agenda").click();
  await button(page, "Nova meta").click();
  await dialog.getByLabel("Ler até").fill("60");
  await dialog.getByLabel("Prazo").fill("2040-03-05");
  await button(dialog, "Salvar").click();
  await expect(page.getByRole("list", { name: "Metas" })).toContainText("Até 50% · pág. 60");
  await button(page, "Marcar encontro").click();
  await dialog.getByLabel("Título").fill("Conversa final");
  await dialog.getByLabel("Dia e hora").fill("2040-03-10T19:30");
  await button(dialog, "Salvar").click();
  const [download] = await Promise.all([page.waitForEvent("download"), button(page, "Pôr na agenda").click()]);
  expect(await readFile(await download.path(), "utf8")).toContain("DTSTART:20400310T223000Z");
  await expectAccessible(page, "club-schedule");
  await button(page, "Editar meta de 05/03").click();
  await button(dialog, "Excluir meta").click();
  await button(dialog, "Excluir").click();
  await expect(page.getByText("Sem metas por enquanto")).toBeVisible();

  await button(page, "Membros").click();
  await button(page, "Opções para Bia").click();
  await button(dialog, "Passar o clube").click();
  await button(page.getByRole("dialog", { name: "Passar o clube para Bia?" }), "Passar o clube").click();
  const members = page.getByRole("list", { name: "Membros" }).getByRole("listitem");
  await expect(members).toHaveText([/Bia.*Responsável/, /Ana.*Organiza/]);
  await button(page, "Sair do clube").click();
  await button(dialog, "Sair do clube").click();
  await expect(page.getByText("Você ainda não está em um clube.")).toBeVisible();
});
