import { readFile } from "node:fs/promises";
import { expect } from "@playwright/test";
import sharp from "sharp";
import { shelfFile } from "~/server/operations/shelf-import/testing/shelves";
import { dropCalls, expectAccessible, navigate, visit } from "./support/browsing";
import { test } from "./support/fixtures";

const press = (scope, name) => scope.getByRole("button", { name }).click();
const follow = (page, name) => page.getByRole("link", { name, exact: true }).click();

function choose(page, name, content = shelfFile(name)) {
  return page
    .getByLabel("Escolher arquivo")
    .setInputFiles({ name, mimeType: "text/csv", buffer: Buffer.from(content) });
}

async function downloadBy(page, name) {
  const [download] = await Promise.all([page.waitForEvent("download"), press(page, name)]);
  return readFile(await download.path());
}

test("a shelf is previewed, imported, exported and undone", async ({ page, site }) => {
  await visit(page, "/biblioteca", { as: await site.reader() });
  await follow(page, "Trazer minha estante");
  await choose(page, "contatos.csv", "foo,bar\n1,2");
  await expect(page.getByRole("alert")).toContainText("Não encontrei o cabeçalho");
  await page.getByText("Goodreads", { exact: true }).click();
  await expectAccessible(page, "import-start");

  await choose(page, "goodreads-resaved-in-excel.csv");
  const sample = page.getByRole("list", { name: "Amostra do arquivo" });
  await expect(sample).toContainText("Olhos d’Água");
  await page.getByLabel("Troque a codificação").selectOption("UTF-8");
  await expect(sample).not.toContainText("Olhos d’Água");
  await page.getByLabel("Troque a codificação").selectOption("Windows (Excel)");
  await expect(sample).toContainText("Lido em 31/12/2025");
  await page.getByLabel("Publicar minha review").check();
  await expectAccessible(page, "import-preview");
  await press(page, "Importar 7 livros");
  await expect(page.getByRole("heading", { name: "Importação concluída" })).toBeFocused();
  await expectAccessible(page, "import-done");

  await follow(page, "Ver minha biblioteca");
  const chips = page.getByRole("group", { name: "Filtrar por status" }).getByRole("button");
  await expect(chips).toHaveText(["Todos 7", "Quero ler 1", "Lendo 1", "Lidos 4", "Abandonei 1"]);
  await follow(page, "Ver detalhes de Dom Casmurro");
  await expect(page.getByRole("button", { name: "Mostrar spoiler" }).first()).toBeVisible();
  await expect(page.getByText("O narrador não é confiável.")).toBeHidden();

  await navigate(page, "/importar");
  expect(String(await downloadBy(page, "Exportar biblioteca"))).toContain("Devolver à biblioteca do bairro");
  await follow(page, "goodreads-resaved-in-excel.csv");
  await press(page, "Desfazer importação");
  await press(page.getByRole("dialog"), "Desfazer");
  await expect(page.getByText("Sua biblioteca ficou como estaria sem este arquivo.")).toBeVisible();
  await follow(page, "Ver minha biblioteca");
  await expect(page.getByText("Você ainda não adicionou livros.")).toBeVisible();
});

test("the preview asks what the file leaves open, and a long import shows its progress", async ({ page, site }) => {
  const reader = await site.reader();
  const unread = Array.from({ length: 400 }, (_, number) => `Crônica ${number};Rubem Braga;`);
  await visit(page, "/importar", { as: reader });
  await choose(
    page,
    "planilha.csv",
    ["Título;Autor;Lido em", "Senhora;José de Alencar;05/04/2024", ";Ninguém;", ...unread].join("\n"),
  );

  await expect(page.getByText("Linha 3: Não tem título.")).toBeVisible();
  await expectAccessible(page, "import-questions");
  await page.getByLabel("400 livros vieram sem status").selectOption("Abandonei");
  await page.getByLabel("4 de maio de 2024").check();
  await expect(page.getByText("Lido em 04/05/2024")).toBeVisible();
  await page.route(
    /\/api\/library-imports\/\d+$/,
    async (route) =>
      route.fulfill({ json: { ...(await (await route.fetch()).json()), status: "running", processed: 50 } }),
    { times: 2 },
  );
  await press(page, "Importar 401 livros");

  await expect(page.getByRole("progressbar", { name: "Progresso da importação" })).toHaveAttribute("value", "50");
  await expect(page.getByRole("heading", { name: "Importação concluída" })).toBeVisible();
  expect((await reader.api("GET", "/library-items?status=abandoned")).total).toBe(400);
});

test("statistics, a goal and the year in review follow from the readings", async ({ page, site }) => {
  await visit(page, "/importar", { as: await site.reader() });
  await choose(page, "storygraph.csv");
  await press(page, "Importar 7 livros");
  await expect(page.getByRole("heading", { name: "Importação concluída" })).toBeVisible();

  const restore = await dropCalls(page, /\/api\/reading-stats/);
  await follow(page, "Estatísticas");
  await expect(page.getByRole("alert")).toContainText("Erro ao carregar estatísticas.");
  await restore();
  await press(page, "Tentar novamente");
  await expect(page.getByText("1 leitura sem data não entra em nenhum ano.")).toBeVisible();

  await page.getByRole("combobox", { name: "Ano" }).selectOption("2025");
  await expect(page.getByRole("img", { name: /março: 1 livro;.*dezembro: 1 livro$/ })).toBeVisible();
  await press(page, "Definir meta");
  await page.getByRole("dialog").getByLabel("Quero ler").fill("3");
  await expectAccessible(page, "goal");
  await press(page, "Salvar meta");
  await expect(page.getByRole("region", { name: "Meta de 2025" })).toContainText(/2 de 3 livros.*Faltou 1 livro/);
  await expectAccessible(page, "statistics");

  await follow(page, "Retrospectiva");
  await follow(page, "Ver a retrospectiva de 2025");
  const poster = sharp(await downloadBy(page, "Baixar imagem"));
  expect(await poster.metadata()).toMatchObject({ format: "jpeg", width: 1080, height: 1920 });
  expect((await poster.stats()).entropy).toBeGreaterThan(0.5);
  await expectAccessible(page, "year-in-review");
});
