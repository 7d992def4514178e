import { once } from "node:events";
import { request } from "node:http";
import { expect, test } from "vitest";
import { formOf } from "~/server/testing/forms";
import { testSite } from "~/server/testing/test-site";

test("an upload waits while large ones are under way, and goes ahead when their senders give up", async () => {
  const { app, reader } = await testSite();
  let admitted = 0;
  app.addHook("preHandler", async ({ method }) => {
    if (method === "PATCH") admitted++;
  });
  const url = `${await app.listen({ host: "127.0.0.1", port: 0 })}/api/users`;
  const ana = await reader();
  const headers = {
    authorization: `Bearer ${ana.token}`,
    "content-type": "multipart/form-data; boundary=x",
    "content-length": 5 * 1024 * 1024,
    expect: "100-continue",
  };
  const stalled = Array.from({ length: 20 }, () => request(url, { method: "PATCH", headers }).on("error", () => {}));
  await Promise.all(stalled.map((sending) => once(sending, "continue")));
  await expect.poll(() => admitted).toBe(8);

  const edit = ana.patch("/users", formOf({ bio: "Leio no ônibus." }));
  expect((await ana.get("/users/myprofile")).body.user.bio).toBeNull();
  expect(admitted).toBe(8);

  for (const sending of stalled.reverse()) sending.destroy();
  expect((await edit).body.user.bio).toBe("Leio no ônibus.");
});
