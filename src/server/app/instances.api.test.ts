import { setTimeout } from "node:timers/promises";
import sharp from "sharp";
import { expect, test } from "vitest";
import { HOUR } from "~/common/dates";
import { startJobs } from "~/server/platform/jobs";
import { servedSite } from "~/server/testing/program";
import { freshEnvironment, testSite, travelTo } from "~/server/testing/test-site";

test("two processes on one database are one site: sessions, caches, search and images", async () => {
  const environment = await freshEnvironment();
  const ownFolder = environment.DATABASE_URL && { DATA_DIR: (await freshEnvironment()).DATA_DIR };
  const [one, two] = await Promise.all([servedSite(environment), servedSite({ ...environment, ...ownFolder })]);
  const itemId = await (await testSite(environment)).book({ title: "Quincas Borba", categories: ["Romance"] });
  for (const { api } of [one, two]) {
    await expect
      .poll(async () => (await api("GET", "/books/search?q=quincas")).body.total, { timeout: 20_000 })
      .toBe(1);
  }

  const password = "marcador de página 42";
  const account = { name: "Ana", email: "ana@example.com", password, confirmPassword: password };
  const communityOn = async ({ api }) => (await api("GET", "/users/community?q=ana")).body.total;
  expect(await communityOn(two)).toBe(0);
  const { token } = (await one.api("POST", "/users/register", { body: account })).body;
  expect(await communityOn(two)).toBe(1);

  const pageOnOne = async () => (await fetch(`${one.url}/livro/${itemId}`)).text();
  const homeOnOne = async () => (await one.api("GET", "/books/home")).body.categories.Romance[0];
  const text = "Ao vencedor, as batatas.";
  expect(await pageOnOne()).not.toContain(text);
  expect(await homeOnOne()).toMatchObject({ reviewCount: 0 });
  expect((await two.api("POST", "/reviews", { token, body: { itemId, rating: 5, text } })).status).toBe(201);
  expect(await pageOnOne()).toContain(text);
  expect(await homeOnOne()).toMatchObject({ reviewCount: 1 });

  const photo = await sharp({ create: { width: 64, height: 64, channels: 3, background: "teal" } })
    .png()
    .toBuffer();
  const form = new FormData();
  form.set("image", new File([photo], "foto.png"));
  const { user } = (await one.api("PATCH", "/users", { token, body: form })).body;
  expect((await fetch(two.url + user.avatarUrl)).headers.get("content-type")).toBe("image/webp");

  await two.api("POST", "/users/logout", { token });
  expect((await one.api("GET", "/users/myprofile", { token })).status).toBe(401);
});

test("each turn of a job runs on one instance, unless it is for all, and a failure does not end it", async () => {
  const first = await testSite({ LOG_LEVEL: "silent" });
  const second = await testSite(first.environment);
  const runs = { hourly: 0, everywhere: 0, failing: 0 };
  const jobs = [
    { name: "hourly", everyMs: HOUR, run: () => setTimeout(5).then(() => runs.hourly++) },
    { name: "everywhere", everyMs: HOUR, onEveryInstance: true, run: async () => runs.everywhere++ },
    { name: "failing", everyMs: 1, run: () => Promise.reject(new Error(`turn ${++runs.failing}`)) },
  ];
  async function runBoth() {
    const stops = [first, second].map(({ site }) => startJobs({ ...site, modules: [{ jobs }] }));
    const before = runs.failing;
    await expect.poll(() => runs.failing, { timeout: 20_000 }).toBeGreaterThan(before + 2);
    await Promise.all(stops.map((stop) => stop()));
  }

  await runBoth();
  await runBoth();
  expect(runs).toMatchObject({ hourly: 1, everywhere: 4 });
  travelTo(Date.now() + HOUR);
  await runBoth();
  expect(runs).toMatchObject({ hourly: 2, everywhere: 6 });
});
