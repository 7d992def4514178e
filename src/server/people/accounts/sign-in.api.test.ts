import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { testSite, travelTo } from "~/server/testing/test-site";
import { isSignedIn, member, PASSWORD as password } from "./testing/members";

const ana = { name: "Ana", email: " Ana@Example.com ", password, confirmPassword: password };

test("registering signs in, and fields outside the schema never get through", async () => {
  const { visitor, withToken } = await testSite();
  const { status, body } = await visitor.post("/users/register", { ...ana, role: "admin" });
  expect(status).toBe(201);
  const profile = await withToken(body.token).get("/users/myprofile");
  expect(profile.body.user).toMatchObject({ name: "Ana", email: "ana@example.com", role: "user" });
});

test("one e-mail makes one account, even when sent twice at once", async () => {
  const { visitor, db } = await testSite();
  const answers = await Promise.all(
    [ana, { ...ana, email: "ANA@example.com" }].map((a) => visitor.post("/users/register", a)),
  );
  expect(answers.map(({ status }) => status).sort()).toEqual([201, 409]);
  expect(await db.selectFrom("users").select("id").execute()).toHaveLength(1);
});

test("a token lasts 30 days from its last use", async () => {
  const { reader } = await testSite();
  const { get } = await reader();
  const start = Date.now();
  for (const [days, status] of [
    [29, 200],
    [58, 200],
    [89, 401],
  ]) {
    travelTo(start + days * DAY);
    expect((await get("/users/myprofile")).status).toBe(status);
  }
});

test("registering records the terms and the minimum age that were in force", async () => {
  const site = await testSite({ MINIMUM_AGE: "16" });
  const { account } = (await (await member(site)).get("/users/me/export")).body;
  expect(account).toMatchObject({ declaredMinimumAge: 16, termsAcceptedAt: account.createdAt });
});

test("a bad registration names each field and stores nothing", async () => {
  const { visitor, db } = await testSite();
  const same = (text) => ({ password: text, confirmPassword: text });
  for (const [changes, field] of [
    [{ name: "  " }, "name"],
    [{ name: "a".repeat(81) }, "name"],
    [{ email: "ana" }, "email"],
    [{ confirmPassword: "outra coisa" }, "confirmPassword"],
    [same("curta 7"), "password"],
    [same("uma frase ".repeat(13)), "password"],
    ...[
      "12345678",
      "Password1",
      "Senha@123",
      "flamengo2024",
      "Entrelinhas!",
      "zxzxzxzxzx",
      "ana@example.com",
      "Ana 19900101",
    ].map((text) => [same(text), "password"]),
  ]) {
    const { status, body } = await visitor.post("/users/register", { ...ana, ...changes });
    expect([status, body.errors?.map((error) => error.field)], JSON.stringify(changes)).toEqual([400, [field]]);
  }
  expect(await db.selectFrom("users").select("id").execute()).toEqual([]);
});

test("login ignores the e-mail's case and how accents are composed, and gives one message for any mistake", async () => {
  const site = await testSite();
  const { logIn } = await member(site, { email: "ana@example.com" });
  const { body } = await logIn({ email: " ANA@example.com", password: password.normalize("NFD") });
  expect(await isSignedIn(site.withToken(body.token))).toBe(true);
  for (const mistake of [{ password: "outra senha" }, { email: "ninguem@example.com" }]) {
    expect(await logIn(mistake)).toMatchObject({ status: 401, body: { message: "Email ou senha incorretos." } });
  }
});

test("a reader lists and ends their own sessions, and nobody else's", async () => {
  const site = await testSite();
  const [owner, stranger] = [await member(site), await site.reader()];
  const open = async (agent) =>
    site.withToken((await owner.logIn({}, { headers: { "user-agent": agent } })).body.token);
  const phone = await open("Mozilla/5.0 (Linux; Android 14) AppleWebKit/537.36 Chrome/130.0 Mobile Safari/537.36");
  const laptop = await open("Mozilla/5.0 (Windows NT 10.0; rv:130.0) Gecko/20100101 Firefox/130.0");

  const { sessions } = (await owner.get("/users/me/sessions")).body;
  expect(sessions.map(({ device, isCurrent }) => [device, isCurrent])).toEqual([
    [null, true],
    ["Firefox no Windows", false],
    ["Chrome no Android", false],
  ]);
  expect((await stranger.delete(`/users/me/sessions/${sessions[2]._id}`)).status).toBe(404);
  expect(await isSignedIn(phone)).toBe(true);

  await owner.delete(`/users/me/sessions/${sessions[2]._id}`);
  expect(await Promise.all([phone, laptop].map(isSignedIn))).toEqual([false, true]);
  await owner.delete("/users/me/sessions");
  expect(await Promise.all([owner, laptop, stranger].map(isSignedIn))).toEqual([true, false, true]);
});

test("only expired sessions are purged", async () => {
  const { reader, runJob, db } = await testSite();
  await reader();
  travelTo(Date.now() + 31 * DAY);
  const recent = await reader();
  await runJob("purge-sessions");
  expect(await db.selectFrom("sessions").select("user_id").execute()).toEqual([{ user_id: Number(recent.id) }]);
});
