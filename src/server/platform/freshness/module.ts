import { MINUTE } from "~/common/dates";
import { purgeChangeLog } from "../db/postgres-changes";
import type { Module } from "../module";

export default {
  jobs: [
    {
      name: "purge-change-log",
      everyMs: MINUTE,
      run: async ({ db, engine }) => (engine === "postgres" ? purgeChangeLog(db) : undefined),
    },
  ],
} satisfies Module;
