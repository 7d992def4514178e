import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test.each([
  ["an answer", "GET", "/api/health", 200],
  ["a refusal", "GET", "/api/users/myprofile", 401],
  ["an unknown address", "DELETE", "/api/nada", 404],
  ["an address that cannot be decoded", "GET", "/api/books/%E0%A4%A", 400],
])("%s carries the security headers and a request id", async (_, method, url, status) => {
  const { app } = await testSite();
  const { statusCode, headers } = await app.inject({ method, url, headers: { "x-request-id": "chosen-by-client" } });
  expect(statusCode).toBe(status);
  expect(headers).toMatchObject({
    "x-content-type-options": "nosniff",
    "x-frame-options": "DENY",
    "referrer-policy": "strict-origin-when-cross-origin",
    "x-request-id": expect.stringMatching(/^[\da-f-]{36}$/),
  });
  const policy = headers["content-security-policy"];
  expect(policy.split("; ")).toEqual(
    expect.arrayContaining(["default-src 'self'", "object-src 'none'", "base-uri 'none'", "frame-ancestors 'none'"]),
  );
  expect(policy).not.toMatch(/unsafe|\*|https?:/);
  expect(Object.keys(headers).join()).not.toMatch(/strict-transport-security|access-control-allow/);
});

test("an https site asks browsers to stay on https for a year", async () => {
  const { visitor } = await testSite({ PUBLIC_URL: "https://livros.example" });
  const { headers } = await visitor.get("/health");
  expect(headers["strict-transport-security"]).toBe("max-age=31536000; includeSubDomains");
});

test.each([
  ["broken JSON", "application/json", '{"email":', 400, "Requisição inválida."],
  ["a prototype key", "application/json", '{"__proto__":{"role":"admin"}}', 400, "Requisição inválida."],
  ["too much JSON", "application/json", `"${"a".repeat(300_000)}"`, 413, "O conteúdo enviado é grande demais."],
  ["another format", "application/xml", "<a/>", 415, "Formato não aceito. Envie os dados em JSON."],
])("%s is refused in Portuguese", async (_, type, payload, status, message) => {
  const { visitor } = await testSite();
  const answer = await visitor.post("/users/login", payload, { headers: { "content-type": type } });
  expect(answer).toMatchObject({ status, body: { message } });
});

test("headers past Node's limit are refused in Portuguese", async () => {
  const { app } = await testSite();
  const url = await app.listen({ host: "127.0.0.1", port: 0 });
  const answer = await fetch(`${url}/api/health?${"a".repeat(20_000)}`);
  expect(answer.status).toBe(431);
  expect(await answer.json()).toEqual({ message: "O endereço ou os cabeçalhos são grandes demais." });

  const page = await fetch(`${url}/busca?q=${"a".repeat(20_000)}`);
  expect([page.status, page.headers.get("content-type")]).toEqual([431, "text/plain; charset=utf-8"]);
  expect(await page.text()).toMatch(/^O endereço .* página inicial\.$/);
});

test("a fault tells the visitor nothing of its cause", async () => {
  const { reader, db } = await testSite({ LOG_LEVEL: "silent" });
  const ana = await reader();
  await db.schema.alterTable("sessions").renameTo("gone").execute();
  const { status, body } = await ana.get("/users/myprofile");
  expect([status, body]).toEqual([500, { message: "Algo deu errado do nosso lado. Tente de novo em instantes." }]);
});
