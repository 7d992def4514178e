import { expect } from "@playwright/test";
import sharp from "sharp";
import { button, expectAccessible, visit } from "./support/browsing";
import { test } from "./support/fixtures";

/** A red book at the left of a blue table, stored sideways as a phone does. */
async function photo() {
  const scene = `<svg width="1800" height="900"><rect width="1800" height="900" fill="blue"/>
    <rect width="640" height="900" fill="red"/></svg>`;
  const buffer = await sharp(Buffer.from(scene)).rotate(270).withMetadata({ orientation: 6 }).jpeg().toBuffer();
  return { name: "foto.jpg", mimeType: "image/jpeg", buffer };
}

test("a reader photographs her copy, crops it by keyboard and sees it on her shelf", async ({ page, site }) => {
  const [ana, book] = [await site.reader(), await site.book({ title: "O exemplar fotografado" })];
  await ana.api("POST", "/library-items", { bookId: book.id, status: "read" });
  await visit(page, "/biblioteca", { as: ana });
  await page.getByRole("button", { name: /opções de O exemplar/ }).click();
  await button(page, "Fotografar meu exemplar").click();

  await page.getByLabel("Escolher foto").setInputFiles({ ...(await photo()), buffer: Buffer.from("x") });
  await expect(page.getByText(/^Não foi possível abrir a foto/)).toBeVisible();
  await expectAccessible(page, "photo-sources");
  await page.getByLabel("Escolher foto").setInputFiles(await photo());
  await expect(page.getByLabel(/^Enquadramento/)).toBeFocused();
  for (let step = 0; step < 36; step++) await page.keyboard.press("ArrowRight");
  await expect(page.getByLabel(/^Sugerir como capa/)).toBeChecked();
  await button(page, "Usar esta foto").press("Enter");

  const cover = page.getByRole("main").locator(".cover img");
  const stored = await (await page.request.get(await cover.getAttribute("src"))).body();
  expect(await sharp(stored).metadata()).toMatchObject({ width: 300, height: 450 });
  const [red, , blue] = (await sharp(stored).stats()).channels;
  expect([red.min > 220, blue.max < 30]).toEqual([true, true]);
  expect((await site.api("GET", `/books/${book.id}`)).cover).toBe(null);

  await visit(page, book.path);
  await button(page, "Fotografar meu exemplar").click();
  await page.getByLabel("Escolher foto").setInputFiles(await photo());
  await button(page, "Girar").click();
  await expectAccessible(page, "photo-crop");
  await button(page, "Usar esta foto").click();
  await button(page, "Fotografar meu exemplar").click();
  const turned = await page.request.get((await ana.api("GET", "/library-items")).items[0].cover);
  const reds = await sharp(await turned.body())
    .extractChannel("red")
    .raw()
    .toBuffer();
  const corners = [0, 599, -600, -1].map((at) => reds.at(at) > 220);
  expect(corners).toEqual([true, true, false, false]);
  await button(page, "Remover foto").click();
  await expect(page.getByText("Sem capa")).toBeVisible();
});
