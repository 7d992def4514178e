import Database from "better-sqlite3";
import { expect, onTestFinished, test } from "vitest";
import { testSite } from "~/server/testing/test-site";
import { sqlitePath } from "../db/connect";

test("admins are told of a database that answers but cannot be written to", async () => {
  const site = await testSite();
  const { token } = await site.admin();
  const isWritable = async (instance) =>
    (await instance.withToken(token).get("/admin/problems")).body.isDatabaseWritable;

  expect(await isWritable(site)).toBe(true);
  expect(await isWritable(await unwritable(site))).toBe(false);
});

function unwritable(instance) {
  const { environment, site } = instance;
  if (environment.DATABASE_URL) {
    const DATABASE_URL = `${environment.DATABASE_URL}?options=-c%20default_transaction_read_only%3Don`;
    return testSite({ ...environment, DATABASE_URL });
  }
  const stuckWriter = new Database(sqlitePath(site.settings)).exec("begin immediate");
  onTestFinished(() => stuckWriter.close());
  return instance;
}
