import { expect, test } from "vitest";
import { DAY, MINUTE, SECOND } from "~/common/dates";
import { rowsOf } from "~/server/testing/rows";
import { testSite, travelTo } from "~/server/testing/test-site";
import { member, NEW_PASSWORD, PASSWORD, turnOnTwoStep } from "./testing/members";

const strict = { RATE_LIMIT_FACTOR: "1" };
const wrong = { password: "um palpite qualquer" };
// Addresses reserved for documentation. They only label injected requests; nothing connects to them.
const from = (host) => ({ remoteAddress: `192.0.2.${host}` });

async function statusesOf(times, attempt) {
  const statuses = [];
  for (let turn = 0; turn < times; turn++) statuses.push((await attempt(turn)).status);
  return statuses;
}

test("five failures impose a wait that doubles, on that address alone", async () => {
  const { logIn } = await member(await testSite(strict));
  expect(await statusesOf(5, () => logIn(wrong, from(1)))).toEqual([401, 401, 401, 401, 401]);
  const refused = await logIn({}, from(1));
  expect(refused.status).toBe(429);
  expect(Number(refused.headers["retry-after"])).toBeLessThanOrEqual(30);
  expect((await logIn({}, from(2))).status).toBe(200);

  travelTo(Date.now() + 31 * SECOND);
  expect((await logIn(wrong, from(1))).status).toBe(401);
  expect(Number((await logIn({}, from(1))).headers["retry-after"])).toBeGreaterThan(30);

  travelTo(Date.now() + 61 * SECOND);
  expect((await logIn({}, from(1))).status).toBe(200);
  expect(await statusesOf(2, () => logIn(wrong, from(1)))).toEqual([401, 401]);
});

test("an address without an account is throttled just the same", async () => {
  const { visitor } = await testSite(strict);
  const attempt = () => visitor.post("/users/login", { email: "ninguem@example.com", ...wrong });
  expect(await statusesOf(6, attempt)).toEqual([401, 401, 401, 401, 401, 429]);
});

test("guesses sent at once to two instances get five answers in all, and right passwords are never held back", async () => {
  const first = await testSite(strict);
  const second = await testSite(first.environment);
  const { email } = await member(first);
  const burst = async (password) => {
    const attempts = Array.from({ length: 14 }, (_, turn) =>
      [first, second][turn % 2].visitor.post("/users/login", { email, password }),
    );
    return (await Promise.all(attempts)).map(({ status }) => status).sort();
  };
  expect(await burst(PASSWORD)).toEqual(Array(14).fill(200));
  expect(await burst(wrong.password)).toEqual([...Array(5).fill(401), ...Array(9).fill(429)]);
});

test("when many addresses fail on one account each gets two tries, and the owner still gets in", async () => {
  const site = await testSite(strict);
  const { logIn } = await member(site);
  await statusesOf(10, (host) => logIn(wrong, from(host)));
  expect(await statusesOf(3, () => logIn(wrong, from(50)))).toEqual([401, 401, 429]);
  travelTo(Date.now() + 14 * MINUTE);
  expect((await logIn(wrong, from(50))).status).toBe(429);
  expect((await logIn({}, from(99))).status).toBe(200);

  travelTo(Date.now() + DAY);
  await site.runJob("purge-failed-attempts");
  expect(await rowsOf(site.db, "failed_attempts")).toEqual([]);
});

test("a stolen session cannot guess the current password, wherever it is asked", async () => {
  const ana = await member(await testSite(strict));
  const change = (currentPassword) =>
    ana.patch("/users", { currentPassword, password: NEW_PASSWORD, confirmPassword: NEW_PASSWORD });
  expect(await statusesOf(6, () => change("palpite"))).toEqual([400, 400, 400, 400, 400, 429]);
  expect((await ana.delete("/users/me", { currentPassword: PASSWORD })).status).toBe(429);
  expect((await ana.logIn()).status).toBe(200);
});

test("two-step codes are throttled for the whole account, and a right password does not reset the count", async () => {
  const ana = await member(await testSite(strict));
  const { recoveryCodes } = await turnOnTwoStep(ana);
  expect(await statusesOf(6, (host) => ana.logIn({ code: "palpite" }, from(host)))).toEqual([
    401, 401, 401, 401, 401, 429,
  ]);
  expect((await ana.logIn({ code: recoveryCodes[0] })).status).toBe(429);
  travelTo(Date.now() + MINUTE);
  expect((await ana.logIn({ code: recoveryCodes[0] })).status).toBe(200);
});
