import type { FastifyRequest } from "fastify";
import type { Settings } from "../settings";

/** An IP without the port that some proxies append, or the IPv6 wrapping of a socket that listens on both kinds. */
export function plainAddress(ip: string | undefined): string {
  if (!ip?.includes(":")) return ip ?? "";
  return /^(?:::ffff:)?([\d.]+)(?::\d+)?$/i.exec(ip)?.[1] ?? /^\[(.+)\]/.exec(ip)?.[1] ?? ip;
}

/** The visitor's own port. Behind a proxy, the socket's is the proxy's, so only the configured header can tell. */
export function sourcePort(request: FastifyRequest, { PROXY_PORT_HEADER }: Settings): number | null {
  if ((request.ips?.length ?? 1) === 1) return request.socket.remotePort ?? null;
  const port = Number(PROXY_PORT_HEADER && request.headers[PROXY_PORT_HEADER]);
  return Number.isInteger(port) && port > 0 && port <= 65535 ? port : null;
}
