import { once } from "node:events";
import { request } from "node:http";
import { connect } from "node:net";
import { expect, onTestFinished, test } from "vitest";
import { servedSite } from "~/server/testing/program";
import { freshEnvironment, testSite } from "~/server/testing/test-site";
import { freePort } from "../../../scripts/free-port.js";

const password = "marcador-de-pagina-42";
const account = { name: "Ana", email: "ana@example.com", password, confirmPassword: password };

const serve = async (settings) => servedSite({ ...(await freshEnvironment()), LOG_LEVEL: "info", ...settings });
const linesOf = (site) =>
  site
    .output()
    .trim()
    .split("\n")
    .map((line) => JSON.parse(line));

test("on SIGTERM a request under way is finished and kept, new ones are turned away, and the exit is clean", async () => {
  const environment = await freshEnvironment();
  const site = await servedSite({ ...environment, LOG_LEVEL: "info" });
  const unused = connect(site.port, "127.0.0.1");
  onTestFinished(() => unused.destroy());
  const headers = { "content-type": "application/json", expect: "100-continue" };
  const underWay = request(`${site.url}/api/users/register`, { method: "POST", headers });
  await once(underWay, "continue");

  const exitCode = site.stop("SIGTERM");
  await once(unused, "close");
  await expect(site.api("GET", "/health")).rejects.toThrow("fetch failed");
  void site.stop("SIGINT");
  const [answer] = await once(underWay.end(JSON.stringify(account)), "response");
  expect(answer.resume().statusCode).toBe(201);

  expect(await exitCode).toBe(0);
  expect(linesOf(site).at(-1).msg).toBe("stopped");
  const { db } = await testSite(environment);
  expect(await db.selectFrom("users").select("name").execute()).toEqual([{ name: "Ana" }]);
  expect(await db.selectFrom("access_records").select("ip").execute()).toEqual([{ ip: "127.0.0.1" }]);
});

test("each request is logged under the id it was answered with, and no secret is", async () => {
  const site = await serve({ LOG_LEVEL: "debug" });
  const { body, headers } = await site.api("POST", "/users/register", { body: account });
  await site.api("POST", "/users/login", { body: { email: account.email, password: `${password}-errada` } });
  await site.api("POST", "/users/login", { body: { password: [password] } });
  await site.api("GET", `/users/myprofile?token=${body.token}`, { token: body.token });
  await site.api("DELETE", `/nada?token=${body.token}`);
  await (await fetch(`${site.url}/redefinir-senha?token=${body.token}`)).text();
  await site.stop();

  const lines = linesOf(site);
  const reqId = headers.get("x-request-id");
  const registered = { level: "info", reqId, method: "POST", path: "/api/users/register", status: 201 };
  expect(lines).toContainEqual(expect.objectContaining(registered));
  expect(lines).toContainEqual(expect.objectContaining({ path: "/redefinir-senha" }));
  for (const secret of [password, body.token, account.email]) expect(site.output()).not.toContain(secret);
});

test("metrics are served on their own port only, by route pattern", async () => {
  const METRICS_PORT = String(await freePort());
  const site = await serve({ METRICS_PORT });
  for (const path of ["/legal/terms", "/legal/privacy"]) await site.api("GET", path);
  expect((await fetch(`${site.url}/metrics`)).status).toBe(404);

  const metrics = await (await fetch(`http://127.0.0.1:${METRICS_PORT}/metrics`)).text();
  expect(metrics).toContain(
    'http_request_duration_seconds_count{method="GET",route="/api/legal/:document",status="200"} 2',
  );
  expect(metrics).toContain("entrelinhas_database_up 1");
  expect(metrics).toContain("process_resident_memory_bytes");
  expect(await site.stop()).toBe(0);
});
