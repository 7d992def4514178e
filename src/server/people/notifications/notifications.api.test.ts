import { setImmediate } from "node:timers/promises";
import { expect, test } from "vitest";
import { notifiesAbout, schemaFor } from "~/server/platform/db/columns";
import { testCommunity } from "~/server/testing/community";
import { notify } from "./notify";

const unread = async (reader) => (await reader.get("/notifications/unread")).body.unreadCount;

test("comments, likes and follows are told to their target alone, without spoilers", async () => {
  const { ana, bia, review, comment, visitor } = await testCommunity();
  const { _id } = await review(ana, { text: "||Ela morre.||" });
  await bia.put(`/users/${ana.id}/follow`);
  await bia.put(`/reviews/${_id}/like`);
  await comment(bia, _id, `Ótimo.\n||Ela morre.|| ${"palavra ".repeat(12)}||e o cão também morre, bem no fim do livro`);
  await comment(ana, _id);
  await ana.put(`/reviews/${_id}/like`);

  const { body } = await ana.get("/notifications");
  expect(body).toMatchObject({ total: 3, unreadCount: 3 });
  expect(body.notifications).toMatchObject([
    {
      type: "comment",
      message: "Bia comentou sua review de Livro 1.",
      link: expect.stringMatching(new RegExp(`^/review/${_id}#comentario-\\d+$`)),
      isRead: false,
    },
    { type: "like", message: "Bia curtiu sua review de Livro 1.", excerpt: null },
    { type: "follow", message: "Bia começou a seguir você.", link: `/perfil/${bia.id}`, actor: { name: "Bia" } },
  ]);
  expect(body.notifications[0].excerpt).toMatch(/^Ótimo\. \[spoiler\] palavra/);
  expect(JSON.stringify(body)).not.toMatch(/morre|@/);
  expect((await bia.get("/notifications")).body.total).toBe(0);
  expect((await visitor.get("/notifications")).status).toBe(401);
});

test("undoing and redoing a like or a follow, even around a block, tells nobody again", async () => {
  const { ana, bia, review } = await testCommunity();
  const paths = [`/reviews/${(await review(ana))._id}/like`, `/users/${ana.id}/follow`, `/users/${ana.id}/block`];
  for (let round = 0; round < 3; round++) {
    for (const path of paths) {
      await bia.put(path);
      await bia.delete(path);
    }
    expect((await ana.get("/notifications")).body).toMatchObject({ total: 2, unreadCount: round === 0 ? 2 : 0 });
    await ana.post("/notifications/read");
  }
});

test("marking as read leaves later notifications, and other readers', unread", async () => {
  const { ana, bia, caio } = await testCommunity();
  await bia.put(`/users/${ana.id}/follow`);
  await ana.put(`/users/${bia.id}/follow`);
  const [seen] = (await ana.get("/notifications")).body.notifications;
  await caio.put(`/users/${ana.id}/follow`);
  expect((await ana.post("/notifications/read", { upTo: seen._id })).status).toBe(204);
  expect((await ana.get("/notifications")).body.notifications.map(({ isRead }) => isRead)).toEqual([false, true]);
  await ana.post("/notifications/read", {});
  expect([await unread(ana), await unread(bia)]).toEqual([0, 1]);
});

test("a block either way, a suspension and a deletion hide notifications from the list and the counts", async () => {
  const { ana, bia, review, comment, suspend, unsuspend, erase } = await testCommunity();
  const { _id } = await review(ana);
  await bia.put(`/reviews/${_id}/like`);
  const commented = await comment(bia, _id);
  const expectShown = async (count) => {
    const { notifications, total, unreadCount } = (await ana.get("/notifications")).body;
    const exported = (await ana.get("/users/me/export")).body.notifications;
    expect([notifications.length, total, unreadCount, await unread(ana), exported.length]).toEqual(
      Array(5).fill(count),
    );
  };

  for (const [from, to] of [
    [ana, bia],
    [bia, ana],
  ]) {
    await from.put(`/users/${to.id}/block`);
    await expectShown(0);
    await from.delete(`/users/${to.id}/block`);
    await expectShown(2);
  }
  await suspend(bia);
  await expectShown(0);
  await unsuspend(bia);
  await bia.delete(`/review-comments/${commented._id}`);
  await expectShown(1);
  await erase(bia);
  await expectShown(0);
});

test("counts that were read while a block was being made do not outlive it", async () => {
  const { ana, bia, review } = await testCommunity();
  await bia.put(`/reviews/${(await review(ana))._id}/like`);
  const block = `/users/${bia.id}/block`;
  const afterTurns = async (turns) => {
    for (let turn = 0; turn < turns; turn++) await setImmediate();
  };
  for (let round = 0; round < 16; round++) {
    await Promise.all([ana.put(block), afterTurns(round % 8).then(() => ana.get("/notifications"))]);
    expect((await ana.get("/notifications")).body).toMatchObject({ notifications: [], total: 0, unreadCount: 0 });
    await ana.delete(block);
  }
});

test("any module can notify about a row of its own, once, and the notification goes with the row", async () => {
  const { site, db, ana, bia } = await testCommunity();
  const schema = schemaFor(site.engine, db);
  await schema.table("doodles").addColumn("text", "text").execute();
  await notifiesAbout(db, schema, "doodle_id", "doodles");
  const { id, text } = await db
    .insertInto("doodles")
    .values({ text: "Foi ||ele||." })
    .returningAll()
    .executeTakeFirst();
  const notice = { kind: "like", actorId: Number(bia.id), message: "curtiu seu desenho.", link: "/desenho", text };

  for (const _ of [1, 2])
    await notify(db, Number(ana.id), { ...notice, about: { doodle_id: id }, once: `like doodle ${id}` });
  expect((await ana.get("/notifications")).body.notifications).toMatchObject([
    { message: "Bia curtiu seu desenho.", link: "/desenho", excerpt: "Foi [spoiler]." },
  ]);
  await db.deleteFrom("doodles").execute();
  expect(await db.selectFrom("notifications").selectAll().execute()).toEqual([]);
});
