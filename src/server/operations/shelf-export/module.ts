import { shelfExportCalls } from "~/contracts/shelf-export/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";

export default {
  routes(app, site) {
    implement(app, shelfExportCalls, {
      async "GET /library-export"({ viewer, reply }) {
        const csv = await (await import("./write-csv")).writeLibraryCsv(site, viewer.id);
        reply.header("content-disposition", 'attachment; filename="minha-biblioteca.csv"');
        return csv;
      },
    });
  },
} satisfies Module;
