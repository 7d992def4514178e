import { HOUR } from "~/common/dates";
import { quoteImportCalls } from "~/contracts/quote-import/calls";
import { importLifecycle } from "~/server/operations/reader-imports/lifecycle";
import { invalid } from "~/server/platform/errors";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { getImport, importsOf, settleChoices, toImport } from "./imports";

const { task, confirm, undo, forgetOld } = importLifecycle({
  table: "quote_imports",
  name: "quote-import",
  label: "Importação de destaques do Kindle",
  advance: async ({ db }, id) => (await import("./step")).advanceImport(db, id),
});

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, quoteImportCalls, {
      async "POST /quote-imports"({ viewer, file, body }) {
        if (!file) throw invalid("file", "Escolha o arquivo My Clippings.txt do seu Kindle.");
        return toImport(await (await import("./upload")).startImport(db, viewer.id, file, body.encoding));
      },
      async "GET /quote-imports"({ viewer }) {
        const latest = importsOf(db, viewer.id).where("status", "<>", "preview").limit(10);
        return { imports: (await latest.execute()).map(toImport) };
      },
      "GET /quote-imports/:id": ({ viewer, params }) => getImport(db, viewer.id, params.id),
      async "POST /quote-imports/:id/confirm"({ viewer, params: { id }, body }) {
        await confirm(site, viewer.id, id, (tx) => settleChoices(tx, viewer.id, id, body.sameBookRows));
        return getImport(db, viewer.id, id);
      },
      async "POST /quote-imports/:id/undo"({ viewer, params: { id } }) {
        await undo(site, viewer.id, id);
        return getImport(db, viewer.id, id);
      },
    });
  },
  jobs: [{ name: "forget-quote-imports", everyMs: HOUR, run: forgetOld }],
  tasks: [task],
  exportData: async ({ db }, userId) => ({ quoteImports: (await importsOf(db, userId).execute()).map(toImport) }),
} satisfies Module;
