import { setTimeout } from "node:timers/promises";
import { expect, test, vi } from "vitest";
import { HOUR, MINUTE } from "~/common/dates";
import { testSite, travelTo } from "~/server/testing/test-site";
import { transact } from "../db/transact";
import { claim } from "./lease";
import { enqueue } from "./task";
import { runNow } from "./worker";

async function siteWith(fields, environment = {}) {
  const site = await testSite({ ...environment, LOG_LEVEL: "silent" });
  const task = { name: "trial", label: "Teste", ...fields };
  site.site.modules.push({ tasks: [task] });
  return { ...site, task, rows: () => site.db.selectFrom("tasks").selectAll().execute() };
}

test("a task exists only if its transaction commits, and runs once among several instances", async () => {
  const seen = [];
  const run = async (_site, number) => void seen.push(number);
  const one = await siteWith({ run });
  const two = await siteWith({ run }, one.environment);
  const undone = transact(one.db, (tx) => enqueue(tx, one.task, -1).then(() => Promise.reject(new Error("no"))));
  await expect(undone).rejects.toThrow("no");
  const numbers = [...Array(30).keys()];
  await Promise.all(numbers.map((number) => enqueue(one.db, one.task, number)));
  await Promise.all([one.drainTasks(), two.drainTasks()]);
  await vi.waitFor(async () => expect(await one.rows()).toEqual([]));
  expect(seen.sort((a, b) => a - b)).toEqual(numbers);
});

test("a failure is tried again later, until the attempts are spent, and its message is not stored", async () => {
  const run = vi.fn().mockRejectedValue(new Error("ana@example.com"));
  const { db, site, task, rows, drainTasks } = await siteWith({ run, attempts: 2, onGiveUp: vi.fn() });
  expect(await runNow(site, await enqueue(db, task, 7))).toBe(false);
  await drainTasks();
  expect(run).toHaveBeenCalledTimes(1);
  for (const _hour of [1, 2]) {
    travelTo(Date.now() + HOUR);
    await drainTasks();
  }
  expect(run).toHaveBeenCalledTimes(2);
  expect(task.onGiveUp.mock.calls.map(([, input]) => input)).toEqual([7]);
  expect(await rows()).toMatchObject([{ failed_at: expect.any(Number), last_error: "Erro interno" }]);
});

test("the task of an instance that vanished is taken over when its lease ends", async () => {
  const { db, task, drainTasks } = await siteWith({ run: vi.fn() });
  await transact(db, async (tx) => claim(tx, await enqueue(tx, task, null)));
  await drainTasks();
  expect(task.run).not.toHaveBeenCalled();
  travelTo(Date.now() + MINUTE);
  await drainTasks();
  expect(task.run).toHaveBeenCalledTimes(1);
});

test("long work outlasts a request's wait, stops at a shutdown and goes on after the restart", async () => {
  const first = await siteWith({ run: async () => "again" });
  expect(await runNow(first.site, await enqueue(first.db, first.task, null), 20)).toBe(false);
  await first.close();
  const second = await siteWith({ run: vi.fn() }, first.environment);
  await second.drainTasks();
  expect(second.task.run).toHaveBeenCalledTimes(1);
});

test("a key asked for again during its run gets another run, with the last input", async () => {
  const seen = [];
  const { db, task, drainTasks } = await siteWith({
    async run(_site, input) {
      if (input === "a") for (const next of ["b", "c"]) await enqueue(db, task, next, { key: 1 });
      await setTimeout(5);
      seen.push(input);
    },
  });
  await enqueue(db, task, "a", { key: 1 });
  await drainTasks();
  expect(seen).toEqual(["a", "c"]);
});
