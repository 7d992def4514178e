import { availableParallelism } from "node:os";
import { fileURLToPath } from "node:url";
import { defineConfig, type Plugin } from "vitest/config";
import { BaseSequencer, type TestSpecification } from "vitest/node";
import { postgresPrograms } from "./scripts/programs.js";

const alias = { "~": fileURLToPath(new URL("src", import.meta.url)) };
const shared = {
  testTimeout: 90_000,
  hookTimeout: 90_000,
  // State lives in each test's own site, so files can share a worker instead of each loading the app again.
  isolate: false,
  experimental: { fsModuleCache: true },
};

/** A file that lists a folder changes with that folder. Vitest knows this only of a glob with no type argument. */
const uncachedGlobs: Plugin = {
  name: "uncached-globs",
  configureVitest: ({ experimental_defineCacheKeyGenerator }) =>
    experimental_defineCacheKeyGenerator(({ sourceCode }) => !sourceCode.includes("import.meta.glob") && undefined),
};
const project = { resolve: { alias }, plugins: [uncachedGlobs] };

const sqlite = { ...project, test: { name: "sqlite", include: ["{src,dev}/**/*.test.ts"], ...shared } };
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

/** Vitest starts with the largest files. These are small and long, and would be left running alone at the end. */
const LONGEST = /(freshness|generated-requests|shared-address|billing-property)\.api\.test/;

class LongestFirst extends BaseSequencer {
  override async sort(files: TestSpecification[]) {
    const rank = ({ moduleId }: TestSpecification) => (LONGEST.test(moduleId) ? 0 : 1);
    return (await super.sort(files)).sort((a, b) => a.project.name.localeCompare(b.project.name) || rank(a) - rank(b));
  }
}

export default defineConfig({
  test: {
    reporters: "dot",
    // More could run out of PostgreSQL's connections.
    maxWorkers: Math.min(availableParallelism(), 6),
    sequence: { sequencer: LongestFirst },
    projects: hasPostgres ? [sqlite, postgres] : [sqlite],
  },
});
