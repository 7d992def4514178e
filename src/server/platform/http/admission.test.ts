import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test("of a crowd that the site cannot serve, the excess is refused and the rest are served, while health answers", async () => {
  const { app, visitor } = await testSite();
  let finish;
  const finished = new Promise((resolve) => {
    finish = resolve;
  });
  app.get("/api/slow", { config: { access: "public" } }, () => finished);
  const crowd = Array.from({ length: 1000 }, () => visitor.get("/slow"));

  expect(await Promise.race(crowd)).toMatchObject({
    status: 503,
    headers: { "retry-after": "2" },
    body: { message: expect.stringContaining("movimentado") },
  });
  expect((await visitor.get("/health")).status).toBe(200);

  finish({});
  const statuses = (await Promise.all(crowd)).map(({ status }) => status);
  expect(new Set(statuses.slice(0, 300))).toEqual(new Set([200]));
  expect((await visitor.get("/slow")).status).toBe(200);
});
