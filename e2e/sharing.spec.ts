import { expect } from "@playwright/test";
import sharp from "sharp";
import { DAY } from "~/common/dates";
import { button, expectAccessible, navigate, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

/** Desktop Chromium has no share sheet. */
test.beforeEach(({ page }) =>
  page.addInitScript(() => {
    navigator.canShare = () => true;
    navigator.share = async ({ url, files }) => {
      window.shared = url ?? `${files[0].name} ${files[0].type}`;
    };
  }),
);

test("a visitor shares any public page, and its link unfolds into a picture", async ({ page, context, site }) => {
  const [ana, book] = [await site.reader(), await site.book()];
  const { review } = await ana.api("POST", "/reviews", { itemId: book.id, rating: 5, text: "Lindo. ||Ela parte.||" });
  const { list } = await ana.api("POST", "/lists", { title: "Para as férias", isPublic: true });
  const { club } = await ana.api("POST", "/clubs", { name: "Quintas de leitura", isOpen: true });
  const { quote } = await ana.api("POST", "/quotes", { bookId: book.id, text: "E ||Ela parte||", isPublic: true });
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  const dialog = page.getByRole("dialog", { name: "Compartilhar" });
  const profile = `/perfil/${review.user._id}`;

  for (const path of [
    book.path,
    `/review/${review._id}`,
    `/lista/${list._id}`,
    `/clube/${club._id}`,
    `/citacao/${quote._id}`,
    profile,
  ]) {
    const html = await (await page.request.get(path)).text();
    const tag = (name) => new RegExp(`property="og:image${name}" content="([^"]+)"`).exec(html)?.[1];
    expect(["", ":width", ":height", ":alt"].map(tag)).toEqual([
      `${site.url}/previa${path}.jpg`,
      "1200",
      "630",
      expect.any(String),
    ]);
    expect(html).not.toMatch(/<meta[^>]*Ela parte/);

    await visit(page, path);
    if ([book.path, profile].includes(path)) await expectAccessible(page, `share-${path.split("/")[1]}`);
    await page.getByRole("button", { name: "Compartilhar" }).first().click();
    await expect(dialog.getByRole("img")).toHaveJSProperty("naturalWidth", 1200);
    const whatsApp = new URL(await dialog.getByRole("link", { name: "WhatsApp" }).getAttribute("href"));
    expect(whatsApp.searchParams.get("text")).toContain(site.url + path);
  }
  await expectAccessible(page, "share-dialog");
  await button(dialog, "Outros apps").click();
  await button(dialog, "Copiar link").click();
  await expect(toastWith(page, "Link copiado.")).toBeVisible();
  expect(await page.evaluate(() => window.shared)).toBe(site.url + profile);
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(site.url + profile);

  await button(dialog, "Fechar").click();
  const feed = await page.getByRole("link", { name: "Atom" }).getAttribute("href");
  await expect(page.locator("head link[rel=alternate]")).toHaveAttribute("href", feed);
  expect(await (await page.request.get(feed)).text()).toContain(`Review de ${book.title}`);
});

test("finishing a book leads to its card, which Premium can colour", async ({ page, site }) => {
  const [ana, book] = [await site.reader(), await site.book({ title: "Ressurreição", pages: 180 })];
  const { item } = await ana.api("POST", "/library-items", { bookId: book.id, status: "reading" });
  await ana.api("POST", `/library-items/${item._id}/diary`, { progress: { unit: "page", value: 90 } });
  await ana.api("POST", "/quotes", { bookId: book.id, text: "Aquele dia era o primeiro do ano." });
  await visit(page, book.path, { as: ana });
  await button(page.getByRole("region", { name: "Sua leitura" }), "Terminei").click();
  await button(page.getByRole("dialog"), "Salvar").click();
  await page.getByRole("link", { name: "Ver cartão" }).click();

  const card = page.getByRole("img", { name: "Cartão com" });
  await expect(card).toHaveJSProperty("naturalHeight", 1920);
  await expect(page.getByRole("radio", { name: "Mata" })).toBeDisabled();
  await expectAccessible(page, "story-card");
  await button(page, "Compartilhar").click();
  expect(await page.evaluate(() => window.shared)).toBe(`livro-${item._id}.jpg image/jpeg`);

  await site.db
    .updateTable("users")
    .set({ premium_until: Date.now() + DAY })
    .where("email", "=", ana.email)
    .execute();
  await page.reload();
  await page.getByRole("radio", { name: "Mata" }).check();
  const [download] = await Promise.all([page.waitForEvent("download"), button(page, "Baixar imagem").click()]);
  const [red, green] = await sharp(await download.path())
    .raw()
    .toBuffer();
  expect(green).toBeGreaterThan(red);

  for (const [path, name, alt] of [
    ["/citacoes", "Criar cartão", /citação/],
    ["/diario", "Criar cartão do mês", /mês$/],
    ["/estatisticas", "Cartão do ano", /ano$/],
  ]) {
    await navigate(page, path);
    await page.getByRole("link", { name }).click();
    await expect(card).toHaveAttribute("alt", alt);
  }
});
