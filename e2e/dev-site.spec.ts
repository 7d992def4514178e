import { spawn } from "node:child_process";
import { once } from "node:events";
import { existsSync } from "node:fs";
import { mkdtemp, readdir, readFile, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { setTimeout } from "node:timers/promises";
import { expect } from "@playwright/test";
import { freePort } from "../scripts/free-port.js";
import { button, expectAccessible, toastWith, visit } from "./support/browsing";
import { test as base } from "./support/fixtures";

/** `demo.start()` runs what `npm run dev` does after building, in an empty folder and always on the same ports. */
const test = base.extend({
  // biome-ignore lint/correctness/noEmptyPattern: Playwright reads a fixture's needs from this pattern
  demo: async ({}, use) => {
    const folder = await mkdtemp(join(tmpdir(), "entrelinhas-demo-"));
    const [PORT, PAYMENTS_PORT, INBOX_PORT] = await Promise.all([freePort(), freePort(), freePort()]);
    const started = [];
    function start(settings = {}) {
      const env = { DATA_DIR: folder, PORT, PAYMENTS_PORT, INBOX_PORT, ...settings };
      const child = spawn(process.execPath, ["--import", "tsx", "dev/start.ts"], { env });
      const ended = once(child, "close");
      const run = { output: "", ended, stop: (signal) => child.kill(signal) && ended };
      for (const stream of [child.stdout, child.stderr]) stream.on("data", (chunk) => (run.output += chunk));
      started.push(run);
      return run;
    }
    await use({ folder, url: `http://127.0.0.1:${PORT}`, inbox: `http://127.0.0.1:${INBOX_PORT}`, start });
    for (const run of started) await run.stop();
    await rm(folder, { recursive: true, force: true });
  },
  baseURL: ({ demo }, use) => use(demo.url),
});

async function loginsOf(run) {
  await expect.poll(() => run.output, { timeout: 60_000 }).toContain("Ctrl+C");
  const [admin, reader] = [...run.output.matchAll(/(\S+@\S+) +senha: (\S+)/g)].map(([, email, password]) => ({
    email,
    password,
  }));
  return { admin, reader };
}

const logIn = (request, data) => request.post("/api/users/login", { data });

test("a newcomer reviews a sample book and subscribes, and it is all there after a restart", async ({
  page,
  request,
  demo,
}) => {
  const first = demo.start();
  const { admin, reader } = await loginsOf(first);
  expect(first.output).toContain(demo.url);
  expect(await readdir(demo.folder)).toEqual(["dev-data"]);

  const shelves = Object.values((await (await request.get("/api/books/home")).json()).categories);
  expect(shelves.length).toBeGreaterThanOrEqual(8);
  expect(shelves.flat().filter((book) => book.cover && book.averageRating).length).toBeGreaterThan(
    shelves.flat().length * 0.8,
  );
  await visit(page, "/");
  await expectAccessible(page, "demo-home");

  await visit(page, "/login");
  await page.getByLabel("Email").fill(reader.email);
  await page.getByLabel("Senha", { exact: true }).fill(reader.password);
  await page.getByRole("button", { name: "Entrar" }).click();
  await expect(toastWith(page, "Login realizado com sucesso")).toBeVisible();
  await visit(page, "/busca?q=ciranda de pedra");
  await page.getByRole("link", { name: "Ver detalhes de Ciranda de pedra" }).click();
  await expect(page.getByAltText("Capa de Ciranda de pedra")).not.toHaveJSProperty("naturalWidth", 0);
  await page.getByLabel("Adicionar à biblioteca").selectOption("Lido");
  await page.getByRole("radio", { name: /^4 estrelas/ }).check({ force: true });
  await page.getByPlaceholder("Conte sua experiência sem spoilers...").fill("Virgínia ficou comigo.");
  await page.getByRole("button", { name: "Avaliar" }).click();
  await expect(toastWith(page, "Review enviada!")).toBeVisible();

  const { token, user } = await (await logIn(request, admin)).json();
  expect(user.role).toBe("admin");
  const itemId = page.url().split("/").at(-1);
  const [review] = (await (await request.get(`/api/reviews?itemId=${itemId}&itemType=book`)).json()).reviews;
  const comment = {
    data: { reviewId: review._id, text: "Comigo também." },
    headers: { authorization: `Bearer ${token}` },
  };
  await expect(await request.post("/api/review-comments", comment)).toBeOK();

  await visit(page, "/assinatura");
  await expect(page.getByRole("contentinfo")).toContainText("leitores e reviews fictícios");
  await button(page, "Assinar Premium").click();
  await button(page, "Aprovar pagamento").click();
  await expect(page.getByRole("heading", { name: "Pagamento confirmado!" })).toBeVisible();
  await expect.poll(async () => (await request.get(`${demo.inbox}/api/email`)).text()).toContain(reader.email);

  await first.stop();
  const second = demo.start();
  const renewed = await loginsOf(second);
  expect(second.output).not.toContain("Preparando");
  await expect(await logIn(request, admin)).not.toBeOK();
  await expect(await logIn(request, renewed.admin)).toBeOK();

  await visit(page, `/livro/${itemId}`);
  await expect(page.getByLabel("Adicionar à biblioteca")).toHaveValue(/^(read|lido)$/);
  await expect(page.getByText("Virgínia ficou comigo.")).toBeVisible();
  await page.getByRole("button", { name: /Ver comentários/ }).click();
  await expect(page.getByText("Comigo também.")).toBeVisible();
  expect(await (await request.get(`/api/books/${itemId}`)).json()).toMatchObject({ averageRating: 4, reviewCount: 1 });
  await visit(page, "/assinatura");
  await button(page, "Desistir e receber reembolso").click();
  await button(page, "Sim, desistir").click();
  await expect(page.getByRole("region", { name: "Histórico de pagamentos" })).toContainText("Reembolso-R$");
});

test("it outlives a killed first start, ignores a real site's settings, and spares a running demo", async ({
  request,
  demo,
}) => {
  const realDatabase = join(demo.folder, "entrelinhas.sqlite");
  await writeFile(realDatabase, "a real site");
  const real = {
    DATA_DIR: demo.folder,
    DATABASE_URL: "not even an address",
    PUBLIC_URL: "nor this",
    PAYMENT_PROVIDER: "mercadopago",
  };

  const killed = demo.start(real);
  while (!existsSync(join(demo.folder, "dev-data-unfinished/entrelinhas.sqlite")) && !killed.output.includes("Erro"))
    await setTimeout(5);
  await killed.stop("SIGKILL");

  const { reader } = await loginsOf(demo.start(real));
  expect((await (await request.get("/api/books/search?q=torto arado")).json()).total).toBe(1);
  expect((await readdir(demo.folder)).sort()).toEqual(["dev-data", "entrelinhas.sqlite"]);
  expect(await readFile(realDatabase, "utf8")).toBe("a real site");

  const onBusyPort = demo.start(real);
  expect((await onBusyPort.ended)[0]).toBe(1);
  expect(onBusyPort.output).toContain("porta");
  await expect(await logIn(request, reader)).toBeOK();
});

test("a first visit to a book page moves under 250 KB", async ({ page, request, demo }) => {
  await loginsOf(demo.start());
  const { items } = await (await request.get("/api/books/search?q=dom+casmurro")).json();
  await page.setViewportSize({ width: 412, height: 823 });
  const moved = [];
  page.on("requestfinished", (sent) =>
    moved.push(sent.sizes().then((sizes) => [sizes.responseHeadersSize + sizes.responseBodySize, sent.url()])),
  );
  await visit(page, `/livro/${items[0].id}`);
  await page.waitForLoadState("networkidle");

  const files = await Promise.all(moved);
  const total = files.reduce((sum, [bytes]) => sum + bytes, 0);
  test.info().annotations.push({ type: "bytes", description: String(total) });
  expect(total).toBeGreaterThan(50_000);
  expect(total, files.join("\n")).toBeLessThan(250_000);
});
