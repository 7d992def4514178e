import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { runCommand } from "~/server/testing/program";
import { freshEnvironment, testSite, travelTo } from "~/server/testing/test-site";

const CALLS = { retrospectiva: "/year-in-review/2026", "para-voce": "/recommendations/for-you" };

test.each(Object.entries(CALLS))(
  "%s is open to all unless named, and then only while Premium lasts",
  async (name, path) => {
    expect((await (await (await testSite()).reader()).get(path)).status).toBe(200);

    const { reader } = await testSite({ EARLY_ACCESS: ` ${name.toUpperCase()}, ` });
    const [free, premium] = [await reader(), await reader({ premium_until: Date.now() + DAY })];
    expect(await free.get(path)).toMatchObject({ status: 403, body: { message: expect.stringContaining("Premium") } });
    expect((await free.get("/subscription/plan")).body.earlyAccess).toHaveLength(1);
    expect((await premium.get(path)).status).toBe(200);
    travelTo(Date.now() + 2 * DAY);
    expect((await premium.get(path)).status).toBe(403);
  },
);

test("an unknown name stops the boot and lists the known ones", async () => {
  const { code, stderr } = await runCommand(["serve"], { ...(await freshEnvironment()), EARLY_ACCESS: "clubes" });
  expect([code, stderr]).toEqual([1, expect.stringContaining('"clubes" não existe; use retrospectiva, para-voce')]);
});
