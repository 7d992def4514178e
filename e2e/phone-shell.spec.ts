import { expect } from "@playwright/test";
import { button, expectAccessible, holdCalls, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";
import { logIn } from "./support/signing-in";

test.use({ viewport: { width: 320, height: 640 } });

const isBrandWhole = (page) =>
  page
    .getByRole("banner")
    .getByText("Entrelinhas")
    .evaluate(async (brand) => {
      await document.fonts.ready;
      return brand.scrollWidth <= brand.clientWidth;
    });

const underToasts = (page) =>
  page
    .locator("[data-toast]")
    .first()
    .evaluate((toast) => {
      const { top, bottom } = toast.getBoundingClientRect();
      return [...document.querySelectorAll(":is(main, header) :is(input, textarea, select, button), [data-bar]")]
        .filter(
          (control) => control.getBoundingClientRect().bottom > top && control.getBoundingClientRect().top < bottom,
        )
        .map((control) => control.outerHTML);
    });

test("a reader gets a bottom bar that moves nothing, and toasts cover no control", async ({ page, site }) => {
  const reader = await site.reader();
  const bar = page.getByRole("navigation", { name: "Atalhos" });
  await visit(page, "/perfil");
  await logIn(page, reader.email, "uma senha errada");
  await expect.poll(() => underToasts(page)).toEqual([]);
  await expect(page.locator(".bottom-bar")).toBeHidden();
  expect(await isBrandWhole(page)).toBe(true);
  await button(page, "Fechar aviso").click();

  await logIn(page, reader.email);
  await expect(page).toHaveURL(`/perfil/${reader.id}`);
  await expect.poll(() => underToasts(page)).toEqual([]);
  expect(await isBrandWhole(page)).toBe(true);
  const stops = {
    Início: "/",
    Busca: "/busca",
    Biblioteca: "/biblioteca",
    Perfil: `/perfil/${reader.id}`,
    Feed: "/feed",
  };
  for (const [name, path] of Object.entries(stops)) {
    await bar.getByRole("link", { name }).click();
    await expect(page).toHaveURL(path);
    await expect(bar.locator("[aria-current=page]")).toHaveText(name);
  }
  await expectAccessible(page, "bottom-bar");

  const release = await holdCalls(page, "**/assets/*.js");
  await page.goto("/termos", { waitUntil: "commit" });
  await expect(page.locator(".bottom-bar")).toHaveCSS("position", "fixed");
  const served = await page.locator(".bottom-bar").boundingBox();
  release();
  await expect(bar).toBeVisible();
  expect(await page.locator(".bottom-bar").boundingBox()).toEqual(served);
  await page.evaluate(() => scrollTo(0, document.body.scrollHeight));
  const footer = await page.getByRole("contentinfo").boundingBox();
  expect(footer.y + footer.height).toBeLessThanOrEqual(served.y + 1);
});

test("offline, the menu opens and a dialog says why it cannot, then works when the signal returns", async ({
  page,
  context,
  site,
}) => {
  await visit(page, (await site.book()).path, { as: await site.reader() });
  await page.waitForLoadState("networkidle");
  await context.setOffline(true);
  await button(page, "Abrir menu").click();
  await expect(page.getByRole("dialog", { name: "Menu" }).getByRole("link", { name: "Listas" })).toBeVisible();
  await page.mouse.click(5, 300);
  await expect(page.getByRole("dialog")).toHaveCount(0);

  await button(page, "Pôr em uma lista").click();
  await expect(toastWith(page, "Confira sua conexão")).toBeVisible();
  await context.setOffline(false);
  await button(page, "Pôr em uma lista").click();
  await expect(page.getByRole("dialog")).toBeVisible();
});

test("the brand fits beside an admin's links on the narrowest wide screen", async ({ page, admin }) => {
  await page.setViewportSize({ width: 1024, height: 768 });
  await visit(page, "/termos", { as: admin });
  await page.getByRole("link", { name: "Admin", exact: true }).waitFor();
  expect(await isBrandWhole(page)).toBe(true);
});
