import { spawn } from "node:child_process";
import { once } from "node:events";
import { join } from "node:path";
import { expect, test } from "vitest";
import { freshEnvironment } from "~/server/testing/test-site";
import { SqliteFile } from "./sqlite-file";

test("a new file opens while another process is still creating it", async () => {
  const path = join((await freshEnvironment()).DATA_DIR, "new.sqlite");
  const script = `
    const file = require("better-sqlite3")(process.argv[1]).exec("begin immediate");
    console.log("locked");
    setTimeout(() => file.close(), 300);`;
  await once(spawn(process.execPath, ["-e", script, path]).stdout, "data");

  const file = new SqliteFile(path);
  expect(file.handle.pragma("journal_mode", { simple: true })).toBe("wal");
  file.close();
});
