import { closeSite, openSite } from "~/server/app/open-site";
import { readSettings } from "~/server/platform/settings";
import type { Site } from "~/server/platform/site";

/** Opens the site that the environment describes for one command, without serving it. Logs stay off its output. */
export async function withSite<T>(work: (site: Site) => Promise<T>): Promise<T> {
  const site = await openSite(readSettings(process.env), process.stderr);
  try {
    return await work(site);
  } finally {
    await closeSite(site);
  }
}
