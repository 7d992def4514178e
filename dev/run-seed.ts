import { join } from "node:path";
import { createServer } from "vite";
import type { createSite } from "./seed/create-site";

/** The seed calls the app's own source, which lists its modules with Vite's `import.meta.glob`. */
export const runSeed: typeof createSite = async (environment, provider) => {
  const root = join(import.meta.dirname, "..");
  const vite = await createServer({
    root,
    configFile: false,
    resolve: { alias: { "~": join(root, "src") } },
    server: { middlewareMode: true, ws: false, watch: null },
    optimizeDeps: { noDiscovery: true },
  });
  try {
    const seed = await vite.ssrLoadModule("/dev/seed/create-site.ts");
    await seed.createSite(environment, provider);
  } finally {
    await vite.close();
  }
};
