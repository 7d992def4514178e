import { expect } from "@playwright/test";
import { button, expectAccessible, visit } from "./support/browsing";
import { test } from "./support/fixtures";

test("statistics open on the last year read, invite a free reader, and filter and compare for Premium", async ({
  page,
  site,
  admin,
}) => {
  const reader = await site.reader();
  for (const [tags, ends] of [
    [["clube"], ["2022-03-05", "2024-03-09"]],
    [[], ["2023-07-01", "2024-07-20", "2024-07-30"]],
  ]) {
    const { id: bookId } = await site.book({ pages: 210, categories: ["Clássicos"] });
    const { item } = await reader.api("POST", "/library-items", { bookId, status: "read" });
    const readings = ends.map((finishedOn) => ({ outcome: "finished", finishedOn }));
    await reader.api("PATCH", `/library-items/${item._id}`, { readings, tags, rating: 4 });
  }
  await visit(page, "/estatisticas", { as: reader });
  await expect(page.getByRole("combobox", { name: "Ano" })).toHaveValue("2024");
  await expectAccessible(page, "statistics-latest");
  await button(page, "Comparar anos").click();
  await expect(page.getByRole("link", { name: "Conhecer o Premium" })).toBeVisible();
  await expectAccessible(page, "statistics-invitation");

  await admin.api("PATCH", `/users/admin/${reader.id}`, { premiumUntil: "2099-01-01" });
  await page.reload();
  const books = page.getByRole("row", { name: "Livros" }).getByRole("cell");
  await expect(books).toHaveText(["1", "1", "3"]);
  await expectAccessible(page, "statistics-years");
  await button(page, "2023").click();
  await expect(books).toHaveText(["1", "3"]);

  await button(page, "Filtrar").click();
  await page.getByLabel("De", { exact: true }).fill("2023-01-01");
  await expect(page.getByRole("definition").first()).toHaveText("4");
  await page.getByLabel("Etiqueta").selectOption("clube");
  await expect(page.getByRole("definition").first()).toHaveText("1");
  await expectAccessible(page, "statistics-selection");
});
