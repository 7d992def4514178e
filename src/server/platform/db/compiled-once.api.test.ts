import { sql } from "kysely";
import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";
import { compiledOnce } from "./compiled-once";

test("a query is built once for each shape of its arguments, and runs with each call's own values", async () => {
  const { db } = await testSite();
  const jobs = ["a", "b", "c"].map((name, at) => ({ name: `test-${name}`, next_run_at: at }));
  await db.insertInto("jobs").values(jobs).execute();
  let builds = 0;
  const query = compiledOnce((from, names, filter) => {
    builds++;
    const named = from.selectFrom("jobs").select("next_run_at as at").where("name", "in", names).orderBy("name");
    return filter ? named.where("next_run_at", filter.isAbove ? ">" : "<", filter.at) : named;
  });
  const found = async (...values) => (await query(db, ...values)).map(({ at }) => at);

  expect(await found(["test-a", "test-b"], null)).toEqual([0, 1]);
  expect(await found(["test-c", "test-\0b"], null)).toEqual([1, 2]);
  expect(builds).toBe(1);
  expect(await found(["test-c"], null)).toEqual([2]);
  expect(await found(["test-a", "test-c"], { isAbove: true, at: 1 })).toEqual([2]);
  expect(await found(["test-a", "test-c"], { isAbove: false, at: 1 })).toEqual([0]);
  expect(await found(["test-a", "test-c"], { isAbove: false, at: 3 })).toEqual([0, 2]);
  expect(builds).toBe(4);
});

test("computing with a value while building is an error, since it would freeze the first call's", async () => {
  const { db } = await testSite();
  const query = compiledOnce((from, year) => from.selectNoFrom(sql`${`${year}-12-31`}`.as("day")));
  await expect(query(db, 2026)).rejects.toThrow("cannot compute");
});

test("a query goes on working when its table gains a column", async () => {
  const { db } = await testSite();
  const query = compiledOnce((from) => from.selectFrom("catalogue").selectAll());
  const many = () => Promise.all(Array.from({ length: 30 }, () => query(db)));
  await many();
  await sql`alter table catalogue add column extra integer`.execute(db);
  expect(await many()).toMatchObject(Array(30).fill([{ revision: 0, extra: null }]));
});
