import { randomUUID } from "node:crypto";
import { setImmediate } from "node:timers/promises";
import type { SelectQueryBuilder } from "kysely";
import { LRUCache } from "lru-cache";
import { whileUnchanged } from "~/server/platform/cache";
import type { Tables } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { SEGMENT_SIZE, segmentOf } from "./directory-changes";
import { type Entry, type Segment, searchSegments, toSegment } from "./directory-search";

const REMEMBERED_IDS = 500_000;

/** Runs the query for one segment of readers, with the columns that its entries need. */
type Load = (readers: SelectQueryBuilder<Tables, "users", object>) => Promise<Entry[]>;

/**
 * Readers' names in memory, because no index that both engines share finds a piece of a word. It loads on first use,
 * and after any write reloads just the segments that `noteReaderChanged` marked, on whichever instance.
 */
export class Directory {
  private readonly segments: Segment[] = [];
  private readonly stamps: string[] = [];
  private readonly results = new LRUCache<string, Int32Array>({
    max: 500,
    maxSize: REMEMBERED_IDS,
    sizeCalculation: (ids) => ids.length + 1,
  });
  private readonly key = `directory ${randomUUID()}`;
  private refreshed: Promise<void> = Promise.resolve();

  constructor(
    private readonly site: Site,
    private readonly load: Load,
  ) {}

  /** The ids of the readers whose text holds every term, newest first. */
  async find(terms: string[], { withRestricted = true } = {}): Promise<Int32Array> {
    await this.catchUp();
    const distinct = [...new Set(terms)].sort();
    const key = [withRestricted, ...distinct].join("\n");
    const ids = this.results.get(key) ?? searchSegments(this.segments, distinct, withRestricted);
    this.results.set(key, ids);
    return ids;
  }

  private catchUp(): Promise<void> {
    return whileUnchanged(this.site, this.key, () => {
      // After the refresh under way, which may have read the versions before this write.
      const refresh = () => this.refresh();
      this.refreshed = this.refreshed.then(refresh, refresh);
      return this.refreshed;
    });
  }

  private async refresh(): Promise<void> {
    const { db } = this.site;
    const marked = await db.selectFrom("directory_segments").selectAll().execute();
    const versions = new Map(marked.map(({ segment, version }) => [segment, version]));
    const newest = await db.selectFrom("users").select("id").orderBy("id", "desc").limit(1).executeTakeFirst();
    const count = Math.max(segmentOf(newest?.id ?? 0) + 1, this.segments.length);

    for (let segment = 0; segment < count; segment++) {
      const first = segment * SEGMENT_SIZE;
      const last = Math.min(first + SEGMENT_SIZE - 1, newest?.id ?? 0);
      const stamp = `${versions.get(segment)} ${last}`;
      if (stamp === this.stamps[segment]) continue;
      const readers = db.selectFrom("users").where("id", ">=", first).where("id", "<=", last).orderBy("id", "desc");
      this.segments[segment] = toSegment(await this.load(readers));
      this.stamps[segment] = stamp;
      this.results.clear();
      await setImmediate();
    }
  }
}
