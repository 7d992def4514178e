import { expect } from "@playwright/test";
import { createUser } from "~/server/people/accounts/users";
import { dropCalls, expectAccessible, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("the community pages through readers and finds a name as it is typed", async ({ page, ownSite }) => {
  const site = await ownSite();
  for (let n = 1; n <= 12; n++)
    await createUser(site.db, { name: `Leitora ${n}`, email: `${n}@example.com`, passwordHash: "none" });
  const joao = await site.reader("João Conceição de Albuquerque Figueiredo e Vasconcelos Sobrinho");
  await joao.api("PATCH", "/users", { bio: "Poesia, crônica e o que mais couber na mochila. ".repeat(6) });
  const names = page.getByRole("main").getByRole("heading", { level: 2 });
  const box = page.getByRole("searchbox", { name: "Buscar por nome" });

  const response = await visit(page, `${site.url}/comunidade`);
  expect(await response.text()).toContain(joao.name);
  await expect(names).toHaveCount(12);
  await expectAccessible(page, "community");
  await page.getByRole("button", { name: "Próxima" }).click();
  await expect(page.getByText("Página 2 de 2")).toBeVisible();
  await expect(names).toHaveText(["Leitora 1"]);
  await expect(page.getByRole("button", { name: "Próxima" })).toBeDisabled();

  await visit(page, `${site.url}/comunidade?page=9`);
  await expect(page.getByText("Não há nada nesta página.")).toBeVisible();
  await expect(page.getByRole("navigation", { name: "Paginação" })).toContainText("Fim da lista");
  await page.getByRole("button", { name: "Anterior" }).click();
  await expect(names).toHaveText(["Leitora 1"]);

  const reconnect = await dropCalls(page, "**/api/users/community*");
  await box.fill("ninguem");
  await expect(page.getByText("Erro ao carregar comunidade.")).toBeVisible();
  await reconnect();
  await page.getByRole("button", { name: "Tentar novamente" }).click();
  await expect(page.getByText("Nenhum usuário encontrado com esse nome.")).toBeVisible();

  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 60_000);
  await box.fill("CONCEICAO");
  await page.clock.runFor(490);
  await expect(page).toHaveURL(/\?q=ninguem$/);
  await page.clock.resume();
  await expect(page).toHaveURL(/\?q=CONCEICAO$/);
  await expect(names).toHaveText([joao.name]);
  await page.getByRole("link", { name: "Ver perfil" }).click();
  await expect(page).toHaveURL(`${site.url}/perfil/${joao.id}`);
});
