import { expect, test } from "vitest";
import { MINUTE } from "~/common/dates";
import { rowsOf } from "~/server/testing/rows";
import { testSite, travelTo } from "~/server/testing/test-site";
import { appCode, isSignedIn, member, PASSWORD, turnOnTwoStep } from "../testing/members";

const currentPassword = PASSWORD;
const fieldOf = ({ status, body }) => [status, body.errors?.[0].field];

test("it turns on only with the password and a right code, and then ends the other sessions", async () => {
  const site = await testSite();
  const ana = await member(site);
  expect(fieldOf(await ana.post("/users/me/two-step/setup", { currentPassword: "errada" }))).toEqual([
    400,
    "currentPassword",
  ]);
  const { secret, uri } = (await ana.post("/users/me/two-step/setup", { currentPassword })).body;
  expect(Object.fromEntries(new URL(uri).searchParams)).toMatchObject({ secret, issuer: "Entrelinhas", digits: "6" });

  expect(fieldOf(await ana.post("/users/me/two-step", { currentPassword, code: appCode(secret, 5) }))).toEqual([
    400,
    "code",
  ]);
  const elsewhere = site.withToken((await ana.logIn()).body.token);
  expect(await isSignedIn(elsewhere)).toBe(true);

  const { body } = await ana.post("/users/me/two-step", { currentPassword, code: appCode(secret) });
  expect(new Set(body.recoveryCodes).size).toBe(10);
  expect(await Promise.all([ana, elsewhere].map(isSignedIn))).toEqual([true, false]);
  expect((await ana.post("/users/me/two-step/setup", { currentPassword })).status).toBe(409);
});

test("login asks for the code only after a right password, and each code works once", async () => {
  const ana = await member(await testSite());
  const { secret, code } = await turnOnTwoStep(ana);
  expect(fieldOf(await ana.logIn())).toEqual([401, "code"]);
  expect(fieldOf(await ana.logIn({ password: "errada", code: appCode(secret, 1) }))).toEqual([401, undefined]);
  expect(fieldOf(await ana.logIn({ code }))).toEqual([401, "code"]);

  travelTo(Date.now() + 5 * MINUTE);
  const spaced = appCode(secret).replace(/.../, "$& ");
  const answers = await Promise.all([1, 2, 3].map(() => ana.logIn({ code: spaced })));
  expect(answers.map(({ status }) => status).sort()).toEqual([200, 401, 401]);
});

test("a recovery code works once and only for its owner, and new ones void the old", async () => {
  const site = await testSite();
  const [ana, bia] = [await member(site), await member(site)];
  const [first, second, third] = (await turnOnTwoStep(ana)).recoveryCodes;
  await turnOnTwoStep(bia);
  expect(JSON.stringify(await rowsOf(site.db, "recovery_codes"))).not.toContain(first.replaceAll("-", ""));

  expect((await bia.logIn({ code: first })).status).toBe(401);
  expect((await ana.logIn({ code: first.toUpperCase() })).status).toBe(200);
  expect((await ana.logIn({ code: first })).status).toBe(401);
  expect((await ana.get("/users/me/two-step")).body).toEqual({ recoveryCodesLeft: 9 });

  const { body } = await ana.post("/users/me/two-step/recovery-codes", { currentPassword, code: second });
  expect((await ana.logIn({ code: third })).status).toBe(401);
  expect((await ana.logIn({ code: body.recoveryCodes[0] })).status).toBe(200);
});

test("turning it off takes both proofs and leaves no secret behind", async () => {
  const site = await testSite();
  const ana = await member(site);
  const [code] = (await turnOnTwoStep(ana)).recoveryCodes;
  expect(fieldOf(await ana.delete("/users/me/two-step", { currentPassword: "errada", code }))).toEqual([
    400,
    "currentPassword",
  ]);
  expect(fieldOf(await ana.delete("/users/me/two-step", { currentPassword, code: "errado" }))).toEqual([400, "code"]);
  expect((await ana.logIn()).status).toBe(401);

  expect((await ana.delete("/users/me/two-step", { currentPassword, code })).status).toBe(204);
  expect((await ana.logIn()).status).toBe(200);
  for (const table of ["authenticators", "recovery_codes"]) expect(await rowsOf(site.db, table)).toEqual([]);
});
