import { readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { expect } from "@playwright/test";
import { prepareZXingModule, writeBarcode } from "zxing-wasm/writer";
import config from "../playwright.config";
import { button, expectAccessible, navigate, visit } from "./support/browsing";
import { test } from "./support/fixtures";

const FILM = join(tmpdir(), `entrelinhas-barcodes-${process.pid}.y4m`);
const [CASMURRO, HELENA, UNKNOWN] = ["9788582850350", "9788534705257", "9786558301912"];
const { launchOptions } = config.use;
const fakeCamera = [
  "--use-fake-device-for-media-stream",
  "--use-fake-ui-for-media-stream",
  `--use-file-for-fake-video-capture=${FILM}`,
];
test.use({ launchOptions: { ...launchOptions, args: [...launchOptions.args, ...fakeCamera] } });

// A grey film that shows each barcode for a second.
test.beforeAll(async () => {
  const wasmBinary = readFileSync(new URL(import.meta.resolve("zxing-wasm/writer/zxing_writer.wasm")));
  prepareZXingModule({ overrides: { wasmBinary } });
  const film = [Buffer.from("YUV4MPEG2 W480 H270 F5:1 Ip A1:1 C420jpeg\n")];
  for (const code of [CASMURRO, HELENA, UNKNOWN]) {
    const { symbol } = await writeBarcode(code, { format: "EAN13" });
    const bars = symbol.data.subarray(0, symbol.width);
    const line = Buffer.from(Array.from({ length: 480 }, (_, x) => (bars[Math.floor(x / 3) - 32] === 0 ? 50 : 200)));
    const frame = Buffer.concat([Buffer.from("FRAME\n"), Buffer.alloc(480 * 270, line), Buffer.alloc(480 * 135, 128)]);
    film.push(...Array(5).fill(frame));
  }
  writeFileSync(FILM, Buffer.concat(film));
});
test.afterAll(() => rmSync(FILM));

test("books shown to the camera are shelved in a row, and an unknown one leads to adding it", async ({
  page,
  ownSite,
}) => {
  const site = await ownSite();
  const reader = await site.reader();
  for (const [title, isbn13] of [
    ["Dom Casmurro", CASMURRO],
    ["Helena", HELENA],
    ["Iaiá Garcia", "9788535932430"],
  ]) {
    await site.book({ title, editions: [{ isbn13, title, publisher: "Garnier", year: 2016, pages: 200 }] });
  }
  const requested = [];
  page.context().on("request", (request) => requested.push(request.url()));
  const link = page.getByRole("link", { name: "Escanear código de barras" });
  const rows = page.getByRole("list", { name: "Livros escaneados" }).getByRole("listitem");
  const shelved = async (query) => (await reader.api("GET", `/library-items?order=title&${query}`)).items;

  const search = await visit(page, `${site.url}/busca`, { as: reader });
  expect(search.headers()["permissions-policy"]).toContain("camera=()");
  await expect(link).toBeVisible();
  await expectAccessible(page, "scanner-search");
  await navigate(page, "/biblioteca");
  await expect(page.getByRole("heading", { name: "Minha Biblioteca" })).toBeVisible();
  await expect(link).toHaveAttribute("href", "/escanear");
  expect(requested.filter((url) => /zxing|barcode-worker/.test(url))).toEqual([]);

  const served = page.waitForResponse((response) => response.request().isNavigationRequest());
  await navigate(page, "/escanear?guardar=read&tenho=1");
  expect((await served).headers()["content-security-policy"]).toBe(search.headers()["content-security-policy"]);
  await expect(rows).toHaveCount(3, { timeout: 40_000 });
  const scanned = { status: "read", lastFinishedOn: null, editionId: expect.any(String) };
  await expect.poll(() => shelved("mark=owned")).toMatchObject([scanned, scanned]);
  await expectAccessible(page, "scanner");

  const track = await page.locator("video").evaluateHandle((video) => video.srcObject.getTracks()[0]);
  await button(page, "Desligar a câmera").click();
  await expect.poll(() => track.evaluate(({ readyState }) => readyState)).toBe("ended");
  await page.getByLabel("A cada livro").selectOption("Só procurar");
  for (const [typed, answer] of [
    ["8535932438", "não é um ISBN"],
    ["ISBN 85-359-3243-7", "Encontrado: Iaiá Garcia"],
  ]) {
    await page.getByLabel("Ou digite o ISBN").fill(typed);
    await page.keyboard.press("Enter");
    await expect(page.getByText(answer)).toBeVisible();
  }
  await page.getByLabel("Adicionar à biblioteca: Iaiá Garcia").selectOption("Lendo");
  await expect.poll(() => shelved("status=reading")).toMatchObject([{ editionId: expect.any(String) }]);

  await rows.getByRole("link", { name: "Adicionar livro" }).click();
  await expect(page.getByLabel("ISBN (opcional)")).toHaveValue(UNKNOWN);
  await page.evaluate(() => {
    navigator.mediaDevices.getUserMedia = () => Promise.reject(new DOMException("", "NotAllowedError"));
  });
  await page.goBack();
  await expect(rows).toHaveCount(4);
  await expect(page.getByText("O navegador não liberou a câmera")).toBeVisible();
});
