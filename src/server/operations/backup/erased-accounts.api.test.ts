import { readdir, rm, writeFile } from "node:fs/promises";
import { dirname, join } from "node:path";
import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { sqlitePath } from "~/server/platform/db/connect";
import { readSettings } from "~/server/platform/settings";
import { freshEnvironment, testSite, travelTo } from "~/server/testing/test-site";
import { backUp } from "./back-up";
import { backUpBeforeMigration } from "./before-migration";
import { restore } from "./restore";

test.each(["database", "list"])("a restore brings no erased account back, even with the %s lost", async (lost) => {
  const site = await testSite();
  const { settings } = site.site;
  const file = join(settings.DATA_DIR, "site.backup");
  const [admin, ana, bookId] = [await site.admin(), await site.reader(), await site.book()];
  await ana.post("/reviews", { itemId: bookId, itemType: "book", rating: 4, text: "Bom." });
  await backUp(settings, file);
  const latecomer = await site.reader();
  for (const { id, email } of [ana, latecomer]) await admin.delete(`/users/admin/${id}`, { email });
  await site.close();
  const environment = { ...site.environment };
  if (lost === "list") await rm(join(settings.DATA_DIR, "erased-accounts.txt"));
  else if (settings.DATABASE_URL) environment.DATABASE_URL = (await freshEnvironment()).DATABASE_URL;
  else await writeFile(sqlitePath(settings), "not a database".repeat(100));

  await restore(readSettings(environment), file, true);

  const restored = await testSite(environment);
  expect((await restored.withToken(ana.token).get("/users/myprofile")).status).toBe(401);
  expect((await restored.visitor.get(`/books/${bookId}`)).body.reviewCount).toBe(0);
  const heirOfTheId = await restored.reader();
  expect(heirOfTheId.id).toBe(latecomer.id);
  const { users } = (await (await testSite(environment)).withToken(admin.token).get("/users/admin")).body;
  expect(users.map(({ email }) => email)).toEqual([heirOfTheId.email, admin.email]);
});

test("a backup taken before a migration expires after two weeks", async () => {
  const { site, runJob } = await testSite();
  const folder = dirname(await backUpBeforeMigration(site.settings, "0002-next"));
  const leftAfter = async (days) => {
    travelTo(Date.now() + days * DAY);
    await runJob("expire-migration-backups");
    return readdir(folder);
  };
  expect([await leftAfter(13), await leftAfter(2)]).toEqual([["0002-next.backup"], []]);
});
