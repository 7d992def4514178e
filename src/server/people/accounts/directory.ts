import { randomUUID } from "node:crypto";
import { setImmediate } from "node:timers/promises";
import type { SelectQueryBuilder } from "kysely";
import { LRUCache } from "lru-cache";
import { whileUnchanged } from "~/server/platform/cache";
import type { Tables } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { BLOCK_SIZE, blockOf } from "./directory-changes";
import { type Block, type Entry, searchBlocks, toBlock } from "./directory-search";

const REMEMBERED_IDS = 500_000;

/** Runs the query for one block of readers, with the columns that its entries need. */
type Load = (readers: SelectQueryBuilder<Tables, "users", object>) => Promise<Entry[]>;

/**
 * Readers' names in memory, because no index that both engines share finds a piece of a word. It loads on first use,
 * and after any write reloads just the blocks that `noteReaderChanged` marked, on whichever instance.
 */
export class Directory {
  private readonly blocks: Block[] = [];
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
    const ids = this.results.get(key) ?? searchBlocks(this.blocks, distinct, withRestricted);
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
    const marked = await db.selectFrom("directory_blocks").selectAll().execute();
    const versions = new Map(marked.map(({ block, version }) => [block, version]));
    const newest = await db.selectFrom("users").select("id").orderBy("id", "desc").limit(1).executeTakeFirst();
    const count = Math.max(blockOf(newest?.id ?? 0) + 1, this.blocks.length);

    for (let block = 0; block < count; block++) {
      const first = block * BLOCK_SIZE;
      const last = Math.min(first + BLOCK_SIZE - 1, newest?.id ?? 0);
      const stamp = `${versions.get(block)} ${last}`;
      if (stamp === this.stamps[block]) continue;
      const readers = db.selectFrom("users").where("id", ">=", first).where("id", "<=", last).orderBy("id", "desc");
      this.blocks[block] = toBlock(await this.load(readers));
      this.stamps[block] = stamp;
      this.results.clear();
      await setImmediate();
    }
  }
}
