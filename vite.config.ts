import { fileURLToPath } from "node:url";
import tailwindcss from "@tailwindcss/vite";
import react from "@vitejs/plugin-react";
import { defineConfig, type Plugin, type Rolldown } from "vite";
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
  plugins: [react(), tailwindcss(), noZodInBrowser],
  resolve: { alias: { "~": fileURLToPath(new URL("src", import.meta.url)) } },
  // The server bundles React's production build, whatever NODE_ENV says.
  oxc: { jsx: { development: false } },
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
