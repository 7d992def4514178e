import { expect } from "@playwright/test";
import { HOUR } from "~/common/dates";
import { axeViolations } from "./support/axe";
import { expectAccessible, holdCalls, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";
import { logIn } from "./support/signing-in";

test("an unknown address is a real 404 with the way home", async ({ page }) => {
  const response = await visit(page, "/nada/por/aqui");
  expect(response.status()).toBe(404);
  await expect(page).toHaveTitle("Página não encontrada | Entrelinhas");
  await expectAccessible(page, "not-found");
  await page.getByRole("link", { name: "Voltar para o início" }).click();
  await expect(page).toHaveURL("/");
});

test("the header offers a visitor, a reader and an admin their own links", async ({ page, site, admin }) => {
  const nav = page.getByRole("navigation", { name: "Principal" });
  await visit(page, "/");
  await expect(nav.getByRole("link")).toHaveText(["Comunidade", "Listas", "Clubes", "Entrar", "Criar conta"]);

  const reader = await site.reader("Ângela Prado");
  await visit(page, "/", { as: reader });
  await expect(nav.getByRole("link")).toHaveText([
    "Comunidade",
    "Listas",
    "Clubes",
    "Feed",
    "Minha Biblioteca",
    "Premium",
  ]);
  await expect(page.getByRole("link", { name: "Meu perfil" })).toHaveText("Â");
  await expect(page.getByRole("link", { name: "Meu perfil" })).toHaveAttribute("href", `/perfil/${reader.id}`);
  await expect(nav.getByRole("link", { name: "Admin" })).toHaveCount(0);

  await visit(page, "/", { as: admin });
  await nav.getByRole("link", { name: "Admin" }).click();
  await expect(page).toHaveURL("/admin");
});

test("the footer has the quick links and the configured contact", async ({ page, ownSite }) => {
  const site = await ownSite({
    CONTACT_EMAIL: "oi@example.com",
    CONTACT_PHONE: "(41) 5555-0100",
    CONTACT_CITY: "Curitiba, PR",
  });
  await visit(page, site.url);
  const footer = page.getByRole("contentinfo");
  const links = {
    Início: "/",
    "Minha Biblioteca": "/biblioteca",
    "oi@example.com": "mailto:oi@example.com",
    "(41) 5555-0100": "tel:4155550100",
  };
  for (const [name, href] of Object.entries(links))
    await expect(footer.getByRole("link", { name })).toHaveAttribute("href", href);
  await expect(footer).toContainText("Curitiba, PR");
});

test("a toast is titled by its kind and lasts five seconds", async ({ page, site }) => {
  const reader = await site.reader();
  await page.clock.install({ time: 0 });
  await visit(page, "/login");
  await logIn(page, reader.email, "uma senha errada");
  await expect(page.locator("[data-toast] [data-title]")).toHaveText("Erro");
  await page.clock.pauseAt(HOUR);

  await logIn(page, reader.email);
  const success = toastWith(page, "Login realizado com sucesso");
  await expect.poll(() => page.clock.runFor(1).then(() => success.count())).toBe(1);
  await expect(success.locator("[data-title]")).toHaveText("Sucesso");
  await page.clock.runFor(4900);
  await expect(success).toBeVisible();
  await page.clock.runFor(200);
  await page.clock.resume();
  await expect(success).toHaveCount(0, { timeout: 2000 });
});

test("a reader is never shown the refusal that a visitor gets", async ({ page, site }) => {
  const reader = await site.reader();
  const { list } = await reader.api("POST", "/lists", { title: "Só minha" });
  const refusal = page.getByRole("heading", { name: "Lista não encontrada", includeHidden: true });
  await visit(page, `/lista/${list._id}`);
  await expect(refusal).toBeVisible();

  await visit(page, "/", { as: reader });
  const release = await holdCalls(page, "**/assets/*.js");
  await page.goto(`/lista/${list._id}`, { waitUntil: "commit" });
  await expect(refusal).toHaveCSS("visibility", "hidden");
  release();
  await expect(page.getByRole("heading", { name: "Só minha" })).toBeVisible();

  await visit(page, `/lista/${list._id}`, { as: await site.reader() });
  await expect(refusal).toBeVisible();
  await visit(page, "/livro/999999");
  await expect(page.getByRole("heading", { name: "Livro não encontrado" })).toBeVisible();
});

test("Sair revokes the token and reaches other tabs", async ({ page, context, site }) => {
  const reader = await site.reader();
  await visit(page, "/", { as: reader });
  const otherTab = await context.newPage();
  await visit(otherTab, "/");

  await page.getByRole("button", { name: "Sair" }).click();
  await expect(toastWith(page, "Logout realizado com sucesso")).toContainText("Sessão encerrada com sucesso!");
  await expect(otherTab.getByRole("banner").getByRole("link", { name: "Entrar" })).toBeVisible();
  expect(await page.evaluate(() => localStorage.getItem("token"))).toBeNull();
  await expect(reader.api("GET", "/users/myprofile")).rejects.toThrow("401");
});

test("the drawer works by keyboard and closes on navigation", async ({ page }) => {
  await page.setViewportSize({ width: 360, height: 740 });
  await visit(page, "/");
  const opener = page.getByRole("button", { name: "Abrir menu" });
  await opener.press("Enter");
  await expect(page.getByRole("dialog", { name: "Menu" })).toBeVisible();
  await expectAccessible(page, "drawer");
  await page.keyboard.press("Escape");
  await expect(opener).toBeFocused();

  await opener.press("Enter");
  await page.getByRole("dialog").getByRole("link", { name: "Entrar" }).press("Enter");
  await expect(page).toHaveURL("/login");
  await expect(page.getByRole("dialog")).toHaveCount(0);
});

test("the theme is remembered and applied before any script loads", async ({ page }) => {
  await visit(page, "/");
  const toggle = page.getByRole("button", { name: /Alternar tema/ });
  for (const theme of ["light", "dark", "system", "light", "dark"]) {
    await toggle.click();
    expect(await page.evaluate(() => localStorage.getItem("theme"))).toBe(theme);
  }
  await page.route("**/assets/*.js", (route) => route.fulfill({ contentType: "text/javascript", body: "" }));
  await page.reload();
  await expect(page.locator("body")).toHaveCSS("background-color", "rgb(26, 21, 18)");
});

test("a malformed or refused address gets a page, and the API still gets JSON", async ({ page, ownSite }) => {
  const site = await ownSite({ RATE_LIMIT_FACTOR: "0.01" });
  expect((await page.goto(`${site.url}/categoria/Fic%C3%A7%C3`)).status()).toBe(400);
  await expect(page.getByRole("heading", { name: "Endereço inválido" })).toBeVisible();
  await expect(page.getByRole("link", { name: "Voltar para o início" })).toHaveAttribute("href", "/");
  expect(await (await fetch(`${site.url}/api/books/%C3`)).json()).toEqual({ message: "Requisição inválida." });

  for (let n = 0; n < 200 && (await fetch(`${site.url}/login?n=${n}`, { method: "HEAD" })).ok; n++);
  const refused = await page.goto(`${site.url}/comunidade`);
  expect(refused.status()).toBe(429);
  expect(Number(refused.headers()["retry-after"])).toBeGreaterThan(0);
  await expect(page.getByRole("link", { name: "Tentar novamente" })).toBeVisible();
  await expect(page.locator("body")).toHaveCSS("background-color", "rgb(250, 246, 239)");
  expect(await axeViolations(page)).toEqual([]);
});
