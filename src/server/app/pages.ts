import { readFile } from "node:fs/promises";
import { join } from "node:path";
import fastifyStatic from "@fastify/static";
import type { FastifyInstance } from "fastify";
import { PACKAGE_ROOT } from "~/server/package-root";
import { keepOnlyWhile, whileUnchanged } from "~/server/platform/cache";
import { notFound } from "~/server/platform/errors";
import { asRefusal } from "~/server/platform/http/error-answers";
import { readAsVisitor } from "~/server/platform/http/implement";
import { takeRateLimit } from "~/server/platform/rate-limits/limiter";
import { siteInfo } from "~/server/platform/settings";
import type { Site } from "~/server/platform/site";
import { createRenderer, renderRefusal } from "~/web/app/render";
import { ApiError, type Transport } from "~/web/core/api";

const CLIENT = join(PACKAGE_ROOT, "dist/client");
const API_ADDRESS = /^\/api(\/|\?|$)/;
/** Each new rating has the home rendered again, and leaves these as they were. */
const STEADY_CALLS = new Set(["GET /featured-reviews {}", "GET /featured-lists {}", 'GET /clubs {"limit":6}']);
const config = { access: "public" } as const;

/** Every address outside the API: the browser's files, and the visitor's view of each page. */
export async function servePages(app: FastifyInstance, site: Site): Promise<void> {
  const manifest = JSON.parse(await readFile(join(CLIENT, ".vite/manifest.json"), "utf8"));
  const render = createRenderer({ manifest, site: siteInfo(site.settings), transport: inProcess(app, site) });

  app.decorate("refusalPage", ({ method, url, routeOptions }, { status, message }) => {
    // An address that the router cannot read has no route.
    const isPage = method === "GET" && (routeOptions.url ?? "/*") === "/*" && !API_ADDRESS.test(url);
    return isPage ? renderRefusal(manifest, { siteName: siteInfo(site.settings).name, status, message }) : undefined;
  });

  await app.register(fastifyStatic, { root: join(CLIENT, "assets"), serve: false, preCompressed: true });
  app.get<{ Params: { file: string } }>("/assets/:file", { config, compress: false }, ({ params }, reply) =>
    reply.sendFile(params.file, { maxAge: "1y", immutable: true }),
  );

  app.get("/*", { config: { ...config, cache: "always" } }, async (request, reply) => {
    if (API_ADDRESS.test(request.url)) throw notFound("Endereço não encontrado.");
    await takeRateLimit(site, "page", request);
    const page = await render(request.url);
    if ("redirect" in page) return reply.redirect(page.redirect, page.status);
    return reply.code(page.status).type("text/html; charset=utf-8").header("cache-control", "no-cache").send(page.html);
  });
}

function inProcess(app: FastifyInstance, site: Site): Transport {
  return (key, input) => {
    const read = () => readAsVisitor(app, key, input);
    const call = `${key} ${JSON.stringify(input.query ?? {})}`;
    const answer = STEADY_CALLS.has(call) ? whileUnchanged(site, call, read) : read();
    return answer.catch((error: unknown) => {
      const { status, message } = asRefusal(error);
      // A page may do without this part, but must not be kept that way.
      if (status >= 500) keepOnlyWhile(() => false);
      if (status === 500) app.log.error({ err: error, call: key }, "page data failed");
      throw new ApiError(status, { message });
    });
  };
}
