import { followCalls } from "~/contracts/follows/calls";
import { type Db, isoTime } from "~/server/platform/db/database";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { follow, unfollow } from "./follow";
import { getRelationship, listReaders, SIDES, type Side } from "./read";

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, followCalls, {
      "PUT /users/:id/follow": ({ viewer, params }) => follow(db, viewer.id, params.id),
      "DELETE /users/:id/follow": ({ viewer, params }) => unfollow(db, viewer.id, params.id),
      "GET /users/:id/relationship": ({ viewer, params }) => getRelationship(site, viewer, params.id),
      "GET /users/:id/followers": ({ viewer, params, query }) =>
        listReaders(site, viewer, params.id, "followers", query),
      "GET /users/:id/following": ({ viewer, params, query }) =>
        listReaders(site, viewer, params.id, "following", query),
    });
  },

  exportData: async ({ db }, userId) => ({
    following: await exportSide(db, userId, "following"),
    followers: await exportSide(db, userId, "followers"),
  }),

  async afterBlockChange(tx, oneId, otherId) {
    await unfollow(tx, oneId, otherId);
    await unfollow(tx, otherId, oneId);
  },
} satisfies Module;

async function exportSide(db: Db, userId: number, side: Side) {
  const { own, other } = SIDES[side];
  const rows = await db.selectFrom("follows").selectAll().where(own, "=", userId).orderBy(other).execute();
  return rows.map((row) => ({ userId: row[other], since: isoTime(row.created_at) }));
}
