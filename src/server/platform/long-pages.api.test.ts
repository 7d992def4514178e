import fc from "fast-check";
import { sql } from "kysely";
import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";
import { longPages } from "./long-pages";

test("deep pages, read in any order and between writes, are slices of the sorted list", async () => {
  const { db, site } = await testSite();
  await sql`create table scores (id integer primary key, team integer, points integer)`.execute(db);
  let rows = Array.from({ length: 6000 }, (_, id) => ({ id, team: id % 2, points: (id * 7919) % 13 }));
  await db.insertInto("scores").values(rows).execute();
  const pageOf = longPages("scores", ["points", "id"], (from, team) =>
    from.selectFrom("scores").where("team", "=", team),
  );

  const step = fc.record({ team: fc.nat(1), page: fc.integer({ min: 1, max: 155 }), removed: fc.nat(5999) });
  for (const [turn, { team, page, removed }] of fc.sample(step, { seed: 9, numRuns: 300 }).entries()) {
    if (turn % 60 === 59) {
      await db.deleteFrom("scores").where("id", "=", removed).execute();
      rows = rows.filter(({ id }) => id !== removed);
    }
    const sorted = rows.filter((row) => row.team === team).sort((a, b) => b.points - a.points || b.id - a.id);
    const expected = sorted.slice((page - 1) * 20, page * 20).map(({ id }) => id);
    expect(await pageOf(site, { page, limit: 20 }, sorted.length, team)).toEqual(expected);
  }
});
