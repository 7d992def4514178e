import { follow } from "~/server/community/follows/follow";
import { setAccountColumns } from "~/server/people/accounts/users";
import { block } from "~/server/people/blocks/manage";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import type { Cast } from "./cast";

export function fillFollows(site: Site, { adminId, readerId, otherReaderIds: others }: Cast): Promise<void> {
  return transact(site.db, async (tx) => {
    const circle = others.slice(0, 8);
    for (const ownId of [readerId, adminId]) {
      for (const id of circle) await follow(tx, ownId, id);
      for (const id of circle.slice(0, 3)) await follow(tx, id, ownId);
    }
    for (const [position, id] of others.entries()) {
      for (const nextId of others.slice(position + 1, position + 4)) await follow(tx, id, nextId);
    }

    for (const id of circle.slice(0, 2)) await setAccountColumns(tx, id, { shares_activity: 1 });
    for (const id of others.slice(circle.length).slice(-1)) await block({ ...site, db: tx }, readerId, id);
  });
}
