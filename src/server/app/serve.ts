import { SECOND } from "~/common/dates";
import { drainOnClose } from "~/server/platform/http/drain";
import { startJobs } from "~/server/platform/jobs";
import type { Site } from "~/server/platform/site";
import { buildApp } from "./app";
import { closeSite } from "./open-site";
import { servePages } from "./pages";

const STOP_DEADLINE = 30 * SECOND;

/**
 * Serves the API and the pages, and runs the jobs, until the process is told to stop.
 * `onListening` runs once the port is open, and a shutdown waits for it.
 */
export async function serve(site: Site, onListening?: () => Promise<void>): Promise<void> {
  const app = await buildApp(site);
  await servePages(app, site);
  drainOnClose(app);
  if (site.settings.METRICS_PORT) await (await import("~/server/platform/metrics")).serveMetrics(app, site);
  for (const module of site.modules) await module.start?.(site);
  await app.listen({ host: site.settings.HOST, port: site.settings.PORT });
  const stopJobs = startJobs(site);

  // The listeners stay, so a repeated signal is ignored: under `npm start`, one Ctrl+C can arrive twice.
  const stopSignal = new Promise((resolve) => process.on("SIGINT", resolve).on("SIGTERM", resolve));
  await onListening?.();
  void stopSignal.then(async (signal) => {
    site.log.info({ signal }, "shutting down");
    setTimeout(() => {
      site.log.error("shutdown timed out");
      process.exit(1);
    }, STOP_DEADLINE).unref();
    await Promise.all([app.close(), stopJobs()]);
    await closeSite(site);
    site.log.info("stopped");
  });
}
