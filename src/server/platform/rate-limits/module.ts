import { HOUR } from "~/common/dates";
import type { Module } from "../module";

export default {
  jobs: [
    {
      name: "purge-rate-limits",
      everyMs: HOUR,
      async run({ db }) {
        await db.deleteFrom("rate_limits").where("resets_at", "<", Date.now()).execute();
      },
    },
  ],
} satisfies Module;
