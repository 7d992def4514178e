import { expect, test } from "vitest";
import { HOUR } from "~/common/dates";
import { testSite, travelTo } from "~/server/testing/test-site";

async function commented() {
  const site = await testSite();
  const [author, writer] = [await site.reader(), await site.reader()];
  const { review } = (await author.post("/reviews", { itemId: await site.book(), rating: 4, text: "Bom." })).body;
  for (const text of ["Primeiro", "Segundo"]) await writer.post("/review-comments", { reviewId: review._id, text });
  const shown = async () => (await site.visitor.get(`/review-comments?reviewId=${review._id}`)).body;
  const before = await shown();
  return { ...site, author, writer, shown, before, path: `/review-comments/${before.comments[0]._id}` };
}

test("a deleted comment returns once, as it was, and is announced again only if nobody had seen the notice", async () => {
  const { db, author, writer, shown, before, path } = await commented();
  for (const notices of [2, 1]) {
    await writer.delete(path);
    expect((await shown()).total).toBe(1);
    const answers = await Promise.all([1, 2].map(() => writer.post(`${path}/restore`)));
    expect(answers.map(({ status }) => status).sort()).toEqual([204, 404]);
    expect(await shown()).toEqual(before);
    expect(await db.selectFrom("notifications").select("id").execute()).toHaveLength(notices);
    await author.post("/notifications/read");
  }
});

test("only the admin who deleted a comment brings it back", async () => {
  const { admin, writer, shown, before, path } = await commented();
  const moderator = await admin();
  await moderator.delete(path);
  expect((await writer.post(`${path}/restore`)).status).toBe(404);
  expect((await moderator.post(`${path}/restore`)).status).toBe(204);
  expect(await shown()).toEqual(before);
});

test("undoing does not get a comment past a block", async () => {
  const { author, writer, shown, path } = await commented();
  await writer.delete(path);
  await author.put(`/users/${writer.id}/block`);
  await writer.post(`${path}/restore`);
  expect(await shown()).toMatchObject({ comments: [], total: 0 });
});

test("the copy is soon gone for good", async () => {
  const { db, runJob, writer, path } = await commented();
  await writer.delete(path);
  travelTo(Date.now() + HOUR);
  expect((await writer.post(`${path}/restore`)).status).toBe(404);
  await runJob("purge-deleted-comments");
  expect(await db.selectFrom("deleted_comments").selectAll().execute()).toEqual([]);
});
