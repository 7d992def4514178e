import { fileURLToPath } from "node:url";
import tailwindcss from "@tailwindcss/vite";
import react from "@vitejs/plugin-react";
import { defineConfig, type Plugin, parseSync, type Rolldown, Visitor } from "vite";
import manifest from "./package.json" with { type: "json" };

/** A contract imported as a value would add zod to every visit. */
const noZodInBrowser: Plugin = {
  name: "no-zod-in-browser",
  applyToEnvironment: (environment) => environment.name === "client",
  transform: {
    filter: { id: /node_modules\/zod\// },
    handler() {
      this.error("Browser code must import contracts with `import type`; constants belong in limits.ts.");
    },
  },
};

/**
 * Node 20 gives each `{ ...a, b }` a hidden class of its own, which makes it ten times slower and fills the old heap.
 * Stating the default prototype first means the same and avoids that path.
 */
const quickObjectSpread: Plugin = {
  name: "quick-object-spread",
  applyToEnvironment: (environment) => environment.name === "ssr",
  renderChunk(code, { fileName }) {
    const cuts = [0];
    new Visitor({
      ObjectExpression({ start, properties }) {
        if (properties.length > 1 && properties[0]?.type === "SpreadElement") cuts.push(start + 1);
      },
    }).visit(parseSync(fileName, code).program);
    cuts.sort((a, b) => a - b);
    return cuts.map((cut, at) => code.slice(cut, cuts[at + 1])).join(" __proto__: Object.prototype,");
  },
};

/** Small pieces that several pages use. Each in a file of its own would weigh less than its request's headers. */
const SHARED_BY_PAGES =
  /lucide-react|src\/(common|contracts|web\/core|web\/ui)\/(?!.*(dialog|submit-row|table|credential|private-page|address-search|view-chips|\.css))/;

const FIRST_VISIT = /web\/(app\/browser|routes\/public\/livro\._id)\.tsx$/;

/** Most visits begin at a book, so all that its page imports, and nothing else, goes in one file. */
function firstVisitChunk(id: string, graph: Rolldown.ChunkingContext): string | null {
  const importers = new Set(graph.getModuleInfo(id)?.importers);
  for (const importer of importers) {
    if (FIRST_VISIT.test(importer)) return "first-visit";
    for (const next of graph.getModuleInfo(importer)?.importers ?? []) importers.add(next);
  }
  return null;
}

export default defineConfig({
  plugins: [react(), tailwindcss(), noZodInBrowser, quickObjectSpread],
  resolve: {
    alias: {
      "~": fileURLToPath(new URL("src", import.meta.url)),
      // The package exports only its development build.
      "react-router": fileURLToPath(new URL("node_modules/react-router/dist/production/index.mjs", import.meta.url)),
    },
  },
  publicDir: false,
  logLevel: "warn",
  builder: {},
  environments: {
    client: {
      build: {
        outDir: "dist/client",
        manifest: true,
        assetsInlineLimit: 0,
        modulePreload: { polyfill: false },
        reportCompressedSize: false,
        rolldownOptions: {
          input: "src/web/app/browser.tsx",
          output: {
            codeSplitting: {
              groups: [
                { name: firstVisitChunk, debugName: "first-visit", priority: 1 },
                { name: "shared", test: SHARED_BY_PAGES, minShareCount: 3 },
              ],
            },
          },
        },
      },
    },
    ssr: {
      // Whatever is not in `dependencies` is bundled, React in production mode.
      define: { "process.env.NODE_ENV": '"production"' },
      resolve: { noExternal: true, external: Object.keys(manifest.dependencies) },
      build: {
        outDir: "dist/server",
        target: "node20",
        rolldownOptions: {
          input: {
            entrelinhas: "src/cli/main.ts",
            "painter-process": "src/server/operations/sharing/painting/painter-process.js",
          },
          output: {
            chunkFileNames: "[name]-[hash].js",
            banner: ({ isEntry }) => (isEntry ? "#!/usr/bin/env node" : ""),
          },
        },
      },
    },
  },
});
