import type { Socket } from "node:net";
import type { FastifyInstance } from "fastify";
import { SECOND } from "~/common/dates";

const DEADLINE = 20 * SECOND;
const SWEEP_MS = 50;

/** Makes `app.close()` wait for the requests under way, up to a deadline, and for nothing else. */
export function drainOnClose(app: FastifyInstance): void {
  const sockets = new Set<Socket>();
  app.server.on("connection", (socket: Socket) => {
    sockets.add(socket);
    socket.once("close", () => sockets.delete(socket));
  });

  app.addHook("preClose", async () => {
    const deadline = performance.now() + DEADLINE;
    // Node closes only the connections that are idle at this moment, and not those that a browser opened in advance.
    const sweep = setInterval(() => {
      app.server.closeIdleConnections();
      for (const socket of sockets) if (socket.bytesRead === 0 || performance.now() > deadline) socket.destroy();
      if (sockets.size === 0) clearInterval(sweep);
    }, SWEEP_MS);
  });
}
