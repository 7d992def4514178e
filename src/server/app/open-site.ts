import { basename, dirname } from "node:path";
import type { Writable } from "node:stream";
import { createLog } from "~/server/platform/log";
import type { Module } from "~/server/platform/module";
import type { Settings } from "~/server/platform/settings";
import type { Site } from "~/server/platform/site";
import { stopWorker } from "~/server/platform/tasks/worker";
import { openDatabase } from "./open-database";

const moduleFiles = import.meta.glob<Module>("../*/*/module.ts", { import: "default" });
const nameOf = (path: string) => basename(dirname(path));

/** Nothing is served and no job runs until the caller asks. */
export async function openSite(settings: Settings, logOutput: Writable = process.stdout): Promise<Site> {
  const log = createLog(settings, logOutput);
  const connection = await openDatabase(settings, log);
  const changes = await connection.followChanges().catch(async (error: unknown) => {
    await connection.db.destroy();
    throw error;
  });
  const byName = Object.entries(moduleFiles).sort(([a], [b]) => nameOf(a).localeCompare(nameOf(b)));
  const modules = await Promise.all(byName.map(([, load]) => load()));
  return { ...connection, changes, settings, log, modules };
}

export async function closeSite(site: Site): Promise<void> {
  await stopWorker(site);
  for (const module of site.modules) await module.stop?.(site);
  await site.db.destroy();
}
