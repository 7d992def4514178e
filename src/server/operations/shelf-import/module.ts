import { HOUR } from "~/common/dates";
import { shelfImportCalls } from "~/contracts/shelf-import/calls";
import { invalid } from "~/server/platform/errors";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import {
  confirmImport,
  exportImports,
  forgetOldImports,
  getImport,
  listImports,
  toImport,
  undoImport,
} from "./imports";
import { setGoing, shelfImportTask } from "./task";

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, shelfImportCalls, {
      async "POST /library-imports"({ viewer, file, body }) {
        if (!file) throw invalid("file", "Escolha o arquivo da sua estante.");
        return toImport(await (await import("./upload")).startImport(site, viewer.id, file, body));
      },
      "GET /library-imports": async ({ viewer }) => ({ imports: await listImports(db, viewer.id) }),
      "GET /library-imports/:id": ({ viewer, params }) => getImport(db, viewer.id, params.id),
      "POST /library-imports/:id/confirm": ({ viewer, params, body }) =>
        setGoing(site, viewer.id, params.id, (tx) => confirmImport(tx, viewer.id, params.id, body)),
      "POST /library-imports/:id/undo": ({ viewer, params }) =>
        setGoing(site, viewer.id, params.id, (tx) => undoImport(tx, viewer.id, params.id)),
    });
  },
  jobs: [{ name: "forget-shelf-imports", everyMs: HOUR, run: ({ db }) => forgetOldImports(db) }],
  tasks: [shelfImportTask],
  exportData: ({ db }, userId) => exportImports(db, userId),
} satisfies Module;
