import { PassThrough } from "node:stream";
import { expect, onTestFinished, test } from "vitest";
import { buildApp } from "~/server/app/app";
import { closeSite, openSite } from "~/server/app/open-site";
import { readSettings } from "~/server/platform/settings";
import { testSite } from "~/server/testing/test-site";
import { member, PASSWORD } from "./testing/members";

test("every login attempt is logged, without what was typed or the token", async () => {
  const quiet = await testSite();
  const { id, email } = await member(quiet);
  let log = "";
  const output = new PassThrough().on("data", (lines) => {
    log += lines;
  });
  const site = await openSite(readSettings({ ...quiet.environment, LOG_LEVEL: "debug" }), output);
  const app = await buildApp(site);
  onTestFinished(() => app.close().then(() => closeSite(site)));

  const logIn = (payload) => app.inject({ method: "POST", url: "/api/users/login", payload });
  await logIn({ email, password: "palpite errado" });
  await logIn({ email: PASSWORD, password: email });
  const { token } = (await logIn({ email, password: PASSWORD })).json();

  const attempts = () =>
    log
      .split("\n")
      .filter((line) => line.includes('"msg":"login '))
      .map((line) => JSON.parse(line));
  await expect
    .poll(() => attempts().map(({ msg, userId }) => [msg, userId]))
    .toEqual([
      ["login refused", Number(id)],
      ["login refused", undefined],
      ["login accepted", Number(id)],
    ]);
  for (const secret of [PASSWORD, "palpite", email, token]) expect(log).not.toContain(secret);
});
