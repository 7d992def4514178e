import { expect, onTestFinished, test, vi } from "vitest";
import { DAY } from "~/common/dates";
import { startMailbox } from "~/server/testing/mailbox";
import { rowsOf } from "~/server/testing/rows";
import { testSite, travelTo } from "~/server/testing/test-site";
import { queueMail } from "./mail";

/** A site that has just been asked for two e-mails, one of them with a reset link. */
async function mailingSite(serverOptions, toUrl = (url) => url) {
  const mailbox = await startMailbox(undefined, serverOptions);
  onTestFinished(mailbox.close);
  const site = await testSite({ SMTP_URL: toUrl(mailbox.url) });
  site.site.log.level = "silent";
  const [ana, admin] = [await site.reader(), await site.admin()];
  await ana.post("/support/tickets", { subject: "Ajuda", text: "Como importo minha estante?" });
  await site.visitor.post("/users/forgot-password", { email: ana.email });
  async function failing() {
    await site.drainTasks();
    return (await admin.get("/admin/problems")).body.tasks;
  }
  return { ...site, mailbox, ana, admin, failing };
}

const refusing = () => vi.fn(({ address }, _session, done) => done(new Error(`${address} is over quota`)));
const accept = (_address, _session, done) => done();
const withLogin = (query) => (url) => url.replace("//", "//site:s%40nha@") + query;

test("a change and its e-mail are stored together or not at all", async () => {
  const { site, db, ana, admin, visitor, drainTasks } = await mailingSite();
  await drainTasks();
  await expect(queueMail(site, db, { to: ana.email, subject: "Oi", text: "Oi" })).rejects.toThrow("transaction");

  const stored = () => Promise.all(["users", "support_tickets", "support_messages"].map((table) => rowsOf(db, table)));
  const [before, password] = [await stored(), "outro marcador de página"];
  await db.schema.alterTable("tasks").renameTo("gone").execute();
  const answers = [
    await visitor.post("/users/register", {
      name: "Bia",
      email: "bia@example.com",
      password,
      confirmPassword: password,
    }),
    await admin.patch(`/users/admin/${ana.id}`, { password }),
    await ana.post("/support/tickets", { subject: "Outra", text: "Mais uma dúvida." }),
    await admin.post("/support/admin/tickets/1/replies", { text: "Assim." }),
    await admin.post("/support/admin/tickets/1/close"),
  ];
  await db.schema.alterTable("gone").renameTo("tasks").execute();
  expect(answers.map(({ status }) => status)).toEqual(Array(5).fill(500));
  expect(await stored()).toEqual(before);
});

test("e-mails asked for just before a shutdown leave once, by the next start", async () => {
  const { mailbox, ana, close, environment } = await mailingSite();
  await close();
  await (await testSite(environment)).drainTasks();
  expect(mailbox.about("Redefina")).toMatchObject([{ to: ana.email }]);
});

test("refused mail is sent once, after a restart, and no link waits in the database", async () => {
  const onRcptTo = refusing();
  const { mailbox, ana, db, failing, close, environment } = await mailingSite({ onRcptTo });
  expect(await failing()).toMatchObject(
    Array(2).fill({ count: 1, givenUp: 0, reason: expect.stringContaining("550") }),
  );
  expect(JSON.stringify(await failing())).not.toContain(ana.email);
  expect(JSON.stringify(await rowsOf(db, "tasks"))).not.toContain("redefinir-senha");
  await close();

  onRcptTo.mockImplementation(accept);
  travelTo(Date.now() + DAY / 2);
  const next = await testSite(environment);
  await next.exhaustTasks();

  expect([mailbox.letters.length, await rowsOf(next.db, "tasks")]).toEqual([2, []]);
  const [{ token }] = mailbox.about("Redefina");
  const password = "outro marcador de página";
  const reset = await next.visitor.post("/users/reset-password", { token, password, confirmPassword: password });
  expect(reset.status).toBe(204);
});

test("mail that was given up can be retried by an admin, and is deleted after three days", async () => {
  const onRcptTo = refusing();
  const { mailbox, admin, db, failing, exhaustTasks, runJob } = await mailingSite({ onRcptTo });
  await failing();
  await db.updateTable("tasks").set({ attempts: 29 }).execute();
  await exhaustTasks();
  await runJob("forget-failed-tasks");
  expect(await failing()).toMatchObject([{ givenUp: 1 }, { givenUp: 1 }]);

  onRcptTo.mockImplementation(accept);
  expect((await admin.post("/admin/tasks/retry", { name: "link-mail" })).body).toEqual({ retried: 1 });
  expect([await failing(), mailbox.letters.length]).toMatchObject([[{ name: "mail" }], 1]);
  expect(await rowsOf(db, "audit_log")).toMatchObject([{ action: "task.retry" }]);

  travelTo(Date.now() + 4 * DAY);
  await runJob("forget-failed-tasks");
  expect(await rowsOf(db, "tasks")).toEqual([]);
});

test.each(["", "?ignoreTLS=true&requireTLS=false"])("no password goes to a server without TLS: %s", async (query) => {
  const onAuth = vi.fn((_login, _session, done) => done(null, { user: 1 }));
  const { failing } = await mailingSite({ onAuth, allowInsecureAuth: true }, withLogin(query));
  expect((await failing())[0].reason).toContain("TLS");
  expect(onAuth).not.toHaveBeenCalled();
});

test("the password goes once STARTTLS has secured the connection", async () => {
  const onAuth = vi.fn((_login, _session, done) => done(null, { user: 1 }));
  const selfSigned = withLogin("?tls.rejectUnauthorized=false");
  const { failing } = await mailingSite({ onAuth, disabledCommands: [] }, selfSigned);
  expect(await failing()).toEqual([]);
  expect(onAuth.mock.calls[0].slice(0, 2)).toMatchObject([{ password: "s@nha" }, { secure: true }]);
});
