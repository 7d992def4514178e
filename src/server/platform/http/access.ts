import type { FastifyInstance, FastifyRequest } from "fastify";
import type { Access, Call } from "~/contracts/call";
import { accountSuspended, forbidden, unauthenticated } from "../errors";
import { takeRateLimit } from "../rate-limits/limiter";
import type { Site } from "../site";
import type { Viewer } from "../viewer";

type Guard = Partial<Pick<Call, "access" | "rateLimit" | "whileSuspended">>;

declare module "fastify" {
  interface FastifyContextConfig extends Guard {}
  interface FastifyRequest {
    viewer: Viewer | null;
  }
  interface FastifyInstance {
    /** Every route with who may call it. */
    routeTable: { method: string; url: string; access: Access }[];
  }
}

/** Decides who may reach each route, before any body is read. A route that does not say stops the boot. */
export function guardRoutes(app: FastifyInstance, site: Site): void {
  const [findViewer] = site.modules.flatMap((module) => module.findViewer ?? []);
  app.decorateRequest("viewer", null);
  app.decorate("routeTable", []);

  app.addHook("onRoute", ({ method, url, config }) => {
    if (!config?.access) throw new Error(`${method} ${url} does not declare its access.`);
    app.routeTable.push({ method: String(method), url, access: config.access });
  });

  app.addHook("onRequest", async (request) => {
    const guard: Guard = request.routeOptions.config;
    if (!guard.access) return;

    const token = /^Bearer (\S+)$/i.exec(request.headers.authorization ?? "")?.[1];
    request.viewer = token && findViewer ? await findViewer(site, token) : null;
    checkAccess(request, guard);

    const limit = guard.rateLimit ?? (isRead(request) ? undefined : "write");
    // The entrance counts by address for everyone, or each new account would bring a new allowance.
    const subject = request.viewer && limit !== "entrance" ? `user ${request.viewer.id}` : request;
    if (limit) await takeRateLimit(site, limit, subject);
  });
}

function checkAccess(request: FastifyRequest, { access, whileSuspended }: Guard): void {
  const { viewer } = request;
  if (access === "public") return;
  if (!viewer) throw unauthenticated();
  if (access === "admin" && !viewer.isAdmin) throw forbidden("Acesso restrito a administradores.");
  if (access === "librarian" && !viewer.isLibrarian)
    throw forbidden("Acesso restrito a bibliotecários e administradores.");
  if (viewer.isSuspended && !isRead(request) && !whileSuspended) {
    throw accountSuspended();
  }
}

export function isRead({ method }: FastifyRequest): boolean {
  return method === "GET" || method === "HEAD";
}
