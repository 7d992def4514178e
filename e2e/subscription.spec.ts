import { readFile } from "node:fs/promises";
import { expect } from "@playwright/test";
import { DAY, formatDate } from "~/common/dates";
import { button, dropCalls, expectAccessible, holdCalls, toastWith, visit } from "./support/browsing";
import { test } from "./support/fixtures";
import { subscribe } from "./support/paying";

const heading = (page) => page.getByRole("heading", { level: 1 });
const record = (page) => page.getByRole("region", { name: "Sua assinatura" });
const siteDate = (instant) => formatDate(instant, "America/Sao_Paulo");
const setPremiumUntil = ({ db }, reader, instant) =>
  db.updateTable("users").set({ premium_until: instant }).where("id", "=", Number(reader.id)).execute();

test("a reader subscribes, pays, stands out, cancels and keeps Premium until the cycle ends", async ({
  page,
  site,
}) => {
  const [reader, book] = [await site.reader("Clara Nunes"), await site.book()];
  const { review } = await reader.api("POST", "/reviews", {
    itemId: book.id,
    itemType: "book",
    rating: 5,
    text: "Lindo.",
  });
  await reader.api("POST", "/review-comments", { reviewId: review._id, text: "Reli e continua lindo." });
  async function expectPerks(count) {
    await visit(page, book.path);
    const card = page.getByRole("article", { name: "Review de Clara Nunes" });
    await card.getByRole("button", { name: "Ver comentários" }).click();
    await expect(card).toContainText("Reli e continua lindo.");
    await expect(card.getByText("Premium", { exact: true })).toHaveCount(count);
    await expect(card.getByRole("img", { name: "Premium" })).toHaveCount(count);
    await expect(page.locator(".premium-highlight")).toHaveCount(2 * count);
    await visit(page, `/perfil/${reader.id}`);
    await expect(page.getByTitle(/^Premium até/)).toHaveCount(count);
  }

  await visit(page, "/assinatura", { as: reader });
  const plan = page.getByRole("region", { name: "Plano Premium Mensal" });
  await expect(plan).toContainText(
    /R\$\s9,99 por mês.*Cancele a qualquer momento.*Ao cancelar você mantém o acesso até o fim do ciclo vigente\./,
  );
  await expect(plan.getByRole("listitem")).toContainText([
    /Sem anúncios.*vale para todos/,
    "Avaliações Destacadas",
    "Comentários Destacados",
    "+ Limite de caracteres por avaliação",
    "Badge Premium no perfil",
    "Suporte prioritário",
    "Acesso antecipado a novos recursos",
    "Selo Premium",
    "Estatísticas sob medida",
    "Anos lado a lado",
    "Temas",
    "Clubes maiores",
  ]);
  await expect(page.getByText("Nenhuma assinatura ativa.")).toBeVisible();
  await expect(page.getByRole("form", { name: "Resumo do contrato" })).toContainText("Até 7 dias depois de assinar");
  await expectAccessible(page, "subscription-offer");

  await button(page, "Assinar Premium").click();
  await expect(page).toHaveURL(/\/subscriptions\/checkout\?preapproval_id=\w+$/);
  await expect(page.getByText("Isto é uma simulação")).toBeVisible();
  await expect(button(page, "Aprovar pagamento")).toBeVisible();
  await button(page, "Aprovar pagamento").click();
  await expect(heading(page)).toHaveText("Pagamento confirmado!");
  await expect(page.getByRole("link", { name: "Ir para Minha Biblioteca" })).toHaveAttribute("href", "/biblioteca");
  await expect(page.getByRole("link", { name: "Voltar para o início" })).toHaveAttribute("href", "/");
  await expectAccessible(page, "return-confirmed");
  const [file] = await Promise.all([page.waitForEvent("download"), button(page, "Salvar comprovante").click()]);
  expect(await readFile(await file.path(), "utf8")).toContain("Assinante: Clara Nunes");
  await expectPerks(1);
  await visit(page, (await site.book()).path);
  await expect(page.getByText("0/10.000")).toBeVisible();

  const until = siteDate((await reader.api("GET", "/users/myprofile")).user.premiumUntil);
  await visit(page, "/assinatura");
  await expect(record(page).getByRole("definition")).toHaveText(["Ativa", siteDate(Date.now()), until]);
  await expect(page.getByRole("region", { name: "Histórico de pagamentos" })).toContainText(/MensalidadeR\$\s9,99/);
  await expectAccessible(page, "subscription-active");
  await button(page, "Cancelar Assinatura").click();
  await expect(page.getByRole("dialog", { name: "Cancelar assinatura?" })).toBeVisible();
  await expectAccessible(page, "subscription-cancel");
  await button(page, "Sim, cancelar").click();
  await expect(record(page)).toContainText(new RegExp(`Cancelada.*Você é Premium até ${until}`));
  await expect(button(page, "Assinar Premium")).toBeVisible();
  await expectPerks(1);

  await setPremiumUntil(site, reader, Date.now() - 1000);
  await expectPerks(0);
});

