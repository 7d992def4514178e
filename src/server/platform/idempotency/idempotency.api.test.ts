import { expect, test } from "vitest";
import { DAY, HOUR } from "~/common/dates";
import { mercadoPagoSite } from "~/server/people/subscriptions/testing/billing-sites";
import { implementedCalls } from "~/server/platform/http/implement";
import { rowsOf } from "~/server/testing/rows";
import { testSite, travelTo } from "~/server/testing/test-site";
import { transact } from "../db/transact";
import { takesIdempotencyKey } from "./identify";
import { ANSWER_LOST, answerOnce } from "./once";

const keyed = (key = "chave-1") => ({ headers: { "idempotency-key": key } });

test("every POST takes a key, but for these, which create nothing", async () => {
  const { app } = await mercadoPagoSite();
  const calls = [...implementedCalls(app)];
  const without = calls.filter(([key, { call }]) => key.startsWith("POST") && !takesIdempotencyKey("POST", call));
  expect(without.map(([key]) => key).sort()).toEqual([
    "POST /payments/mercadopago/webhook",
    "POST /users/check-reset-link",
    "POST /users/confirm-email",
    "POST /users/forgot-password",
    "POST /users/login",
    "POST /users/reset-password",
    "POST /weekly-mail/unsubscribe",
  ]);
});

test("repeats get the first answer and store nothing, at once or later, on any instance", async () => {
  const site = await testSite();
  const [ana, admin, itemId] = [await site.reader(), await site.admin(), await site.book()];
  const second = await testSite(site.environment);
  const ticket = { name: "Bia", email: "bia@example.com", subject: "Ajuda", text: "Como faço?" };
  const shelf = () => {
    const form = new FormData();
    form.set("file", new File(["Title,Author\nIracema,José de Alencar\n"], "livros.csv"));
    return form;
  };
  for (const [{ token }, path, table, body] of [
    [ana, "/reviews", "reviews", { itemId, rating: 4, text: "Bom." }],
    [ana, "/review-comments", "comments", { reviewId: 1, text: "Concordo." }],
    [ana, "/lists", "lists", { title: "Férias" }],
    [ana, "/books", "books", { title: "Caderno do Rio", authors: "Autoria Independente" }],
    [ana, "/reports", "reports", { targetType: "book", targetId: itemId, reason: "spam" }],
    [ana, "/library-imports", "library_imports", shelf],
    [ana, "/support/tickets", "support_tickets", ticket],
    [{}, "/support/tickets", "support_tickets", ticket],
    [ana, "/support/tickets/1/messages", "support_messages", { text: "Mais um detalhe." }],
    [admin, "/support/admin/tickets/1/replies", "support_messages", { text: "Resolvido." }],
  ]) {
    const before = (await rowsOf(site.db, table)).length;
    const send = (instance) => instance.withToken(token).post(path, body === shelf ? shelf() : body, keyed());
    const answers = [...(await Promise.all([site, second, site, second].map(send))), await send(site)];
    for (const answer of answers) expect([answer.status, answer.body], path).toEqual([201, answers[0].body]);
    expect(await rowsOf(site.db, table), path).toHaveLength(before + 1);
  }
});

test("a key belongs to one reader and one request, and a refusal does not use it up", async () => {
  const { reader, db } = await testSite();
  const [ana, bia] = [await reader(), await reader()];
  expect((await ana.post("/lists", { title: "Férias", bookId: 99 }, keyed())).status).toBe(404);
  for (const client of [ana, bia]) {
    expect((await client.post("/lists", { title: "Férias" }, keyed())).body.list.user._id).toBe(client.id);
  }
  expect((await ana.post("/lists", { title: "Outra" }, keyed())).status).toBe(422);
  expect((await ana.post("/lists", { title: "Outra" }, keyed("x".repeat(256)))).status).toBe(400);
  for (const options of [keyed("chave-2"), undefined, undefined])
    await ana.post("/lists", { title: "Férias" }, options);
  expect(await rowsOf(db, "lists")).toHaveLength(5);
});

test("a repeated registration gets its token again, which the stored row does not show", async () => {
  const { visitor, db } = await testSite();
  const password = "marcador de página 42";
  const account = { name: "Ana", email: "ana@example.com", password, confirmPassword: password };
  const first = await visitor.post("/users/register", account, keyed());
  expect((await visitor.post("/users/register", account, keyed())).body).toEqual(first.body);
  const [{ sealed_answer }] = await rowsOf(db, "idempotency_keys");
  expect(String(sealed_answer)).not.toContain(first.body.token);
  const other = { ...account, password: "outra senha comprida", confirmPassword: "outra senha comprida" };
  expect((await visitor.post("/users/register", other, keyed())).status).toBe(409);
});

test("a request that broke off is done again only if it had stored nothing", async () => {
  const { site, db } = await testSite();
  const send = (key_hash, work) =>
    answerOnce(site, { row: { key_hash, user_id: null, fingerprint: "f" }, secret: Buffer.alloc(32) }, work);
  const breakOff = () => Promise.reject(new Error("broke off"));
  await expect(send("before", () => transact(db, breakOff))).rejects.toThrow("broke off");
  await expect(send("after", () => transact(db, async () => {}).then(breakOff))).rejects.toThrow("broke off");

  travelTo(Date.now() + HOUR);
  expect(await send("before", async () => "again")).toBe("again");
  await expect(send("after", async () => "again")).rejects.toMatchObject({ status: 422, message: ANSWER_LOST });
});

test("a claim left by an instance that died is taken over, and keys go after a day", async () => {
  const { reader, db, runJob } = await testSite();
  const ana = await reader();
  await ana.post("/lists", { title: "Férias" }, keyed());
  await db.deleteFrom("lists").execute();
  await db.updateTable("idempotency_keys").set({ sealed_answer: null, expires_at: Date.now() }).execute();
  expect((await ana.post("/lists", { title: "Férias" }, keyed())).status).toBe(201);
  expect(await rowsOf(db, "lists")).toHaveLength(1);

  travelTo(Date.now() + DAY + HOUR);
  await runJob("purge-idempotency-keys");
  expect(await rowsOf(db, "idempotency_keys")).toEqual([]);
});
