import { HOUR, SECOND } from "~/common/dates";
import { shelfImportCalls } from "~/contracts/shelf-import/calls";
import { invalid } from "~/server/platform/errors";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import type { Site } from "~/server/platform/site";
import {
  confirmImport,
  exportImports,
  forgetOldImports,
  getImport,
  listImports,
  toImport,
  undoImport,
} from "./imports";
import { stopRunner, tryStep, wakeRunner } from "./runner";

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
      async "POST /library-imports/:id/confirm"({ viewer, params, body }) {
        await confirmImport(db, viewer.id, params.id, body);
        return setGoing(site, viewer.id, params.id);
      },
      async "POST /library-imports/:id/undo"({ viewer, params }) {
        await undoImport(db, viewer.id, params.id);
        return setGoing(site, viewer.id, params.id);
      },
    });
  },
  jobs: [
    { name: "resume-shelf-imports", everyMs: 5 * SECOND, onEveryInstance: true, run: async (site) => wakeRunner(site) },
    { name: "forget-shelf-imports", everyMs: HOUR, run: ({ db }) => forgetOldImports(db) },
  ],
  stop: stopRunner,
  exportData: ({ db }, userId) => exportImports(db, userId),
} satisfies Module;

/** The first batch runs before the answer, so a small shelf is done by then. */
async function setGoing(site: Site, userId: number, id: number) {
  await tryStep(site, id);
  wakeRunner(site);
  return getImport(site.db, userId, id);
}
