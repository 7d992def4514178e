import { expect } from "@playwright/test";
import { createUser } from "~/server/people/accounts/users";
import { dropCalls, expectAccessible, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";
import { fillIn } from "./support/signing-in";

test("the dashboard counts, and the users' list pages and searches through the address", async ({ page, ownSite }) => {
  const site = await ownSite();
  const admin = await site.admin();
  for (let n = 1; n <= 60; n++)
    await createUser(site.db, { name: `Leitora ${n}`, email: `leitora${n}@example.com`, passwordHash: "none" });
  await admin.api("PATCH", "/users/admin/61", { premiumUntil: "2099-01-01" });
  await admin.api("POST", "/reviews", { itemId: (await site.book()).id, itemType: "book", rating: 4, text: "Bom." });
  await site.api("POST", "/support/tickets", {
    name: "Bia",
    email: "bia@example.com",
    subject: "Ajuda",
    text: "Como importo minha estante?",
  });
  const retry = page.getByRole("button", { name: "Tentar novamente" });
  const rows = page.locator("tbody tr");

  const reconnect = await dropCalls(page, "**/api/users/admin/stats");
  await visit(page, `${site.url}/admin`, { as: admin });
  await expect(page.getByText("Erro ao carregar estatísticas.")).toBeVisible();
  await reconnect();
  await retry.click();
  await expect(page.getByRole("main").getByRole("listitem")).toHaveText([
    /^Total de Usuários61/,
    /^Assinaturas Ativas01 conta com Premium/,
    /^Total de Reviews1/,
    /Sem capa, sinopse, categoria, páginas, ISBNCompletar$/,
  ]);
  const queues = page.locator("section", { hasText: "À espera de resposta" }).getByRole("link");
  await expect(queues).toHaveText([/Denúncias.*Em dia/, /suporte1$/, /aprovarEm dia/]);
  await expectAccessible(page, "dashboard");

  const reconnectList = await dropCalls(page, /\/api\/users\/admin\?/);
  await page.getByRole("link", { name: "Gerenciar usuários" }).click();
  await expect(page.getByText("Erro ao carregar usuários.")).toBeVisible();
  await reconnectList();
  await retry.click();
  await expect(rows).toHaveText([/Leitora 60leitora60@example.comPremium\d\d\/\d\d\/\d{4}/, ...Array(9).fill(/Free/)]);
  await expect(rows.first().getByRole("link", { name: "Biblioteca" })).toHaveAttribute("href", "/biblioteca?userId=61");
  await expectAccessible(page, "admin-users");

  const numbers = page.getByRole("navigation", { name: "Paginação" }).getByRole("button", { name: /^\d+$/ });
  await expect(numbers).toHaveText(["1", "2", "3", "4", "5"]);
  await numbers.last().click();
  await expect(page).toHaveURL(/\?page=5$/);
  await page.getByPlaceholder("Buscar por nome ou email...").fill("leitora7@");
  await expect(page).toHaveURL(/\?q=leitora7%40$/);
  await page.reload();
  await expect(rows).toHaveText([/Leitora 7/]);
});

test("the dialog edits a reader without undoing others' changes, and the audit log tells", async ({
  page,
  site,
  admin,
}) => {
  const ana = await site.reader("Ana");
  const dialog = page.getByRole("dialog", { name: "Editar usuário" });
  const save = dialog.getByRole("button", { name: "Salvar" });
  const edit = page.getByRole("button", { name: "Editar" });
  const row = page.locator("tbody tr").first();
  await visit(page, `/admin/usuarios?q=${ana.email}`, { as: admin });
  await edit.click();
  await expectAccessible(page, "admin-user-dialog");
  await fillIn(dialog, { "Premium até": "2099-03-10", "Nova senha": "12345", Bio: "a".repeat(301) });
  await expect(dialog.getByText("301/300")).toBeVisible();
  await save.click();
  await expect(toastWith(page, "Senha muito curta")).toContainText("Mínimo de 6 caracteres.");

  await fillIn(dialog, { "Nova senha": "", Bio: "Oi" });
  const reconnect = await dropCalls(page, "**/api/users/admin/*", "PATCH");
  await save.click();
  await expect(dialog.getByText("Falha ao atualizar usuário.")).toBeVisible();
  await reconnect();
  await ana.api("PATCH", "/users", { name: "Ana Lins" });
  await save.click();
  await expect(row).toContainText(/Ana Lins.*Premium/);
  expect((await ana.api("GET", "/users/myprofile")).user).toMatchObject({
    bio: "Oi",
    premiumUntil: "2099-03-11T02:59:59.000Z",
  });

  await edit.click();
  await expect(dialog.getByLabel("Premium até")).toHaveValue("2099-03-10");
  await dialog.getByText("Recuperar o acesso").click();
  await dialog.getByRole("button", { name: "Gerar link de redefinição" }).click();
  await expect(dialog.getByLabel("Link de redefinição")).toHaveValue(/\/redefinir-senha#[\w-]{43}$/);
  await fillIn(dialog, { "Premium até": "" });
  await save.click();
  await expect(row).toContainText("Free");

  await page.getByRole("link", { name: "Auditoria" }).click();
  await page.getByLabel("Tipo").selectOption("Usuário");
  await expect(page).toHaveURL("/admin/auditoria?targetType=user");
  await expect(row).toContainText(/editou a conta de Ana.*: Premium removido\./);
  await expectAccessible(page, "audit-log");
});

test("an admin erases an account on request, and retries a failed task", async ({ page, ownSite }) => {
  const site = await ownSite();
  const [admin, ana] = [await site.admin(), await site.reader("Ana")];
  const dialog = page.getByRole("dialog", { name: "Editar usuário" });
  await visit(page, `${site.url}/admin/usuarios?q=${ana.email}`, { as: admin });
  await page.getByRole("button", { name: "Editar" }).click();
  await dialog.getByText("Excluir a conta a pedido").click();
  await fillIn(dialog, { "Endereço de quem pediu": "outra@example.com" });
  await dialog.getByRole("button", { name: "Excluir definitivamente" }).click();
  await expect(dialog.getByText("Este não é o email da conta.")).toBeVisible();
  await expectAccessible(page, "admin-erase-account");
  await fillIn(dialog, { "Endereço de quem pediu": ana.email });
  await page.keyboard.press("Enter");
  await expect(toastWith(page, "Conta excluída.")).toBeVisible();
  await expect(page.getByRole("button", { name: "Editar" })).toHaveCount(0);

  const failed = { name: "erasure", input: '{"userId":0}', last_error: "Erro interno", failed_at: 1, run_at: 1 };
  await site.db
    .insertInto("tasks")
    .values({ ...failed, created_at: Date.now() })
    .execute();
  await page.goto(`${site.url}/admin`);
  await expect(page.getByRole("heading", { name: "Exclusão de conta" })).toBeVisible();
  await expectAccessible(page, "dashboard-problems");
  await page.getByRole("button", { name: "Repetir agora" }).click();
  await expect(page.getByText("Precisa de atenção")).toBeHidden({ timeout: 15_000 });
});
