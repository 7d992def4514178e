import { expect, onTestFinished, test } from "vitest";
import { DAY, MINUTE } from "~/common/dates";
import { startMailbox } from "~/server/testing/mailbox";
import { rowsOf } from "~/server/testing/rows";
import { testSite, travelTo } from "~/server/testing/test-site";
import { isSignedIn, member, NEW_PASSWORD, PASSWORD, turnOnTwoStep } from "../testing/members";

async function mailingSite({ gate, ...settings } = {}) {
  const mailbox = await startMailbox(gate);
  onTestFinished(mailbox.close);
  const site = await testSite({ SMTP_URL: mailbox.url, ...settings });
  const received = (subject) => site.drainTasks().then(() => mailbox.about(subject));
  const forgot = (email) => site.visitor.post("/users/forgot-password", { email });
  return {
    ...site,
    received,
    forgot,
    resetToken: async (email) => forgot(email).then(async () => (await received("Redefina")).at(-1).token),
    reset: (token, password = NEW_PASSWORD) =>
      site.visitor.post("/users/reset-password", { token, password, confirmPassword: password }),
    works: async (token) => (await site.visitor.post("/users/check-reset-link", { token })).body.isValid,
    confirm: (token) => site.visitor.post("/users/confirm-email", { token }),
  };
}

const isConfirmed = async (client) => (await client.get("/users/myprofile")).body.user.isEmailConfirmed;

test("a reset link changes the password once, ends every session and tells the owner", async () => {
  const site = await mailingSite();
  const ana = await member(site, { email: "ana@example.com" });
  const [earlier, token] = [await site.resetToken(" ANA@Example.com"), await site.resetToken(ana.email)];
  expect((await site.received("Redefina"))[1]).toMatchObject({
    to: ana.email,
    link: `http://127.0.0.1:3000/redefinir-senha#${token}`,
  });
  expect(JSON.stringify(await rowsOf(site.db, "account_links"))).not.toContain(token);

  expect((await site.reset(token, "senha123")).body.errors[0].field).toBe("password");
  expect(await site.works(token)).toBe(true);
  const answers = await Promise.all([site.reset(token), site.reset(token)]);
  expect(answers.map(({ status }) => status).sort()).toEqual([204, 400]);
  for (const spent of [token, earlier, ""]) expect(await site.works(spent)).toBe(false);
  expect((await site.reset(earlier, "mais uma tentativa")).status).toBe(400);
  expect(await isSignedIn(ana)).toBe(false);
  expect((await ana.logIn()).status).toBe(401);
  expect((await ana.logIn({ password: NEW_PASSWORD })).status).toBe(200);
  expect((await site.received("alterada"))[0].text).toContain("A senha da sua conta foi alterada.");
});

test("links expire, and serve only their own purpose", async () => {
  const site = await mailingSite();
  const ana = await member(site);
  const token = await site.resetToken(ana.email);
  const [confirmation] = await site.received("Confirme");
  for (const answer of [await site.reset(confirmation.token), await site.confirm(token), await site.reset("")]) {
    expect(answer.body.errors[0].field).toBe("token");
  }
  travelTo(Date.now() + 61 * MINUTE);
  expect([await site.works(token), await site.works(confirmation.token)]).toEqual([false, false]);
  expect((await site.reset(token)).status).toBe(400);
  await site.runJob("purge-account-links");
  expect(await site.db.selectFrom("account_links").select("purpose").execute()).toEqual([{ purpose: "confirm" }]);
  travelTo(Date.now() + 3 * DAY);
  expect((await site.confirm(confirmation.token)).status).toBe(400);
  expect([(await ana.logIn()).status, await isConfirmed(ana)]).toEqual([200, false]);
});

test("asking answers alike for everyone, before the mail server does, and cannot flood a mailbox", async () => {
  let open;
  const gate = new Promise((resolve) => {
    open = resolve;
  });
  const site = await mailingSite({ gate, RATE_LIMIT_FACTOR: "1" });
  const { email } = await site.reader();
  const stranger = await site.forgot("ninguem@example.com");
  expect(stranger.status).toBe(202);
  for (let turn = 0; turn < 5; turn++)
    expect(await site.forgot(email)).toMatchObject({ status: 202, body: stranger.body });
  open();
  expect((await site.received("")).map(({ to }) => to)).toEqual([email, email, email]);
});

test("a reset lifts the login wait but not two-step login", async () => {
  const site = await mailingSite({ RATE_LIMIT_FACTOR: "1" });
  const ana = await member(site);
  const [code] = (await turnOnTwoStep(ana)).recoveryCodes;
  for (let turn = 0; turn < 5; turn++) await ana.logIn({ password: "esqueci" });
  await site.reset(await site.resetToken(ana.email));
  expect((await ana.logIn({ password: NEW_PASSWORD })).body.errors[0].field).toBe("code");
  expect((await ana.logIn({ password: NEW_PASSWORD, code })).status).toBe(200);
});

test("an address is confirmed by its link, and a new one starts over and voids the old one's links", async () => {
  const site = await mailingSite();
  const ana = await member(site, { name: "Ganhe prêmios em golpe.example" });
  await ana.post("/users/me/email-confirmation");
  const letters = await site.received("Confirme");
  expect(letters.map(({ text }) => text.includes("golpe"))).toEqual([false, false]);
  expect((await site.confirm(letters[0].token)).status).toBe(204);
  expect((await site.confirm(letters[1].token)).status).toBe(400);
  expect(await isConfirmed(ana)).toBe(true);
  expect((await ana.post("/users/me/email-confirmation")).status).toBe(409);

  const oldReset = await site.resetToken(ana.email);
  await ana.patch("/users", { email: "nova@example.com", currentPassword: PASSWORD });
  expect(await isConfirmed(ana)).toBe(false);
  expect((await site.reset(oldReset)).status).toBe(400);
  expect((await site.received("alterada")).map(({ to }) => to)).toEqual([ana.email]);
  await site.confirm((await site.received("Confirme")).find(({ to }) => to === "nova@example.com").token);
  expect(await isConfirmed(ana)).toBe(true);
});

test("without a mail server nothing is promised, and an admin's link resets the password", async () => {
  const site = await testSite();
  const [ana, admin] = [await member(site), await site.admin()];
  expect((await site.visitor.post("/users/forgot-password", { email: ana.email })).status).toBe(409);
  const token = new URL((await admin.post(`/users/admin/${ana.id}/reset-link`)).body.url).hash.slice(1);
  await site.visitor.post("/users/reset-password", { token, password: NEW_PASSWORD, confirmPassword: NEW_PASSWORD });
  expect((await ana.logIn({ password: NEW_PASSWORD })).status).toBe(200);
  const log = (await admin.get("/audit-log")).body;
  expect(log.entries.map(({ action }) => action)).toEqual(["user.reset-link"]);
  expect(JSON.stringify(log)).not.toContain(token);
});
