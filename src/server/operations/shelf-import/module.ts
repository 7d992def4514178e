import { HOUR } from "~/common/dates";
import { shelfImportCalls } from "~/contracts/shelf-import/calls";
import { invalid } from "~/server/platform/errors";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { exportImports, getImport, listImports, settleChoices, toImport } from "./imports";
import { shelfImports } from "./task";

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
      async "POST /library-imports/:id/confirm"({ viewer, params: { id }, body }) {
        await shelfImports.confirm(site, viewer.id, id, (tx) => settleChoices(tx, viewer.id, id, body));
        return getImport(db, viewer.id, id);
      },
      async "POST /library-imports/:id/undo"({ viewer, params: { id } }) {
        await shelfImports.undo(site, viewer.id, id);
        return getImport(db, viewer.id, id);
      },
    });
  },
  jobs: [{ name: "forget-shelf-imports", everyMs: HOUR, run: shelfImports.forgetOld }],
  tasks: [shelfImports.task],
  exportData: ({ db }, userId) => exportImports(db, userId),
} satisfies Module;
