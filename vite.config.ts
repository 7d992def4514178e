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

/**
 * Left alone, a page would ask for twenty scripts, most of them lighter than their headers. A group takes the modules
 * that it names and all that they import, unless a group above has them.
 */
const CHUNKS: Rolldown.CodeSplittingGroup[] = [
  { name: "head-start", test: /app\/head-start|preload-helper/ },
  // Most visits begin at a book, and nearly every page leads to books and categories.
  { name: "first-visit", test: /app\/browser|public\/(livro|categoria)\./ },
  {
    name: "reader",
    test: /\/(outbox-sender|private-page|view-chips|address-search|library-tabs|status-seal|curation\/api)\./,
  },
  {
    name: "shared",
    // Nothing that imports a dialog, whose library would triple this file.
    test: /lucide-react|tanstack|src\/(common|contracts|web\/core|web\/ui)\/(?!.*(dialog|submit-row|picker|importing|table|credential|file-))/,
    minShareCount: 3,
  },
  {
    name: "cards",
    test: /\/(club-card|list-grid|early-access|reading-now|search-query|search\/history|(clubs|series)\/queries)\./,
  },
  { name: "dialog", test: /ui\/(dialog|confirm-dialog|submit-row)\./ },
  { name: "progress", test: /\/(current-book|streak|welcome)\./ },
  { name: "club-tools", test: /\/(club-dialog|use-start-read|book-picker|share-link)\./ },
  {
    name: "book-tools",
    test: /\/(book-reader-tools|book-corrections|book-quote-tools|friends-on-book|mark-buttons)\./,
  },
];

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
          input: ["src/web/app/browser.tsx", "src/web/app/head-start.ts"],
          output: { codeSplitting: { groups: CHUNKS } },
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
