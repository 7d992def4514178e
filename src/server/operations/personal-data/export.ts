import { setImmediate } from "node:timers/promises";
import { exportDeclaredRows } from "~/server/platform/references/reader-rows";
import type { Site } from "~/server/platform/site";

/** One JSON document with every module's part. Other requests get a turn between the parts. */
export async function exportAccount(site: Site, userId: number): Promise<string> {
  const document = { site: site.settings.PUBLIC_URL, exportedAt: new Date().toISOString() };
  for (const module of site.modules) {
    Object.assign(document, await module.exportData?.(site, userId));
    await setImmediate();
  }
  return JSON.stringify({ ...document, ...(await exportDeclaredRows(site.db, userId)) }, null, 2);
}
