import { once } from "node:events";
import { request } from "node:http";
import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test("an oversized file is refused before it ends, and its sender can still finish", async () => {
  const { app, reader } = await testSite();
  const url = `${await app.listen({ host: "127.0.0.1", port: 0 })}/api/users`;
  const headers = {
    authorization: `Bearer ${(await reader()).token}`,
    "content-type": "multipart/form-data; boundary=x",
  };
  const sending = request(url, { method: "PATCH", headers });
  sending.write('--x\r\ncontent-disposition: form-data; name="image"; filename="foto.jpg"\r\n\r\n');
  sending.write(Buffer.alloc(6 * 1024 * 1024));

  const [answer] = await once(sending, "response");
  expect(answer.statusCode).toBe(413);
  await once(sending.end(Buffer.alloc(50 * 1024 * 1024)), "finish");
  sending.destroy();
});
