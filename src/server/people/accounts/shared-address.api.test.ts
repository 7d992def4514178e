import { expect, test } from "vitest";
import { SECOND } from "~/common/dates";
import { testSite, travelTo } from "~/server/testing/test-site";
import { member, PASSWORD as password } from "./testing/members";

const form = (n) => ({ name: `Aluna ${n}`, email: `aluna${n}@example.com`, password, confirmPassword: password });
const together = (length, act) => Promise.all(Array.from({ length }, (_, n) => act(n)));
const count = (answers, status) => answers.filter((answer) => answer.status === status).length;

test("300 people on one address register, sign in and search at once", { timeout: 180_000 }, async () => {
  const { visitor, withToken } = await testSite({ RATE_LIMIT_FACTOR: "1" });
  expect(count(await together(300, (n) => visitor.post("/users/register", form(n))), 201)).toBe(300);
  const logins = await together(300, (n) => visitor.post("/users/login", form(n)));
  expect(count(logins, 200)).toBe(300);
  const searches = [];
  await together(300, async (n) => {
    for (let typed = 0; typed < 5; typed++)
      searches.push(await withToken(logins[n].body.token).get("/books/search?q=casmurro"));
  });
  expect(count(searches, 200)).toBe(1500);
});

test("refused forms do not use up the address's new accounts", async () => {
  const { visitor } = await testSite({ RATE_LIMIT_FACTOR: "0.005" });
  const weak = { password: "senha123", confirmPassword: "senha123" };
  const statuses = [];
  for (const body of [form(1), {}, { ...form(2), ...weak }, form(1), form(1), form(2), form(3), form(4), form(1)]) {
    statuses.push((await visitor.post("/users/register", body)).status);
  }
  expect(statuses).toEqual([201, 400, 400, 409, 409, 201, 201, 429, 429]);
});

test("a reader's searches count apart from her neighbours' and from visitors'", async () => {
  const { visitor, reader } = await testSite({ RATE_LIMIT_FACTOR: "0.005" });
  for (const client of [visitor, await reader(), await reader()]) {
    expect(count(await together(10, () => client.get("/books/search?q=casmurro")), 429)).toBe(4);
  }
});

test("corrected typos are forgotten, while guesses over many accounts make the address wait", async () => {
  const site = await testSite({ RATE_LIMIT_FACTOR: "0.25" });
  const ana = await member(site);
  await ana.logIn({ password: "quase a senha" });
  expect((await ana.logIn()).status).toBe(200);
  const guess = (n) => site.visitor.post("/users/login", form(n));
  expect(count(await together(49, guess), 401)).toBe(49);
  expect((await ana.logIn()).status).toBe(200);
  expect(count(await together(20, (n) => guess(100 + n)), 429)).toBeGreaterThan(0);

  const refused = await ana.logIn();
  expect([refused.status, refused.body.message]).toEqual([429, expect.stringMatching(/em \d+ minutos/)]);
  const elsewhere = { remoteAddress: "203.0.113.1" };
  expect((await site.visitor.post("/users/login", { email: ana.email, password }, elsewhere)).status).toBe(200);
  travelTo(Date.now() + Number(refused.headers["retry-after"]) * SECOND);
  expect((await ana.logIn()).status).toBe(200);
});
