import { blockCalls } from "~/contracts/blocks/calls";
import { isoTime } from "~/server/platform/db/database";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { block, blocksBy, listBlocked, unblock } from "./manage";

export default {
  routes(app, site) {
    implement(app, blockCalls, {
      "PUT /users/:id/block": ({ viewer, params }) => block(site, viewer.id, params.id),
      "DELETE /users/:id/block": ({ viewer, params }) => unblock(site, viewer.id, params.id),
      "GET /blocks": ({ viewer, query }) => listBlocked(site.db, viewer.id, query),
    });
  },

  async exportData({ db }, userId) {
    const rows = await blocksBy(db, userId).selectAll().orderBy("blocked_id").execute();
    return { blocks: rows.map((row) => ({ userId: row.blocked_id, since: isoTime(row.created_at) })) };
  },
} satisfies Module;
