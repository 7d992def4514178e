import { importLifecycle } from "~/server/operations/reader-imports/lifecycle";

export const shelfImports = importLifecycle({
  table: "library_imports",
  name: "shelf-import",
  label: "Importação de estante",
  advance: async (site, id) => (await import("./step")).advanceImport(site, id),
});
