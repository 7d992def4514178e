import { expect } from "@playwright/test";
import { button, dropCalls, expectAccessible, holdCalls, navigate, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";

const CALLS = /\/api\/library-items/;
const titles = (page) => page.getByRole("article").getByRole("heading");
const press = (scope, name) => scope.getByRole("button", { name }).click();

async function act(page, title, action) {
  await press(page, `opções de ${title}`);
  await button(page.getByRole("dialog"), action).click();
}

async function readerWith(site, shelves) {
  const reader = await site.reader();
  for (const [title, status, fields] of shelves) {
    const book = await site.book({ title, ...fields });
    await reader.api("POST", "/library-items", { bookId: book.id, status });
  }
  return reader;
}

test("the book page shelves, moves and removes a book, and warns a visitor", async ({ page, site }) => {
  const [book, reader] = [await site.book(), await site.reader()];
  const select = page.getByRole("combobox", { name: "Adicionar à biblioteca" });
  const stored = async () => (await reader.api("GET", "/library-items")).items.map(({ status }) => status);

  await visit(page, book.path);
  await select.selectOption("Lendo");
  await expect(toastWith(page, "Login necessário")).toContainText("Entre para gerenciar sua biblioteca.");
  await expect(select).toHaveValue("");

  await visit(page, book.path, { as: reader });
  const restore = await dropCalls(page, CALLS, "POST");
  await select.selectOption("Lendo");
  await expect(toastWith(page, "Falha ao salvar item.")).toBeVisible();
  await expect(select).toHaveValue("");
  await restore();

  const release = await holdCalls(page, CALLS);
  await select.selectOption("Lido");
  await select.selectOption("Quero ler");
  await expect(select).toHaveValue("to-read");
  release();
  await expect.poll(stored).toEqual(["to-read"]);
  await select.selectOption("Abandonei");
  await expect.poll(stored).toEqual(["abandoned"]);

  await press(page, "Remover da biblioteca");
  await press(page.getByRole("dialog"), "Remover");
  await expect(select).toHaveValue("");
  await expect.poll(stored).toEqual([]);
});

test("the library shows its loading, error and empty states", async ({ page, site }) => {
  await visit(page, "/biblioteca");
  await expect(page).toHaveURL(/\/login/);

  await visit(page, "/importar", { as: await site.reader() });
  const restore = await dropCalls(page, CALLS);
  const release = await holdCalls(page, CALLS);
  await navigate(page, "/biblioteca");
  await expect(page.locator("[data-skeleton-card]")).toHaveCount(8);
  release();
  await expect(page.getByRole("alert")).toContainText("Falha ao carregar biblioteca.");

  await restore();
  await press(page, "Tentar novamente");
  await expect(page.getByRole("heading", { name: "Minha Biblioteca" })).toBeVisible();
  await expect(page.getByText("Você ainda não adicionou livros. Abra um título e escolha um status.")).toBeVisible();
  await expectAccessible(page, "library-empty");
});

test("filters, changes that show at once, and failures that are taken back", async ({ page, site }) => {
  const reader = await readerWith(site, [
    ["Memórias Póstumas de Brás Cubas, em edição comentada e ilustrada", "read"],
    ["Açúcar", "read", { authors: ["Gilberto Freyre"] }],
    ["Quincas Borba", "reading"],
  ]);
  const chips = page.getByRole("group", { name: "Filtrar por status" }).getByRole("button");
  await visit(page, "/biblioteca", { as: reader });
  await expect(chips).toHaveText(["Todos 3", "Quero ler 0", "Lendo 1", "Lidos 2"]);
  await expectAccessible(page, "library");

  await press(page, "Quero ler");
  await expect(page.getByText("Nenhum livro encontrado nesta categoria.")).toBeVisible();
  await press(page, "Todos");
  await page.getByLabel("Ordenar por").selectOption("Título");
  await expect(titles(page)).toHaveText([/Açúcar/, /Memórias/, /Quincas/]);
  await page.getByLabel("Buscar na biblioteca").fill("ACUCAR freyre");
  await expect(titles(page)).toHaveText(["Açúcar"]);
  await page.getByLabel("Buscar na biblioteca").clear();

  const restore = await dropCalls(page, CALLS);
  const release = await holdCalls(page, CALLS);
  await act(page, "Açúcar", "Abandonei");
  await expect(chips).toHaveText(["Todos 3", "Quero ler 0", "Lendo 1", "Lidos 1", "Abandonei 1"]);
  release();
  await expect(toastWith(page, "Falha ao salvar item.")).toBeVisible();
  await expect(page.getByLabel("Lido: opções de Açúcar")).toBeVisible();

  await act(page, "Açúcar", "Remover da biblioteca");
  await button(page, "Remover").click();
  await expect(toastWith(page, "Falha ao remover item.")).toBeVisible();
  await expect(titles(page)).toHaveCount(3);

  await restore();
  await act(page, "Açúcar", "Remover da biblioteca");
  await expectAccessible(page, "library-remove");
  await button(page, "Remover").click();
  await expect(titles(page)).toHaveCount(2);
  await expect.poll(async () => (await reader.api("GET", "/library-items")).total).toBe(2);
  await press(page, "Desfazer");
  await expect(titles(page)).toHaveCount(3);
});

test("progress takes two taps from the home, and a reading keeps its dates, tags and note", async ({ page, site }) => {
  const reader = await readerWith(site, [["Helena", "reading", { pages: 200 }]]);
  const dialog = page.getByRole("dialog");
  await visit(page, "/", { as: reader });
  await press(page, "atualizar progresso de Helena");
  await press(dialog, "+25 págs.");
  await expect(page.getByRole("region", { name: "Lendo agora" })).toContainText("Pág. 25");

  await press(page, "Pág. 25");
  await dialog.getByLabel("Página atual").fill("100");
  await press(dialog, "+10 págs.");
  await press(page, "Pág. 110");
  await expectAccessible(page, "library-progress");
  await press(dialog, "Porcentagem");
  await dialog.getByLabel("Porcentagem lida").fill("80");
  await press(dialog, "Salvar");
  await press(page, "80% lido");
  await press(dialog, "Páginas");
  await dialog.getByLabel("Total de páginas").fill("320");
  await press(dialog, "Terminei");
  await press(page.getByRole("dialog", { name: "Terminei" }), "Salvar");
  await expect(toastWith(page, "Você terminou “Helena”.")).toBeVisible();

  await navigate(page, "/biblioteca");
  await act(page, "Helena", "Editar leitura");
  await expect(dialog.getByLabel("Total de páginas")).toHaveValue("320");
  await dialog.getByLabel("Total de páginas").fill("321");
  await dialog.getByLabel("Nota pessoal").fill("4.25");
  await press(dialog, "Registrar leitura anterior");
  const earlier = dialog.getByRole("group", { name: "2. Leitura concluída" });
  await earlier.getByLabel("Fim", { exact: true }).selectOption("Só o ano");
  await earlier.getByLabel("Data de fim").fill("2019");
  await dialog.getByLabel("Etiquetas").fill(`clube, ${"x".repeat(61)}`);
  await dialog.getByLabel("Anotação privada").fill("Emprestado à Bia");
  await expectAccessible(page, "library-entry");
  await page.goBack();
  await expect(dialog).toBeHidden();
  await page.goForward();
  await act(page, "Helena", "Editar leitura");
  await expect(dialog.getByLabel("Anotação privada")).toHaveValue("Emprestado à Bia");
  await press(dialog, "Salvar");
  await expect(dialog.getByRole("alert")).toContainText("no máximo 60 caracteres");
  await dialog.getByLabel("Etiquetas").fill("clube, ");
  await press(dialog, "Salvar");
  await expect(dialog).toBeHidden();

  const [{ _id }] = (await reader.api("GET", "/library-items")).items;
  expect((await reader.api("GET", `/library-items/${_id}`)).item).toMatchObject({
    status: "read",
    pages: 321,
    rating: 4.25,
    tags: ["clube"],
    note: "Emprestado à Bia",
    readings: [{ outcome: "finished" }, { startedOn: null, finishedOn: "2019" }],
  });
});

test("a note saved on another device is shown beside this one, and other changes do not get in the way", async ({
  page,
  site,
}) => {
  const reader = await readerWith(site, [["Iaiá Garcia", "read"]]);
  const path = `/library-items/${(await reader.api("GET", "/library-items")).items[0]._id}`;
  const note = page.getByLabel("Anotação privada");
  await visit(page, "/biblioteca", { as: reader });
  await act(page, "Iaiá Garcia", "Editar leitura");
  await page.setViewportSize({ width: 360, height: 640 });
  await note.fill("Do celular");
  await reader.api("PATCH", path, { note: "Do computador" });
  await page.getByLabel("Nota pessoal").scrollIntoViewIfNeeded();
  await button(page, "Salvar").click();
  await expect(page.getByText("Do computador")).toBeInViewport();
  await expect(note).toHaveValue("Do celular");

  await note.fill("Dos dois");
  await reader.api("PATCH", path, { rating: 3 });
  await button(page, "Salvar").click();
  await expect(note).toBeHidden();
  expect((await reader.api("GET", path)).item).toMatchObject({ note: "Dos dois", rating: 3 });
});

test("views and series, a re-read taken back, and ticks that last across searches", async ({ page, site }) => {
  const volume = (position) => ({ authors: ["Ana Prado"], series: [{ name: "Saga do Rio", position }] });
  const reader = await readerWith(site, [
    ["A Nascente Escondida", "read", volume(1)],
    ["Correnteza", "reading", volume(2)],
    ["Foz", "to-read", volume(10)],
    ["Memorial de Aires", "abandoned"],
  ]);
  await visit(page, "/biblioteca?ordem=serie", { as: reader });
  await expect(titles(page)).toHaveText([/Nascente/, "Correnteza", "Foz", /Memorial/]);
  await press(page, "Capas");
  await expectAccessible(page, "library-covers");
  await button(page, "Lista").click();
  await page.reload();
  await expect(page.getByText("Ana Prado · Saga do Rio 10")).toBeVisible();
  await expectAccessible(page, "library-list");

  await press(page, "opções de A Nascente");
  await expectAccessible(page, "library-sheet");
  await press(page, "Ler de novo");
  await expect(button(page, "Lendo 2")).toBeVisible();
  await press(page, "Desfazer");
  await expect(button(page, "Lidos 1")).toBeVisible();

  await button(page, "Selecionar").click();
  for (const title of ["Foz", "Correnteza"]) {
    await page.getByLabel("Buscar na biblioteca").fill(title);
    await expect(titles(page)).toHaveText([title]);
    await page.getByLabel(`Selecionar ${title}`).check();
  }
  await press(page, "Alterar 2");
  await press(page, "Aplicar");
  await expect(toastWith(page, "2 livros alterados.")).toBeVisible();
  await press(page, "Desfazer");
  await expect.poll(async () => (await reader.api("GET", "/library-items?status=read")).total).toBe(1);
});

test("bulk changes reach every page of a filter, and nothing outside it", async ({ page, site }) => {
  const wanted = Array.from({ length: 61 }, (_, number) => [`Conto ${number}`, "to-read"]);
  const reader = await readerWith(site, [["Ressurreição", "read"], ...wanted]);
  await visit(page, "/biblioteca?status=quero-ler", { as: reader });
  await expect(titles(page)).toHaveCount(60);
  await press(page, "Próxima");
  await expect(titles(page)).toHaveText(["Conto 0"]);

  await page.getByRole("button", { name: "Selecionar", exact: true }).click();
  await page.getByLabel("Todos (61)").check();
  await expect(button(page, "Alterar 61")).toBeVisible();
  await page.getByLabel("Selecionar Conto 0").uncheck();
  await expectAccessible(page, "library-selecting");
  await press(page, "Alterar 60");
  await page.getByLabel("O que fazer").selectOption("Pôr uma etiqueta");
  await page.getByRole("dialog").getByLabel("Etiqueta").fill("contos");
  await expectAccessible(page, "library-bulk");
  await press(page, "Aplicar");
  await expect(toastWith(page, "60 livros alterados.")).toBeVisible();

  await page.getByLabel("Filtrar por etiqueta").selectOption("contos");
  await expect(page.getByRole("button", { name: "Todos 60" })).toBeVisible();
});

test("an admin sees another's library without controls, and a reader does not see it", async ({
  page,
  site,
  admin,
}) => {
  const reader = await readerWith(site, [["Esaú e Jacó", "read"]]);

  await visit(page, `/biblioteca?userId=${reader.id}`, { as: admin });
  await expect(page.getByRole("heading", { name: `Biblioteca do Usuário ${reader.id}` })).toBeVisible();
  await expect(page.getByRole("article")).toContainText("Lido");
  await expect(page.getByRole("article").locator("button, select")).toHaveCount(0);
  await expectAccessible(page, "library-admin");

  await visit(page, `/biblioteca?userId=${reader.id}`, { as: await site.reader() });
  await expect(page.getByRole("alert")).toContainText("Acesso restrito a administradores.");
});
