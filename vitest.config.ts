import { fileURLToPath } from "node:url";
import { defineConfig, type Plugin } from "vitest/config";
import { postgresPrograms } from "./scripts/programs.js";

const alias = { "~": fileURLToPath(new URL("src", import.meta.url)) };
// State lives in each test's own site, so files can share a worker instead of each loading the app again.
const shared = { testTimeout: 60_000, hookTimeout: 60_000, isolate: false, experimental: { fsModuleCache: true } };

/** A file that lists a folder changes with that folder. Vitest knows this only of a glob with no type argument. */
const uncachedGlobs: Plugin = {
  name: "uncached-globs",
  configureVitest: ({ experimental_defineCacheKeyGenerator }) =>
    experimental_defineCacheKeyGenerator(({ sourceCode }) => !sourceCode.includes("import.meta.glob") && undefined),
};
const project = { resolve: { alias }, plugins: [uncachedGlobs] };

const sqlite = { ...project, test: { name: "sqlite", include: ["src/**/*.test.ts"], ...shared } };
const postgres = {
  ...project,
  test: {
    name: "postgres",
    include: ["src/server/**/*.api.test.ts"],
    globalSetup: "src/server/testing/postgres-setup.ts",
    ...shared,
  },
};

const hasPostgres = postgresPrograms() !== undefined;
if (!hasPostgres && process.env.REQUIRE_POSTGRES) throw new Error("PostgreSQL's programs are not installed.");

export default defineConfig({ test: { reporters: "dot", projects: hasPostgres ? [sqlite, postgres] : [sqlite] } });
