import { fileURLToPath } from "node:url";
import { defineConfig } from "vitest/config";
import { postgresPrograms } from "./scripts/programs.js";

const alias = { "~": fileURLToPath(new URL("src", import.meta.url)) };
// State lives in each test's own site, so files can share a worker instead of each loading the app again.
const shared = { testTimeout: 60_000, hookTimeout: 60_000, isolate: false };

const sqlite = { resolve: { alias }, test: { name: "sqlite", include: ["src/**/*.test.ts"], ...shared } };
const postgres = {
  resolve: { alias },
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
