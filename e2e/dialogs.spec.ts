import { expect } from "@playwright/test";
import { button, visit } from "./support/browsing";
import { test } from "./support/fixtures";

const tapOutside = (page) => page.mouse.click(5, 5);

async function readerHolding(site, book) {
  const reader = await site.reader();
  await reader.api("POST", "/library-items", { bookId: book.id, status: "read" });
  return reader;
}

test("a tap beside a dialog closes it, unless something was typed there", async ({ page, site }) => {
  const dialog = page.getByRole("dialog");
  await visit(page, "/listas", { as: await site.reader() });
  await button(page, "Nova lista").click();
  await dialog.getByLabel("Publicar a lista").check();
  await tapOutside(page);
  await expect(dialog).toHaveCount(0);

  await button(page, "Nova lista").click();
  await dialog.getByLabel("Descrição").pressSequentially("Para reler");
  await tapOutside(page);
  await expect(dialog.getByLabel("Descrição")).toHaveValue("Para reler");
  await page.keyboard.press("Escape");
  await expect(button(page, "Nova lista")).toBeFocused();
});

test("focus returns to the page when a dialog takes its own button away", async ({ page, site }) => {
  await visit(page, "/biblioteca", { as: await readerHolding(site, await site.book()) });
  await button(page, "Selecionar").click();
  await page.getByLabel("Todos (1)").check();
  await button(page, "Alterar 1").press("Enter");
  await button(page, "Aplicar").press("Enter");
  await expect(page.getByRole("main")).toBeFocused();

  await page.getByRole("button", { name: /: opções de/ }).press("Enter");
  await page.getByRole("button", { name: /^Remover da biblioteca/ }).press("Enter");
  await button(page, "Remover").press("Enter");
  await expect(page.getByText("Você ainda não adicionou livros.")).toBeVisible();
  await expect(page.getByRole("main")).toBeFocused();
});

test("on a phone, a long form keeps its buttons and its error in view, and no keyboard rises unasked", async ({
  page,
  site,
}) => {
  const book = await site.book();
  await page.setViewportSize({ width: 360, height: 640 });
  await visit(page, book.path, { as: await readerHolding(site, book) });
  await button(page, "Pôr em uma lista").click();
  await expect(page.getByText("Você ainda não tem listas.")).toBeVisible();
  await expect(page.getByLabel("Nova lista")).not.toBeFocused();
  await button(page, "Fechar").click();

  await page.getByRole("button", { name: /^Editar leitura/ }).click();
  await expect(button(page, "Salvar")).toBeInViewport({ ratio: 1 });
  await page.getByLabel("Etiquetas").fill("x".repeat(61));
  await page.keyboard.press("Enter");
  await expect(page.getByRole("dialog").getByRole("alert")).toBeInViewport({ ratio: 1 });
});

test("a phone's Back and Escape each close only the dialog on top", async ({ page, site }) => {
  await page.addInitScript(() => {
    // A desktop browser has no Back button that asks to close.
    window.CloseWatcher = class extends CloseWatcher {
      constructor() {
        super();
        window.pressBack = () => this.requestClose();
      }
    };
  });
  const reader = await site.reader();
  const { item } = await reader.api("POST", "/library-items", { bookId: (await site.book()).id, status: "reading" });
  await reader.api("PATCH", `/library-items/${item._id}`, { progress: { unit: "page", value: 9 } });
  await visit(page, "/diario", { as: reader });
  await page.getByRole("button", { name: /^Editar registro/ }).click();
  for (const close of [() => page.evaluate("pressBack()"), () => page.keyboard.press("Escape")]) {
    await button(page, "Excluir registro").click();
    await expect(page.getByText("Excluir registro?")).toBeVisible();
    await close();
    await expect(page.getByText("Excluir registro?")).toBeHidden();
    await expect(button(page, "Excluir registro")).toBeFocused();
  }
});
