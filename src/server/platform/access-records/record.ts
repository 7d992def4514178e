import type { FastifyRequest } from "fastify";
import { LRUCache } from "lru-cache";
import pLimit from "p-limit";
import { MINUTE } from "~/common/dates";
import { isOutage } from "../db/failures";
import { batches } from "../db/paging";
import { plainAddress, sourcePort } from "../http/client-address";
import { perSite } from "../per-site";
import type { Site } from "../site";
import type { AccessRecord } from "./tables";

/** A session or a visitor that keeps its address is recorded again only after this long. */
const REPEAT_AFTER = 5 * MINUTE;
const MAX_WAITING = 100_000;

const stateOf = perSite(() => ({
  latest: new LRUCache<string, AccessRecord>({ max: 20_000 }),
  unsaved: new Set<AccessRecord>(),
  oneAtATime: pLimit(1),
}));

/** Notes a request in memory, since a write for each would cost a disk sync. True while its record is only there. */
export function noteAccess(site: Site, request: FastifyRequest): boolean {
  const { latest, unsaved } = stateOf(site);
  const { viewer } = request;
  const ip = plainAddress(request.ip);
  const key = viewer ? `${ip} ${viewer.id} ${viewer.sessionId}` : ip;
  const at = Date.now();
  const earlier = latest.get(key);
  if (earlier && at - earlier.at < REPEAT_AFTER) return unsaved.has(earlier);
  if (!ip || unsaved.size >= MAX_WAITING) return false;

  const record = { at, ip, port: sourcePort(request, site.settings), user_id: viewer?.id ?? null };
  latest.set(key, record);
  unsaved.add(record);
  return true;
}

/** Writes what was noted. While the database is down, it goes on waiting. */
export function saveAccessRecords(site: Site): Promise<void> {
  const { unsaved, oneAtATime } = stateOf(site);
  return oneAtATime(async () => {
    try {
      for (const batch of batches([...unsaved])) {
        await site.db.insertInto("access_records").values(batch).execute();
        for (const record of batch) unsaved.delete(record);
      }
    } catch (error) {
      if (!isOutage(error)) throw error;
      site.log.warn({ err: error, waiting: unsaved.size }, "access records not saved");
    }
  });
}
