import { writeFile } from "node:fs/promises";
import { join } from "node:path";
import { expect, test } from "vitest";
import { importBooks } from "~/server/operations/catalogue-import/import-books";
import { rowsOf } from "~/server/testing/rows";
import { testSite } from "~/server/testing/test-site";

test("importing a file again undoes no edit, merge or withdrawal", async () => {
  const { admin, db, environment } = await testSite();
  const boss = await admin();
  const file = join(environment.DATA_DIR, "livros.csv");
  const rows = ["Dom Casmuro", "Helena", "Elena", "Catálogo de peças"].map(
    (title) => `${title},Machado de Assis,Garnier`,
  );
  await writeFile(file, ["titulo,autor,editora", ...rows].join("\n"));
  await importBooks(db, [file]);
  const [edited, survivor, duplicate, withdrawn] = (await rowsOf(db, "books")).map(({ id }) => id);

  await boss.patch(`/curation/books/${edited}`, { title: "Dom Casmurro", publisher: "" });
  await boss.post(`/curation/books/${duplicate}/merge`, { intoId: survivor });
  await boss.post("/curation/book-decisions", { decision: "withdraw", ids: [withdrawn] });

  expect(await importBooks(db, [file])).toMatchObject({ created: 0 });
  expect((await rowsOf(db, "books")).sort((a, b) => a.id - b.id)).toMatchObject([
    { title: "Dom Casmurro", publisher: null },
    { title: "Helena", status: "listed" },
    { status: "merged" },
    { status: "rejected" },
  ]);
});