test("the return page congratulates nobody who has not paid, and notices when they do", async ({ page, site }) => {
  const reader = await site.reader();
  async function expectOutcome(title, name) {
    await visit(page, "/retorno-assinatura?status=approved&preapproval_id=1", { as: reader });
    await expect(heading(page)).toHaveText(title);
    await expect(page.getByText(/parabéns/i)).toHaveCount(0);
    expect((await reader.api("GET", "/users/myprofile")).user.premiumUntil).toBeNull();
    if (name) await expectAccessible(page, name);
  }
  await expectOutcome("Pagamento não concluído");
  await subscribe(reader);
  await expectOutcome("Aguardando o pagamento", "return-waiting");
  await page.getByRole("link", { name: "Continuar pagamento" }).click();
  await button(page, "Recusar pagamento").click();
  await expect(page).toHaveURL("/retorno-assinatura");
  await expectOutcome("Pagamento não concluído", "return-failed");

  const play = await subscribe(reader, "authorize");
  await expectOutcome("Aguardando o pagamento");
  await play("approve");
  await expect(heading(page)).toHaveText("Pagamento confirmado!");
});

test("a reader withdraws and is refunded; a gift shows as a record of its own", async ({ page, site }) => {
  const reader = await site.reader();
  await setPremiumUntil(site, reader, Date.now() + 3 * DAY);
  await visit(page, "/assinatura", { as: reader });
  const gift = siteDate(Date.now() + 3 * DAY);
  await expect(record(page).getByRole("definition")).toHaveText(["Ativa", "—", gift]);
  await expect(button(page, "Cancelar Assinatura")).toHaveCount(0);
  await expectAccessible(page, "subscription-legacy");

  await subscribe(reader, "approve");
  await button(page, "Recarregar status").click();
  await button(page, "Desistir e receber reembolso").click();
  await expectAccessible(page, "subscription-withdraw");
  await button(page, "Sim, desistir").click();
  await expect(toastWith(page, "Desistência registrada")).toBeVisible();
  await expect(page.getByRole("region", { name: "Histórico de pagamentos" })).toContainText(/Reembolso-R\$\s9,99/);
  await expect(record(page)).toContainText(new RegExp(`Cancelada.*Você é Premium até ${gift}`));
  await expect(button(page, "Desistir e receber reembolso")).toHaveCount(0);
});

test("each failure of the subscription page has its message", async ({ page, site, ownSite }) => {
  const reader = await site.reader();
  const release = await holdCalls(page, "**/api/subscription/me");
  await visit(page, "/assinatura", { as: reader });
  await expect(page.getByRole("status", { name: "Carregando" })).toBeVisible();
  release();
  let restore = await dropCalls(page, "**/api/subscription/me");
  await page.reload();
  await expect(page.getByRole("alert")).toContainText("Erro ao buscar assinatura.");
  await expect(page.getByRole("region", { name: "Plano Premium Mensal" })).toBeVisible();
  await restore();
  await button(page, "Tentar novamente").click();

  async function expectToast(title, text) {
    await button(page, "Assinar Premium").press("Enter");
    await expect(toastWith(page, text)).toContainText(title);
  }
  await page.getByLabel("Email para cobrança").fill("");
  await expectToast("Email obrigatório", "Informe o email para cobrança.");
  await page.getByLabel("Email para cobrança").fill("ana@example.com");
  restore = await dropCalls(page, "**/api/subscription");
  await expectToast("Erro", "Falha ao iniciar assinatura.");
  await restore();
  await page.route("**/api/subscription", (route) => route.fulfill({ status: 201, json: {} }), { times: 1 });
  await expectToast("Resposta inesperada", "Não veio a URL de pagamento.");
  await page.route("**/api/subscription", (route) => subscribe(reader).then(() => route.fallback()), { times: 1 });
  await expectToast("Já possui assinatura", "Cancele a atual antes de iniciar outra.");

  await expect(record(page)).toContainText("Pendente");
  await expect(page.getByRole("link", { name: "Continuar pagamento" })).toBeVisible();
  await dropCalls(page, "**/api/subscription/*/cancel");
  await button(page, "Cancelar Assinatura").press("Enter");
  await button(page, "Sim, cancelar").press("Enter");
  await expect(toastWith(page, "Falha ao cancelar assinatura.")).toBeVisible();

  const closed = await ownSite({ PAYMENT_PROVIDER: "" });
  await visit(page, `${closed.url}/assinatura`, { as: await closed.reader() });
  await expect(page.getByText("As assinaturas estão indisponíveis no momento.")).toBeVisible();
  await expect(button(page, "Assinar Premium")).toHaveCount(0);
});

