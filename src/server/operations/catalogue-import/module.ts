import { HOUR } from "~/common/dates";
import { catalogueImportCalls } from "~/contracts/catalogue-import/calls";
import { invalid } from "~/server/platform/errors";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { catalogueImportTask } from "./task";
import {
  confirmUpload,
  discardUpload,
  forgetOldUploads,
  getProgress,
  getUpload,
  listUploads,
  saveUpload,
} from "./uploads";

export default {
  routes(app, { db }) {
    implement(app, catalogueImportCalls, {
      async "POST /admin/imports"({ file }) {
        if (!file) throw invalid("file", "Escolha um arquivo.");
        const { importUpload } = await import("./import-upload");
        return { import: await saveUpload(db, file, await importUpload(db, file, { isPreview: true })) };
      },
      "GET /admin/imports": () => listUploads(db),
      "GET /admin/imports/:id": async ({ params }) => ({ import: await getUpload(db, params.id) }),
      "GET /admin/imports/:id/progress": ({ params }) => getProgress(db, params.id),
      "POST /admin/imports/:id/confirm": async ({ params, viewer }) => ({
        import: await confirmUpload(db, params.id, viewer.id),
      }),
      "DELETE /admin/imports/:id": ({ params }) => discardUpload(db, params.id),
    });
  },
  tasks: [catalogueImportTask],
  jobs: [{ name: "forget-catalogue-imports", everyMs: HOUR, run: ({ db }) => forgetOldUploads(db) }],
} satisfies Module;
