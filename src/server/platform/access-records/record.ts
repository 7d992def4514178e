import type { FastifyRequest } from "fastify";
import { LRUCache } from "lru-cache";
import { MINUTE } from "~/common/dates";
import { isOutage } from "../db/failures";
import { plainAddress, sourcePort } from "../http/client-address";
import { perSite } from "../per-site";
import type { Site } from "../site";
import type { AccessRecord } from "./tables";

/** A session or a visitor that keeps its address is recorded again only after this long. */
const REPEAT_AFTER = 5 * MINUTE;
const MAX_WAITING = 100_000;
const BATCH_SIZE = 500;

const stateOf = perSite(() => ({
  recordedAt: new LRUCache<string, number>({ max: 20_000 }),
  waiting: [] as AccessRecord[],
}));

/** Notes a request in memory. A write for each would cost a disk sync and end the page cache. */
export function noteAccess(site: Site, request: FastifyRequest): void {
  const { recordedAt, waiting } = stateOf(site);
  const { viewer } = request;
  const ip = plainAddress(request.ip);
  const key = viewer ? `${ip} ${viewer.id} ${viewer.sessionId}` : ip;
  const at = Date.now();
  if (!ip || at - (recordedAt.get(key) ?? 0) < REPEAT_AFTER || waiting.length >= MAX_WAITING) return;

  recordedAt.set(key, at);
  waiting.push({ at, ip, port: sourcePort(request, site.settings), user_id: viewer?.id ?? null });
}

/** Writes what was noted. While the database is down, it goes on waiting. */
export async function saveAccessRecords(site: Site): Promise<void> {
  const { waiting } = stateOf(site);
  while (waiting.length > 0) {
    const batch = waiting.splice(0, BATCH_SIZE);
    try {
      await site.db.insertInto("access_records").values(batch).execute();
    } catch (error) {
      if (!isOutage(error)) throw error;
      waiting.unshift(...batch);
      return site.log.warn({ err: error, waiting: waiting.length }, "access records not saved");
    }
  }
}
