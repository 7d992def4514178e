import { expect, onTestFinished, test } from "vitest";
import { DAY, HOUR } from "~/common/dates";
import { startMailbox } from "~/server/testing/mailbox";
import { testSite, travelTo } from "~/server/testing/test-site";

const request = { subject: "Cobrança", text: "Fui cobrada?" };
const fromVisitor = { ...request, name: "Vera", email: "vera@example.com" };
const open = async ({ post }, body = request) => (await post("/support/tickets", body)).body;
const queue = async ({ get }, query = "") =>
  (await get(`/support/admin/tickets?${query}`)).body.tickets.map(({ _id }) => _id);

test("a reader is answered, told of it, and can write back", async () => {
  const { reader, admin, db } = await testSite();
  const [ana, staff] = [await reader(), await admin()];
  const { ticket, key } = await open(ana, fromVisitor);
  expect([key, ticket.author.email]).toEqual([null, ana.email]);

  await staff.post(`/support/admin/tickets/${ticket._id}/replies`, { text: "Não foi." });
  expect([await queue(staff), await queue(staff, "status=answered")]).toEqual([[], [ticket._id]]);
  expect((await ana.get("/support/tickets")).body).toMatchObject({ total: 1, tickets: [{ status: "answered" }] });
  expect(await db.selectFrom("notifications").select("link").execute()).toEqual([{ link: `/suporte/${ticket._id}` }]);

  const reopened = (await ana.post(`/support/tickets/${ticket._id}/messages`, { text: "Obrigada!" })).body.ticket;
  expect([reopened.status, ...reopened.messages.map(({ fromStaff }) => fromStaff)]).toEqual([
    "open",
    false,
    true,
    false,
  ]);
  await staff.post(`/support/admin/tickets/${ticket._id}/close`);
  expect(await queue(staff, "status=closed")).toEqual([ticket._id]);
  const log = await db.selectFrom("audit_log").select("action").orderBy("id").execute();
  expect(log).toEqual([{ action: "ticket.reply" }, { action: "ticket.close" }]);
  expect((await ana.get("/users/me/export")).body.supportTickets[0].messages).toHaveLength(3);
});

test("the queue puts today's Premium readers first, then the longest wait", async () => {
  const { reader, admin, visitor } = await testSite();
  const free = await reader();
  const ids = [];
  for (const author of [free, visitor, await reader({ premium_until: Date.now() + DAY })]) {
    ids.push((await open(author, fromVisitor)).ticket._id);
    travelTo(Date.now() + HOUR);
  }
  await free.post(`/support/tickets/${ids[0]}/messages`, { text: "Mais um detalhe." });
  const staff = await admin();
  expect(await queue(staff)).toEqual([ids[2], ids[0], ids[1]]);
  expect(await queue(staff, "limit=1&page=3")).toEqual([ids[1]]);
  travelTo(Date.now() + DAY);
  expect(await queue(staff)).toEqual(ids);
});

test("a request opens only to its author, its key and admins", async () => {
  const { reader, visitor, db } = await testSite();
  const [ana, stranger] = [await reader(), await reader({ email: fromVisitor.email })];
  const [readers, { ticket, key }] = [(await open(ana)).ticket, await open(visitor, fromVisitor)];
  expect((await visitor.get(`/support/tickets/${ticket._id}?key=${key}`)).body.ticket.author.name).toBe("Vera");

  for (const client of [visitor, stranger]) {
    for (const [id, given] of [
      [ticket._id],
      [ticket._id, ""],
      [ticket._id, "errada"],
      [readers._id],
      [readers._id, key],
    ]) {
      expect((await client.get(`/support/tickets/${id}${given === undefined ? "" : `?key=${given}`}`)).status).toBe(
        404,
      );
      expect((await client.post(`/support/tickets/${id}/messages`, { text: "Oi", key: given })).status).toBe(404);
    }
  }
  expect((await stranger.post(`/support/admin/tickets/${ticket._id}/replies`, { text: "Oi" })).status).toBe(403);
  expect(await db.selectFrom("support_messages").select("id").execute()).toHaveLength(2);
});

