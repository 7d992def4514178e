import { finished } from "node:stream";
import type { FastifyInstance } from "fastify";

const MB = 1024 * 1024;
const BYTES_AT_ONCE = 40 * MB;
/** The largest file that any call takes, and so the most that one request counts for. */
const LARGEST = 20 * MB;

/** Uploads are held in memory, so those past a total size wait, unread, until earlier ones have been answered. */
export function queueUploads(app: FastifyInstance): void {
  const waiting: { bytes: number; admit(): void }[] = [];
  let free = BYTES_AT_ONCE;

  function admitWaiting(): void {
    for (let next = waiting[0]; next && next.bytes <= free; next = waiting[0]) {
      waiting.shift();
      free -= next.bytes;
      next.admit();
    }
  }

  app.addHook("preHandler", (request, reply, done) => {
    if (!request.isMultipart()) return done();
    const bytes = Math.min(Number(request.headers["content-length"] ?? LARGEST), LARGEST);
    waiting.push({
      bytes,
      admit() {
        // Also called when the sender has given up, now or while waiting.
        finished(reply.raw, () => {
          free += bytes;
          admitWaiting();
        });
        done();
      },
    });
    admitWaiting();
  });
}
