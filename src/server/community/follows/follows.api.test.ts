import { expect, test } from "vitest";
import { BLOCKS_MAX } from "~/contracts/blocks/limits";
import { FOLLOWING_MAX } from "~/contracts/follows/limits";
import { batches } from "~/server/platform/db/paging";
import { testCommunity } from "~/server/testing/community";

const names = async (viewer, path) => {
  const { users, total } = (await viewer.get(path)).body;
  expect(total).toBe(users.length);
  return users.map(({ name }) => name);
};

test("following is counted once, listed newest first, and can be undone", async () => {
  const { ana, bia, caio } = await testCommunity();
  await Promise.all([bia.put(`/users/${ana.id}/follow`), bia.put(`/users/${ana.id}/follow`)]);
  expect((await caio.put(`/users/${ana.id}/follow`)).status).toBe(204);
  await ana.put(`/users/${bia.id}/follow`);

  expect((await bia.get(`/users/${ana.id}/relationship`)).body).toEqual({
    followerCount: 2,
    followingCount: 1,
    isFollowing: true,
    followsYou: true,
    isBlocking: false,
  });
  expect(await names(bia, `/users/${ana.id}/followers`)).toEqual(["Caio", "Bia"]);
  expect(await names(caio, `/users/${ana.id}/following`)).toEqual(["Bia"]);
  expect(JSON.stringify((await bia.get(`/users/${ana.id}/followers`)).body)).not.toContain("@");

  expect((await bia.delete(`/users/${ana.id}/follow`)).status).toBe(204);
  expect(await names(bia, `/users/${ana.id}/followers`)).toEqual(["Caio"]);
});

test("nobody follows or blocks themselves or a missing reader, and visitors see no one's circle", async () => {
  const { ana, visitor, rows } = await testCommunity();
  for (const verb of ["follow", "block"]) {
    expect((await ana.put(`/users/${ana.id}/${verb}`)).status).toBe(400);
    for (const id of ["999", "abc", "99999999999"]) expect((await ana.put(`/users/${id}/${verb}`)).status).toBe(404);
    expect((await visitor.put(`/users/${ana.id}/${verb}`)).status).toBe(401);
    expect(await rows(`${verb}s`)).toEqual([]);
  }
  for (const part of ["followers", "following", "relationship"]) {
    expect((await visitor.get(`/users/${ana.id}/${part}`)).status).toBe(401);
  }
});

test("a block ends follows and stops follows, likes and comments both ways", async () => {
  const { ana, bia, caio, review, rows } = await testCommunity();
  const [anas, bias] = [await review(ana), await review(bia)];
  for (const [from, to] of [
    [ana, bia],
    [bia, ana],
    [ana, caio],
    [bia, caio],
    [caio, ana],
  ]) {
    await from.put(`/users/${to.id}/follow`);
  }
  expect((await ana.put(`/users/${bia.id}/block`)).status).toBe(204);

  for (const [from, to, theirs] of [
    [ana, bia, bias],
    [bia, ana, anas],
  ]) {
    expect((await from.put(`/users/${to.id}/follow`)).status).toBe(403);
    expect((await from.put(`/reviews/${theirs._id}/like`)).status).toBe(403);
    expect((await from.post("/review-comments", { reviewId: theirs._id, text: "Oi" })).status).toBe(403);
    expect(await names(from, `/users/${caio.id}/followers`)).toEqual([from.name]);
    expect(await names(from, `/users/${to.id}/following`)).toEqual([]);
    expect((await from.get("/feed")).body.total).toBe(0);
  }
  expect([await rows("follows"), await rows("review_likes"), await rows("comments")].map((r) => r.length)).toEqual([
    3, 0, 0,
  ]);
  expect(await names(caio, `/users/${caio.id}/followers`)).toEqual(["Bia", "Ana"]);
  expect((await bia.get(`/users/${ana.id}/relationship`)).body.isBlocking).toBe(false);
  expect([await names(ana, "/blocks"), await names(bia, "/blocks")]).toEqual([["Bia"], []]);

  await bia.delete(`/users/${ana.id}/block`);
  expect((await bia.put(`/users/${ana.id}/follow`)).status).toBe(403);
  await ana.delete(`/users/${bia.id}/block`);
  expect((await bia.put(`/users/${ana.id}/follow`)).status).toBe(204);
});

test("a follow that races a block never survives it", async () => {
  const { ana, reader, rows } = await testCommunity();
  for (let round = 0; round < 10; round++) {
    const other = await reader();
    await Promise.all([other.put(`/users/${ana.id}/follow`), ana.put(`/users/${other.id}/block`)]);
  }
  expect(await rows("follows")).toEqual([]);
});

test("suspended and erased readers leave every list and count", async () => {
  const { ana, bia, caio, suspend, unsuspend, erase } = await testCommunity();
  for (const other of [bia, caio]) {
    await other.put(`/users/${ana.id}/follow`);
    await ana.put(`/users/${other.id}/follow`);
  }
  await suspend(bia);
  expect((await ana.get(`/users/${ana.id}/relationship`)).body).toMatchObject({ followerCount: 1, followingCount: 1 });
  expect((await caio.get(`/users/${bia.id}/followers`)).status).toBe(404);
  expect((await caio.put(`/users/${bia.id}/follow`)).status).toBe(404);
  expect((await bia.put(`/users/${caio.id}/follow`)).status).toBe(403);
  expect((await bia.put(`/users/${caio.id}/block`)).status).toBe(204);

  await unsuspend(bia);
  expect((await bia.get("/users/me/export")).body).toMatchObject({
    following: [{ userId: Number(ana.id) }],
    followers: [{ userId: Number(ana.id) }],
    blocks: [{ userId: Number(caio.id) }],
  });
  await erase(caio);
  for (const side of ["followers", "following"]) expect(await names(ana, `/users/${ana.id}/${side}`)).toEqual(["Bia"]);
  expect(await names(bia, "/blocks")).toEqual([]);
});

test("follows and blocks stop at their limits", async () => {
  const { ana, bia, caio, db, rows } = await testCommunity();
  const ids = Array.from({ length: FOLLOWING_MAX }, (_, n) => 1000 + n);
  for (const batch of batches(ids)) {
    const common = { name: "N", folded_name: "n", password_hash: "none", created_at: 1 };
    await db
      .insertInto("users")
      .values(batch.map((id) => ({ id, email: `${id}@example.com`, ...common })))
      .execute();
    const follows = batch.map((id) => ({ follower_id: Number(ana.id), followed_id: id, created_at: 1 }));
    await db.insertInto("follows").values(follows).execute();
  }
  const blocks = ids.slice(0, BLOCKS_MAX).map((id) => ({ blocker_id: Number(bia.id), blocked_id: id, created_at: 1 }));
  await db.insertInto("blocks").values(blocks).execute();

  expect((await ana.put(`/users/${caio.id}/follow`)).body.message).toBe("Você pode seguir até 5.000 perfis.");
  expect((await bia.put(`/users/${caio.id}/block`)).body.message).toBe("Você pode bloquear até 1.000 perfis.");
  expect((await ana.put("/users/1000/follow")).status).toBe(204);
  expect([(await rows("follows")).length, (await rows("blocks")).length]).toEqual([FOLLOWING_MAX, BLOCKS_MAX]);
});
