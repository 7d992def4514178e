import { expect, test } from "vitest";
import writeWorkbook from "write-excel-file/node";
import { DAY, MINUTE } from "~/common/dates";
import { MAX_FILE_BYTES, MAX_ROWS } from "~/contracts/catalogue-import/limits";
import { formOf } from "~/server/testing/forms";
import { rowsOf } from "~/server/testing/rows";
import { testSite, travelTo } from "~/server/testing/test-site";

const SHEET = "Título;Autor;Estante\nDom Casmurro;Machado de Assis;1\nIracema;Alencar, José de;2\n;Ninguém;3";

function upload(admin, content = SHEET) {
  return admin.post("/admin/imports", formOf({ file: new File([content], "acervo.csv") }));
}

test("a preview stores no book; once confirmed, any instance runs it, once, and it is audited", async () => {
  const first = await testSite();
  const second = await testSite(first.environment);
  const admin = await first.admin();
  await first.book();

  const { status, body } = await upload(admin);
  const path = `/admin/imports/${body.import._id}`;
  const report = { rows: 3, created: 1, unchanged: 1, rejected: [{ row: 4 }], ignored: ["Estante"] };
  expect([status, body.import]).toMatchObject([201, { status: "preview", fileName: "acervo.csv", report }]);
  expect(body.import.report.sample[1]).toMatchObject({ authors: ["José de Alencar"], outcome: "created" });
  await second.drainTasks();
  expect(await rowsOf(first.db, "books")).toHaveLength(1);

  const confirms = await Promise.all([admin.post(`${path}/confirm`), admin.post(`${path}/confirm`)]);
  expect(confirms.map((answer) => answer.status)).toEqual([202, 202]);
  expect((await admin.delete(path)).status).toBe(409);
  await Promise.all([second, first].map((site) => site.drainTasks()));

  expect((await admin.get(`${path}/progress`)).body).toEqual({ status: "done", doneRows: 3 });
  expect((await second.withToken(admin.token).get(path)).body.import).toMatchObject({ status: "done", report });
  expect(await rowsOf(first.db, "books")).toHaveLength(2);
  expect(await rowsOf(first.db, "audit_log")).toMatchObject([
    { action: "catalogue.import", admin_id: Number(admin.id) },
  ]);
  expect(await rowsOf(first.db, "catalogue_import_files")).toEqual([]);
  expect((await admin.get("/admin/imports")).body.imports).toMatchObject([{ status: "done" }]);
});

test("an import that failed can be tried again", async () => {
  const { admin: newAdmin, db, exhaustTasks, site } = await testSite();
  site.log.level = "silent";
  const admin = await newAdmin();
  const workbook = await writeWorkbook([["Título"], [1984]]).toBuffer();
  const path = `/admin/imports/${(await upload(admin, workbook)).body.import._id}`;
  const statusAfterJob = async () => {
    await exhaustTasks();
    return (await admin.get(`${path}/progress`)).body.status;
  };
  const setFile = (bytes) => db.updateTable("catalogue_import_files").set({ bytes }).execute();

  await setFile(Buffer.from("%PDF"));
  await admin.post(`${path}/confirm`);
  expect(await statusAfterJob()).toBe("failed");

  await setFile(workbook);
  await admin.post(`${path}/confirm`);
  expect(await statusAfterJob()).toBe("done");
  expect(await rowsOf(db, "books")).toMatchObject([{ title: "1984" }]);
});

test("a preview goes when it is discarded, or after a day", async () => {
  const { admin: newAdmin, db, runJob } = await testSite();
  const admin = await newAdmin();
  const path = `/admin/imports/${(await upload(admin)).body.import._id}`;
  await upload(admin);

  expect((await admin.delete(path)).status).toBe(204);
  expect((await admin.post(`${path}/confirm`)).status).toBe(404);
  await runJob("forget-catalogue-imports");
  expect(await rowsOf(db, "catalogue_import_files")).toHaveLength(1);
  travelTo(Date.now() + DAY + MINUTE);
  await runJob("forget-catalogue-imports");
  expect(await rowsOf(db, "catalogue_import_files")).toEqual([]);
});

test("a bad upload, or one that is not an admin's, stores nothing", async () => {
  const { admin: newAdmin, reader, db } = await testSite();
  const admin = await newAdmin();

  expect((await upload(await reader())).status).toBe(403);
  expect((await admin.post("/admin/imports", {})).body.message).toBe("Escolha um arquivo.");
  expect((await upload(admin, "a,b\n1,2")).body.errors).toMatchObject([{ field: "file" }]);
  expect((await upload(admin, `Title\n${"a\n".repeat(MAX_ROWS + 1)}`)).body.message).toContain("linhas demais");
  expect((await upload(admin, Buffer.alloc(MAX_FILE_BYTES + 1, "a"))).status).toBe(413);
  expect(await rowsOf(db, "catalogue_imports")).toEqual([]);
});
