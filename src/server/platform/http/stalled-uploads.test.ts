import { readdir } from "node:fs/promises";
import { request } from "node:http";
import { expect, test } from "vitest";
import { formOf } from "~/server/testing/forms";
import { testSite } from "~/server/testing/test-site";

test("stalled uploads hold up nobody else's, and leave nothing behind when their senders give up", async () => {
  const { app, reader, environment } = await testSite();
  const url = `${await app.listen({ host: "127.0.0.1", port: 0 })}/api/users`;
  const [ana, bia] = [await reader(), await reader()];
  const underWay = async () => (await readdir(environment.DATA_DIR)).filter((name) => name.startsWith("scratch-"));
  const headers = {
    authorization: `Bearer ${ana.token}`,
    "content-type": "multipart/form-data; boundary=x",
    "content-length": 5 * 1024 * 1024,
  };
  const stalled = Array.from({ length: 20 }, () => request(url, { method: "PATCH", headers }).on("error", () => {}));
  const start = `--x\r\ncontent-disposition: form-data; name="image"; filename="a.png"\r\n\r\n${"a".repeat(100_000)}`;
  for (const [n, sending] of stalled.entries()) sending.write(n % 2 ? start : "--x");
  await expect.poll(underWay, { timeout: 10_000 }).toHaveLength(20);

  expect((await bia.patch("/users", formOf({ bio: "Leio no ônibus." }))).body.user.bio).toBe("Leio no ônibus.");

  for (const sending of stalled) sending.destroy();
  await expect.poll(underWay, { timeout: 10_000 }).toEqual([]);
});
