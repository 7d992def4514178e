import { expect } from "@playwright/test";
import { button, expectAccessible, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("a newcomer picks favourites, a goal and someone to follow, or skips it all for good", async ({
  page,
  ownSite,
}) => {
  const site = await ownSite();
  const [ana, bia] = [await site.reader("Ana"), await site.reader("Bia")];
  for (const title of ["Helena", "Iaiá Garcia", "Quincas Borba", "Esaú e Jacó"]) {
    const { id } = await site.book({ title, categories: ["Romance"] });
    await bia.api("POST", "/reviews", { itemId: id, rating: 5, text: "Para ler e reler." });
  }
  const offer = page.getByRole("link", { name: "Primeiros passos" });
  const noOffer = page.getByText("O que você está lendo?");

  await visit(page, site.url, { as: ana });
  await expect(offer).toBeVisible();
  await expectAccessible(page, "first-steps-offer");
  await offer.click();
  for (const title of ["Helena", "Iaiá Garcia", "Helena"]) await button(page, title).click();
  await expectAccessible(page, "first-steps-books");
  await page.getByLabel("Buscar um favorito").fill("quincas");
  await expect(button(page, "Helena")).toHaveCount(0);
  await button(page, "Quincas Borba").click();
  await expect
    .poll(async () => (await ana.api("GET", "/library-items?order=title")).items)
    .toMatchObject(["Iaiá Garcia", "Quincas Borba"].map((title) => ({ title, isFavourite: true, status: "read" })));

  for (const name of ["Continuar", "Definir meta", "Salvar meta"]) await button(page, name).click();
  await expect(page.getByText("0 de 12 livros")).toBeVisible();
  for (const name of ["Continuar", "Seguir Bia"]) await button(page, name).click();
  await expect(button(page, "Seguindo Bia")).toBeVisible();
  await button(page, "Concluir").click();
  await expect(noOffer).toBeVisible();

  await visit(page, site.url, { as: bia });
  await button(page, "Pular tudo").click();
  await expect(noOffer).toBeVisible();
  for (const { api } of [ana, bia]) expect((await api("GET", "/users/myprofile")).user.isNewcomer).toBe(false);
});
