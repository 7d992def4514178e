import type { FastifyInstance, FastifyReply, FastifyRequest } from "fastify";
import { Refusal } from "../errors";

/** Keeps each turn of the event loop short, since a monitor's request takes several. */
const ADMITTED_PER_TURN = 16;
const MOST_RUNNING = 32;
/** A request that runs for longer is waiting for something, and gives up its place. */
const PLACE_HELD_MS = 250;
/** The first in line, a whole school, are always served. Those behind them are refused once they have waited this long. */
const NEVER_REFUSED = 300;
const PATIENCE_MS = 250;
const MOST_ACCEPTED_IN_A_ROW = 500;

const BUSY = new Refusal(503, "O site está muito movimentado agora. Tente de novo em instantes.", {
  retryAfterSeconds: 2,
});

/** Starts requests in order of arrival, a few at a time, and refuses the excess before any work is spent on it. */
export function admitRequests(app: FastifyInstance): void {
  const waiting: { since: number; reply: FastifyReply; done(refusal?: Refusal): void }[] = [];
  let running: { since: number; reply: FastifyReply }[] = [];
  let hasAccepted = false;
  let acceptedInARow = 0;

  app.server.on("connection", () => {
    hasAccepted = true;
  });
  app.addHook("onRequest", (request, reply, done) => {
    if (skipsLine(request)) return done();
    if (waiting.push({ since: performance.now(), reply, done }) === 1) setImmediate(admitSome);
  });

  function admitSome(): void {
    const now = performance.now();
    // Node accepts one connection a turn, so a crowd at the door gets in only if those turns do nothing else.
    const isAccepting = hasAccepted && ++acceptedInARow < MOST_ACCEPTED_IN_A_ROW;
    hasAccepted = false;
    if (isAccepting) return void setImmediate(admitSome);

    acceptedInARow = 0;
    running = running.filter(({ since, reply }) => !reply.sent && now - since < PLACE_HELD_MS);
    const admitted = waiting.splice(0, Math.min(ADMITTED_PER_TURN, MOST_RUNNING - running.length));
    const overdue = waiting.slice(NEVER_REFUSED).filter(({ since }) => now - since > PATIENCE_MS);
    waiting.splice(NEVER_REFUSED, overdue.length);
    if (waiting.length > 0) admitted.length > 0 ? setImmediate(admitSome) : setTimeout(admitSome, 1);

    for (const { done } of overdue) done(BUSY);
    for (const { reply, done } of admitted) {
      running.push({ since: now, reply });
      done();
    }
  }
}

/** Logins wait in the line for password hashing instead. */
function skipsLine({ routeOptions: { url, config } }: FastifyRequest): boolean {
  return url === "/api/health" || config.rateLimit === "entrance";
}
