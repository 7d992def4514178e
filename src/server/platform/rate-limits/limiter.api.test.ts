import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { MINUTE } from "~/common/dates";
import { PASSWORD as password } from "~/server/people/accounts/testing/members";
import { startOutage } from "~/server/testing/outage";
import { testSite, travelTo } from "~/server/testing/test-site";
import { takeRateLimit } from "./limiter";

/** With this factor an address may open four accounts an hour. */
const FOUR = { RATE_LIMIT_FACTOR: "0.006" };

const register = (instance, remoteAddress, forwardedFor) =>
  instance.visitor.post(
    "/users/register",
    { name: "Ana", email: `${randomUUID()}@example.com`, password, confirmPassword: password },
    { remoteAddress, headers: forwardedFor && { "x-forwarded-for": forwardedFor } },
  );

async function statuses(attempts) {
  const found = [];
  for (const attempt of attempts) found.push((await register(...attempt)).status);
  return found;
}

async function allowed(sites, limit, tries) {
  const takes = Array.from({ length: tries }, (_, n) => takeRateLimit(sites[n % sites.length], limit, "someone"));
  const outcomes = await Promise.allSettled(takes);
  for (const { reason } of outcomes) if (reason) expect(reason.status).toBe(429);
  return outcomes.filter(({ status }) => status === "fulfilled").length;
}

test("past its limit an address is refused with Retry-After, stores nothing, and is welcome again later", async () => {
  const instance = await testSite(FOUR);
  expect(await statuses(Array(4).fill([instance, "203.0.113.1"]))).toEqual([201, 201, 201, 201]);

  const refused = await register(instance, "203.0.113.1");
  expect(refused).toMatchObject({
    status: 429,
    body: { message: expect.stringMatching(/de novo em (59|60) minutos/) },
  });
  expect(Number(refused.headers["retry-after"])).toBeGreaterThan(3000);
  expect(await instance.db.selectFrom("users").select("id").execute()).toHaveLength(4);
  expect((await register(instance, "203.0.113.2")).status).toBe(201);

  travelTo(Date.now() + 61 * MINUTE);
  expect((await register(instance, "203.0.113.1")).status).toBe(201);
});

test("two instances share one allowance, however the requests race", async () => {
  const first = await testSite({ RATE_LIMIT_FACTOR: "1" });
  const second = await testSite(first.environment);
  const sites = [first.site, second.site];
  expect(await allowed(sites, "post", 100)).toBe(30);
  expect(await allowed(sites, "write", 700)).toBe(300);
  expect(await allowed(sites, "search", 3000)).toBeOneOf([1200, 1440]);
});

test("a restart does not renew an allowance", async () => {
  const before = await testSite({ RATE_LIMIT_FACTOR: "0.1" });
  expect(await allowed([before.site], "upload", 9)).toBe(4);
  await before.close();
  expect(await allowed([(await testSite(before.environment)).site], "upload", 9)).toBe(0);
});

test.each([
  ["0.001", 1],
  ["1", 30],
  ["2.5", 75],
  ["1e30", 200],
])("RATE_LIMIT_FACTOR=%s allows %i of 200 posts", async (RATE_LIMIT_FACTOR, expected) => {
  const { site } = await testSite({ RATE_LIMIT_FACTOR });
  expect(await allowed([site], "post", 200)).toBe(expected);
});

test("a few reads write nothing, so a new visitor does not end the page cache, and they still count", async () => {
  const { site, db } = await testSite({ RATE_LIMIT_FACTOR: "1" });
  expect(await allowed([site], "page", 240)).toBe(240);
  expect(await db.selectFrom("rate_limits").select("key").execute()).toEqual([]);
  expect(await allowed([site], "page", 1300)).toBe(1200 - 240);
});

test("X-Forwarded-For is ignored unless it comes from the configured proxy", async () => {
  for (const settings of [{}, { TRUST_PROXY: "10.0.0.1" }]) {
    const instance = await testSite({ ...FOUR, ...settings });
    const attempts = [1, 2, 3, 4, 5].map((n) => [instance, "203.0.113.1", `198.51.100.${n}`]);
    expect(await statuses(attempts)).toEqual([201, 201, 201, 201, 429]);
  }
});

test("behind the proxy each visitor has their own allowance, whatever they put in the header", async () => {
  const instance = await testSite({ ...FOUR, TRUST_PROXY: "127.0.0.1, 10.0.0.0/8" });
  const spellings = ["203.0.113.1", "203.0.113.1:4000", "::ffff:203.0.113.1", "203.0.113.1, 10.0.0.9", "203.0.113.1"];
  const attempts = spellings.map((address, n) => [instance, "10.0.0.1", `198.51.100.${n}, ${address}`]);
  expect(await statuses([...attempts, [instance, "10.0.0.1", "203.0.113.2"]])).toEqual([201, 201, 201, 201, 429, 201]);
});

test("an IPv6 subscriber's whole network counts as one address", async () => {
  const instance = await testSite(FOUR);
  const hosts = [
    "2001:db8::1",
    "2001:db8::2",
    "2001:db8:0:0:1:2:3:4",
    "2001:db8::a:0:0:1",
    "2001:db8::",
    "2001:db8:0:1::",
  ];
  expect(await statuses(hosts.map((host) => [instance, host]))).toEqual([201, 201, 201, 201, 429, 201]);
});

test("while the database cannot count, the instance does", async () => {
  const { site } = await testSite({ RATE_LIMIT_FACTOR: "1" });
  const endOutage = startOutage(site);
  expect(await allowed([site], "write", 350)).toBe(300);
  endOutage();
});

test("spent windows are purged", async () => {
  const { site, db, runJob } = await testSite();
  await takeRateLimit(site, "post", "someone");
  await takeRateLimit(site, "upload", "someone");
  travelTo(Date.now() + 2 * MINUTE);
  await runJob("purge-rate-limits");
  expect(await db.selectFrom("rate_limits").select("key").execute()).toEqual([{ key: "upload someone" }]);
});
