import { join } from "node:path";
import { sql } from "kysely";
import { expect, inject, onTestFinished, test } from "vitest";
import { runCommand, servedSite } from "~/server/testing/program";
import { freshEnvironment, testSite } from "~/server/testing/test-site";
import { startPgBouncer } from "../../../../scripts/postgres.js";
import { isMissing } from "../../../../scripts/programs.js";

test.skipIf(!inject("postgresUrl") || isMissing("pgbouncer"))("the site works behind PgBouncer", async () => {
  const direct = await freshEnvironment();
  const pooler = await startPgBouncer(direct.DATABASE_URL);
  onTestFinished(pooler.stop);
  const environment = { ...direct, DATABASE_URL: pooler.url };
  const file = join(direct.DATA_DIR, "site.backup");
  const password = "marcador de página";

  const { api, stop } = await servedSite(environment);
  const body = { name: "Ana", email: "ana@example.com", password, confirmPassword: password };
  const { token } = (await api("POST", "/users/register", { body })).body;
  const answers = await Promise.all(Array.from({ length: 30 }, () => api("GET", "/users/myprofile", { token })));
  expect(answers.map(({ status }) => status)).toEqual(Array(30).fill(200));

  expect((await runCommand(["backup", file], environment)).code).toBe(0);
  expect((await runCommand(["restore", file, "--force"], environment)).stderr).toContain("em uso");
  expect(await stop()).toBe(0);
  expect(await runCommand(["restore", file, "--force"], environment)).toMatchObject({ code: 0, stderr: "" });

  const { rows } = await sql`show idle_in_transaction_session_timeout`.execute((await testSite(environment)).db);
  expect(rows).toEqual([{ idle_in_transaction_session_timeout: "1min" }]);
});
