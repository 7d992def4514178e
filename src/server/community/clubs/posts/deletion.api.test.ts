import { expect, test } from "vitest";
import { MINUTE } from "~/common/dates";
import { rowsOf } from "~/server/testing/rows";
import { travelTo } from "~/server/testing/test-site";
import { clubSite } from "../testing/club-site";

async function scene() {
  const club = await clubSite();
  const thread = `/club-posts/${(await club.say(club.bia, 40, "Um palpite"))._id}`;
  const { post } = (await club.caio.post(`${thread}/replies`, { text: "Duvido" })).body;
  const restore = async (reader, path) => (await reader.post(`${path}/restore`)).status;
  return { ...club, thread, reply: `/club-posts/${post._id}`, restore };
}

test("whoever deleted a post or a reply brings it back as it was, once", async () => {
  const { ana, bia, caio, ofRead, thread, reply, restore } = await scene();
  await ana.put(`${thread}/reveal`);
  const seen = async () => [(await ana.get(`${ofRead}/posts`)).body, (await ana.get(`${thread}/replies`)).body];
  const before = await seen();

  for (const [reader, path, other] of [
    [bia, thread, ana],
    [caio, reply, bia],
    [ana, thread, bia],
  ]) {
    await reader.delete(path);
    expect(await seen()).not.toEqual(before);
    expect([await restore(other, path), await restore(reader, path), await restore(reader, path)]).toEqual([
      404, 204, 404,
    ]);
    expect(await seen()).toEqual(before);
  }
  expect((await bia.get("/notifications")).body.notifications[0].message).toContain("desfez a exclusão");
});

test("nothing returns without its thread, its author's account or her seat, nor after ten minutes", async () => {
  const { db, ana, bia, caio, ofClub, thread, reply, restore, say, closeAccount, runJob } = await scene();
  await caio.post(`${thread}/replies`, { text: "Pensando bem" });
  await caio.delete(reply);
  await bia.delete(thread);
  expect(await restore(caio, reply)).toBe(404);
  await closeAccount(caio);
  expect(await restore(bia, thread)).toBe(204);
  expect((await bia.get(`${thread}/replies`)).body.total).toBe(0);

  await bia.delete(thread);
  await ana.delete(`${ofClub}/members/${bia.id}`);
  expect(await restore(bia, thread)).toBe(404);

  const late = `/club-posts/${(await say(ana, 0, "Oi"))._id}`;
  await ana.delete(late);
  travelTo(Date.now() + 11 * MINUTE);
  expect(await restore(ana, late)).toBe(404);
  await runJob("purge-deleted-club-posts");
  expect(await rowsOf(db, "deleted_club_posts")).toEqual([]);
});

test("a suspended host deletes only her own posts", async () => {
  const { ana, thread, say, decide } = await scene();
  const own = await say(ana, 0, "Oi");
  await decide("profile", ana.id, "suspend");
  expect((await ana.delete(thread)).status).toBe(403);
  expect((await ana.delete(`/club-posts/${own._id}`)).status).toBe(204);
});
