import { expect } from "@playwright/test";
import { calendarDate, DAY } from "~/common/dates";
import { THEME_NAMES } from "~/contracts/profiles/themes";
import { button, expectAccessible, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

const TITLES = [
  "Torto arado",
  "Vidas secas",
  "A hora da estrela",
  "Quarto de despejo",
  "Grande sertão: veredas",
  "O cortiço",
  "Iracema",
];
const PRAISE = "Um livro que cresce a cada capítulo e continua com a gente muito depois da última página. ";

async function readerWithBooks(site, name) {
  const [reader, books] = [await site.reader(name), []];
  for (const [position, title] of TITLES.entries()) {
    books.push(await site.book({ title }));
    const { item } = await reader.api("POST", "/library-items", {
      bookId: books[position].id,
      status: position < 5 ? "read" : "reading",
    });
    if (position < 2)
      await reader.api("PATCH", `/library-items/${item._id}`, {
        rating: 4.5,
        readings: [{ outcome: "finished", startedOn: null, finishedOn: "2020" }],
      });
  }
  return { reader, books };
}

const part = (page, name) => page.getByRole("region", { name, exact: true });
const link = (page, name) => page.getByRole("link", { name, exact: true });

test("a reader dresses her shelf, previews it, opens it, and a visitor finds it at her handle", async ({
  page,
  ownSite,
}) => {
  const site = await ownSite();
  const { reader: ana } = await readerWithBooks(site, "Ana Prado");
  const setAccount = (columns) => site.db.updateTable("users").set(columns).where("id", "=", Number(ana.id)).execute();
  await setAccount({ premium_until: Date.now() + DAY });
  await ana.api("PUT", `/reading-goals/${calendarDate(Date.now(), "America/Sao_Paulo").slice(0, 4)}`, {
    unit: "books",
    target: 12,
  });

  await visit(page, `${site.url}/perfil/editar/${ana.id}`, { as: ana });
  await page.getByLabel("Seu @").fill("Ana Lê");
  await button(page, "Salvar Alterações").click();
  await expect(page.getByLabel("Seu @")).toBeFocused();
  await page.getByLabel("Seu @").fill("AnaLe");
  await page.getByLabel("Jacarandá").check();
  await expectAccessible(page, "shelf-form");
  await button(page, "Salvar Alterações").click();
  await expect(link(page, "@anale")).toBeVisible();
  await expect(page.locator(".theme-jacaranda")).toBeVisible();

  await button(page, "Escolher favoritos").click();
  for (const name of TITLES.slice(1, 5)) await page.getByRole("checkbox", { name }).check();
  await expect(page.getByRole("checkbox", { name: "Iracema" })).toBeDisabled();
  await expectAccessible(page, "shelf-favourites");
  await button(page, "Salvar").click();
  await expect(part(page, "Favoritos").getByRole("link")).toHaveCount(4);

  await link(page, "Ver como visitante").click();
  await expect(page.getByText("Sem atividade recente.")).toBeVisible();
  await expect(part(page, "Estante")).toBeHidden();
  await link(page, "Sair da prévia").click();
  await page.getByLabel("Quem vê minha estante").selectOption("Todo mundo");
  await button(page, "Salvar").click();
  await expect(toastWith(page, "Sua estante está no perfil.")).toBeVisible();
  await expectAccessible(page, "shelf-own");
  await link(page, "Ver como membro").click();
  await expect(part(page, "Prévia do perfil")).toBeVisible();
  await expect(page.getByText("3 de 12 livros")).toBeVisible();
  await expect(page.getByRole("main")).not.toContainText(ana.email);
  await expectAccessible(page, "shelf-preview");

  expect(await (await visit(page, `${site.url}/@AnaLe`, { as: null })).text()).toContain('aria-label="Vidas secas"');
  await page.getByLabel("Ano da leitura").selectOption("2020");
  await expect(part(page, "Estante").getByRole("link")).toHaveCount(2);
  await expect(page.getByRole("img", { name: /estrelas/ })).toHaveCount(0);
  await button(page, "Lendo · 2").click();
  await expect(link(part(page, "Estante"), "Iracema")).toBeVisible();
  for (const path of ["/@ninguem", "/@", "/anale", "/:handle"])
    expect((await page.request.get(site.url + path)).status()).toBe(404);

  for (const theme of THEME_NAMES.filter((name) => name !== "papel" && name !== "jacaranda")) {
    await setAccount({ theme });
    await visit(page, `${site.url}/@anale`);
    await expectAccessible(page, `shelf-${theme}`);
  }
});

test("the home shows people, the community suggests one, and her reading shows on the book", async ({
  page,
  ownSite,
}) => {
  const site = await ownSite();
  const { reader: ana, books } = await readerWithBooks(site, "Ana Prado");
  const bia = await site.reader("Bia Luz");
  await ana.api("PATCH", "/users", { shelfVisibility: "members" });
  await ana.api("POST", "/reviews", { itemId: books[0].id, rating: 5, text: PRAISE.repeat(15) });
  const { list } = await ana.api("POST", "/lists", { title: "Para começar", isPublic: true });
  for (const { id } of books.slice(0, 3)) await ana.api("PUT", `/lists/${list._id}/books/${id}`);
  await bia.api("POST", "/library-items", { bookId: books[1].id, status: "read" });

  await visit(page, site.url);
  await expect(part(page, "Quem leu, conta")).toContainText("Ana Prado");
  await expect(part(page, "Listas dos leitores")).toContainText("Para começar");
  await expect(page.getByText("Vem do Skoob ou do Goodreads?")).toBeVisible();
  await expectAccessible(page, "front-door");

  await visit(page, `${site.url}/feed`, { as: bia });
  await expect(part(page, "Quem seguir")).toContainText("Ana Prado");
  await visit(page, `${site.url}/comunidade`);
  await expect(part(page, "Quem seguir")).toContainText("Em comum com você: Vidas secas");
  await button(page, "Seguir Ana Prado").click();
  await expect(button(page, "Seguindo Ana Prado")).toBeFocused();
  await expectAccessible(page, "front-community");
  await link(page, "Ana Prado").click();
  await expect(link(part(page, "1 livro em comum"), "Vidas secas")).toBeVisible();

  await link(page, "Torto arado").first().click();
  await expect(part(page, "Quem você segue").getByRole("link")).toHaveAccessibleName("Ana Prado Leu 5 de 5 estrelas");
  const isCut = () => page.locator(".review .reading").evaluate((text) => text.scrollHeight > text.clientHeight);
  expect(await isCut()).toBe(true);
  await expectAccessible(page, "front-book");
  await button(page, "Continuar lendo").click();
  await expect.poll(isCut).toBe(false);

  await visit(page, `${site.url}/conta`);
  await button(page, "Quero receber").click();
  await expect(part(page, "Resumo semanal")).toContainText("Ligado");
  const { token } = await site.db.selectFrom("weekly_mails").select("token").executeTakeFirstOrThrow();
  await visit(page, `${site.url}/api/weekly-mail/unsubscribe?token=${token}`, { as: null });
  await button(page, "Parar de receber").click();
  await expect(link(page, "Abrir minha conta")).toBeVisible();
  expect(await bia.api("GET", "/weekly-mail")).toEqual({ isOn: false });
});