test("incomplete, overlong and too frequent requests are refused and not stored", async () => {
  const { visitor, db } = await testSite({ RATE_LIMIT_FACTOR: "1" });
  for (const change of [
    { name: undefined },
    { email: undefined },
    { email: "vera" },
    { subject: " " },
    { text: "a".repeat(5001) },
  ]) {
    const { status, body } = await visitor.post("/support/tickets", { ...fromVisitor, ...change });
    expect([status, body.errors[0].field]).toEqual([400, Object.keys(change)[0]]);
  }
  for (let count = 0; count < 10; count++) await open(visitor, fromVisitor);
  expect((await visitor.post("/support/tickets", fromVisitor)).status).toBe(429);
  expect(await db.selectFrom("support_tickets").select("id").execute()).toHaveLength(10);
});

test("a visitor's request goes a year after its answer, but never unanswered", async () => {
  const { visitor, reader, admin, runJob, db } = await testSite();
  const staff = await admin();
  const ids = [];
  for (const author of [visitor, await reader(), visitor]) ids.push((await open(author, fromVisitor)).ticket._id);
  for (const id of ids.slice(0, 2)) await staff.post(`/support/admin/tickets/${id}/replies`, { text: "Resolvido." });
  travelTo(Date.now() + 366 * DAY);
  await runJob("purge-visitor-tickets");
  const left = await db.selectFrom("support_tickets").select("id").orderBy("id").execute();
  expect(left.map(({ id }) => String(id))).toEqual(ids.slice(1));
});

test("a visitor is mailed a receipt that repeats nothing typed, then the answer, each with their link", async () => {
  const mailbox = await startMailbox();
  onTestFinished(mailbox.close);
  const { visitor, admin } = await testSite({ SMTP_URL: mailbox.url });
  const { ticket, key } = await open(visitor, fromVisitor);
  await (await admin()).post(`/support/admin/tickets/${ticket._id}/replies`, { text: "Não foi." });
  await expect.poll(() => mailbox.letters.length, { timeout: 20_000 }).toBe(2);

  const addressed = { to: fromVisitor.email, link: `http://127.0.0.1:3000/suporte/${ticket._id}#${key}` };
  expect(mailbox.about("Recebemos")).toMatchObject([
    { ...addressed, text: expect.not.stringMatching(/Vera|Cobrança|cobrada/) },
  ]);
  expect(mailbox.about("Resposta")).toMatchObject([{ ...addressed, text: expect.stringContaining("Não foi.") }]);
});

test("closing a request tells its author once, reader or visitor", async () => {
  const mailbox = await startMailbox();
  onTestFinished(mailbox.close);
  const { visitor, reader, admin } = await testSite({ SMTP_URL: mailbox.url });
  const [ana, staff] = [await reader({ email: "ana@example.com" }), await admin()];
  const close = async (id) => (await staff.post(`/support/admin/tickets/${id}/close`)).status;
  for (const author of [ana, visitor]) {
    const { _id } = (await open(author, fromVisitor)).ticket;
    expect([await close(_id), await close(_id), await close(999)]).toEqual([204, 204, 404]);
  }
  const { notifications } = (await ana.get("/notifications")).body;
  expect(notifications).toMatchObject([{ message: expect.stringContaining("encerrou") }]);
  await expect.poll(() => mailbox.letters.length, { timeout: 20_000 }).toBe(4);
  expect(
    mailbox
      .about("encerrado")
      .map(({ to }) => to)
      .sort(),
  ).toEqual([ana.email, fromVisitor.email]);
});

test("a request is neither answered nor closed over a message that the admin has not seen", async () => {
  const site = await testSite();
  const [reader, admin] = [await site.reader(), await site.admin()];
  const { ticket } = (await reader.post("/support/tickets", { subject: "Ajuda", text: "Como faço?" })).body;
  const later = (await reader.post(`/support/tickets/${ticket._id}/messages`, { text: "E mais isto." })).body.ticket;
  const act = (action, { messages }) =>
    admin.post(`/support/admin/tickets/${ticket._id}/${action}?seenMessageId=${messages.at(-1)._id}`, {
      text: "Assim.",
    });

  expect([(await act("replies", ticket)).status, (await act("close", ticket)).status]).toEqual([409, 409]);
  expect((await reader.get(`/support/tickets/${ticket._id}`)).body.ticket).toEqual(later);
  expect([(await act("replies", later)).status, (await act("close", later)).status]).toEqual([201, 204]);
});
