import { spawnSync } from "node:child_process";
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { dirname, join } from "node:path";
import { expect, onTestFinished, test } from "vitest";

test.each([
  ["Import from a higher layer", { "people/a/x.ts": 'import { y } from "~/server/reading/b/y";' }],
  [
    "Modules in a cycle",
    { "people/a/x.ts": 'import "../b/y";', "people/b/y.ts": 'await import("~/server/people/a/x");' },
  ],
  [
    "More than one module writes users",
    { "people/a/x.ts": 'db.updateTable("users")', "reading/b/y.ts": "sql`delete from users`" },
  ],
  ["use people/visibility", { "reading/b/y.ts": 'db.selectFrom("blocks")' }],
  ["use catalogue/books/visibility", { "reading/b/y.ts": 'books.where("status", "=", "listed")' }],
])("the layer check fails with: %s", (fault, files) => {
  const root = mkdtempSync(join(tmpdir(), "entrelinhas-layers-"));
  onTestFinished(() => rmSync(root, { recursive: true }));
  for (const [path, text] of Object.entries(files)) {
    mkdirSync(dirname(join(root, path)), { recursive: true });
    writeFileSync(join(root, path), text);
  }
  const { status, stderr } = spawnSync(process.execPath, ["scripts/check-layers.js", root], { encoding: "utf8" });
  expect([status, stderr]).toEqual([1, expect.stringContaining(fault)]);
});