test("an admin filters subscriptions through the address and cancels one", async ({ page, ownSite }) => {
  const site = await ownSite();
  const paying = await site.reader("Maria Aparecida dos Santos Albuquerque de Vasconcelos");
  await subscribe(paying, "approve");
  await subscribe(await site.reader("Bia"), "approve", "cancel");
  await subscribe(await site.reader("Caio"), "refuse");
  await visit(page, `${site.url}/admin/assinaturas`, { as: await site.admin() });
  const rows = page.locator("tbody tr");
  await expect(rows).toContainText(["Interrompida", "Cancelada", /PremiumAtivaR\$\s9,99/]);
  await expect(button(page, "Cancelar")).toHaveCount(2);
  await expectAccessible(page, "admin-subscriptions");

  await page.getByLabel("Plano").selectOption("Free");
  await expect(page.getByText("Nenhuma assinatura encontrada.")).toBeVisible();
  await page.getByLabel("Plano").selectOption("Premium");
  await page.getByLabel("Status").selectOption("Ativa");
  await page.getByLabel("Email").fill(paying.email.slice(0, 8));
  await expect(page).toHaveURL(new RegExp(`planType=premium&status=active&userEmail=${paying.email.slice(0, 8)}`));
  await page.reload();
  await expect(rows).toContainText([paying.email]);

  const restore = await dropCalls(page, "**/api/subscription/*/cancel");
  const alerts = [];
  page.on("dialog", (alert) => alerts.push(alert.message()) && alert.accept());
  await button(page, "Cancelar").click();
  await button(page, "Sim, cancelar").click();
  await expect.poll(() => alerts).toEqual(["Falha ao cancelar."]);
  await restore();
  await button(page, "Cancelar").click();
  await button(page, "Sim, cancelar").click();
  await expect(rows).toHaveCount(0);

  await dropCalls(page, "**/api/subscription?*");
  await page.getByLabel("Status").selectOption("Pausada");
  await expect(page.getByRole("alert")).toContainText("Erro ao carregar assinaturas.");
});

test("on a phone the button is on the first screen, and a refused renewal can be paid another way", async ({
  page,
  site,
}) => {
  const reader = await site.reader();
  await page.setViewportSize({ width: 360, height: 640 });
  await visit(page, "/assinatura", { as: reader });
  await expect(button(page, "Assinar Premium")).toBeInViewport({ ratio: 1 });
  await page.getByRole("link", { name: "Ver os benefícios" }).click();
  await expect(page.getByText("Sem anúncios")).toBeInViewport();

  await subscribe(reader, "approve", "refuse");
  await visit(page, "/assinatura");
  await expect(record(page)).toContainText(/Não paga.*A última cobrança foi recusada/);
  await expectAccessible(page, "subscription-unpaid");
  await button(page, "Pagar de outra forma").click();
  await button(page, "Aprovar pagamento").click();
  await expect(heading(page)).toHaveText("Pagamento confirmado!");
});

test("the page says what happened to a payment that went back", async ({ page, site }) => {
  for (const [event, words] of Object.entries({ refund: "foi reembolsado", chargeback: "foi contestado" })) {
    const reader = await site.reader();
    await subscribe(reader, "approve", event);
    await visit(page, "/assinatura", { as: reader });
    await expect(record(page)).toContainText(`O último pagamento ${words}`);
  }
});
