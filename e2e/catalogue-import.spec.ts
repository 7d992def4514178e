import { readFile, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { expect } from "@playwright/test";
import { dropCalls, expectAccessible, holdCalls, visit } from "./support/browsing";
import { test } from "./support/fixtures";

const MESSY = join(import.meta.dirname, "../src/server/operations/catalogue-import/testing/acervo-planilha.csv");
const csv = (content) => ({ name: "outra.csv", mimeType: "text/csv", buffer: Buffer.from(content) });

test("an admin previews a spreadsheet, confirms it, and follows it to the end", async ({ page, ownSite }) => {
  const site = await ownSite();
  await visit(page, `${site.url}/admin/importar`, { as: await site.admin() });
  const picker = page.getByLabel("Escolher arquivo");
  const figure = (label) => page.locator("dl > div").filter({ hasText: label }).locator("dd");
  await expect(page.getByText("Nenhuma planilha foi enviada")).toBeVisible();

  await picker.setInputFiles(csv("a,b\n1,2"));
  await expect(page.getByRole("alert")).toContainText("Não encontrei o cabeçalho");
  await expectAccessible(page, "catalogue-import-start");
  await picker.setInputFiles(csv(Buffer.alloc(11 * 2 ** 20)));
  await expect(page.getByRole("alert")).toContainText("no máximo 10 MB");

  const downloading = page.waitForEvent("download");
  await page.getByRole("button", { name: "Baixar planilha modelo" }).click();
  await picker.setInputFiles(csv(await readFile(await (await downloading).path())));
  await expect(page.getByRole("row", { name: /Dom Casmurro.*9788582850350.*Clássicos, Romance/ })).toBeVisible();
  await page.getByRole("button", { name: "Descartar" }).click();

  await picker.setInputFiles(MESSY);
  await expect(page.getByRole("heading", { name: "acervo-planilha.csv" })).toBeFocused();
  await page.reload();
  await expect(figure("Livros novos")).toHaveText("4");
  await expect(page.getByText("Ignoradas: Nº")).toBeVisible();
  await expect(page.getByRole("listitem").filter({ hasText: "Linha 11" })).toContainText("Falta o título.");
  await expectAccessible(page, "catalogue-import-preview");
  expect((await site.api("GET", "/books/search?q=quincas")).total).toBe(0);

  const confirm = page.getByRole("button", { name: "Importar 5 linhas" });
  const reconnect = await dropCalls(page, "**/confirm");
  await confirm.click();
  await expect(page.getByRole("alert")).toContainText("Não foi possível concluir");
  await reconnect();
  const release = await holdCalls(page, "**/progress");
  await confirm.click();
  await expect(page.getByRole("progressbar", { name: "Progresso da importação" })).toBeVisible();
  await expectAccessible(page, "catalogue-import-running");
  release();
  await expect(figure("Livros criados")).toHaveText("4");
  await expect.poll(async () => (await site.api("GET", "/books/search?q=quincas")).total).toBe(1);

  await page.getByRole("link", { name: "Enviar outra planilha" }).click();
  await expect(page.getByRole("row", { name: /\.csv/ })).toHaveText([/acervo-planilha\.csv.*Concluída/]);
  await expectAccessible(page, "catalogue-import-recent");
});

test("the command imports while the site runs, and says what it did", async ({ ownSite }) => {
  const site = await ownSite();

  const { stdout, stderr } = await site.run(["import-books", MESSY, "--json"]);

  const rejected = [{ row: 11, reason: "Falta o título." }];
  expect(JSON.parse(stdout)).toEqual({ rows: 6, created: 4, updated: 0, unchanged: 1, rejected });
  expect(stderr).toContain("Importando: 6 de 6");
  await expect.poll(async () => (await site.api("GET", "/books/search?q=belas maldicoes")).total).toBe(1);

  const report = (await site.run(["import-books", MESSY])).stdout;
  expect(report).toContain('"AUTOR(ES)" como autores');
  expect(report).toContain('Colunas ignoradas: "Nº"');
  expect(report).toContain("Linha 11: Falta o título.");
  expect(report).toContain("6 linhas: 0 livros novos, 0 atualizados, 5 sem mudança, 1 recusada.");

  const broken = join(site.dataDir, "quebrado.csv");
  await writeFile(broken, 'Title\n"Sem fim');
  for (const [args, message] of [
    [[broken], "A linha 2 tem aspas abertas"],
    [["ausente.csv"], "não encontrado: ausente.csv"],
    [[MESSY, "--language", "marciano"], "idioma desconhecido"],
    [[], "informe um arquivo"],
  ]) {
    const failure = { code: 1, stdout: "", stderr: expect.stringContaining(message) };
    await expect(site.run(["import-books", ...args])).rejects.toMatchObject(failure);
  }
});
