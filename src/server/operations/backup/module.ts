import { HOUR } from "~/common/dates";
import type { Module } from "~/server/platform/module";
import { expireMigrationBackups } from "./before-migration";

export default {
  jobs: [
    {
      name: "expire-migration-backups",
      everyMs: HOUR,
      onEveryInstance: true,
      run: ({ settings }) => expireMigrationBackups(settings),
    },
  ],
} satisfies Module;
