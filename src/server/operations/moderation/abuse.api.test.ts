import { expect, test } from "vitest";
import { TARGET_TYPES } from "~/contracts/moderation/target-types";
import { testCommunity } from "~/server/testing/community";

async function uphold({ admin }, author, decided) {
  await author.post(`/decisions/${decided.body.decision._id}/appeal`, { text: "Foi engano." });
  const [appeal] = (await admin.get("/moderation/appeals")).body.appeals;
  await admin.post(`/moderation/appeals/${appeal._id}/answer`, { upheld: true, explanation: "Tem razão." });
  return (await author.get("/decisions")).body.decisions[0].appeal.outcome;
}

test("exactly one module answers for each type of thing that can be reported", async () => {
  const { site } = await testCommunity();
  const served = site.modules.flatMap((module) => Object.keys(module.reportables ?? {}));
  expect(served.sort()).toEqual(TARGET_TYPES.toSorted());
});

test("commenting and then blocking the author takes the comment off for everyone, until the block ends", async () => {
  const world = await testCommunity();
  const { ana, bia, caio, visitor, review, comment, suspend, unsuspend, moderate } = world;
  const { _id } = await review(ana);
  await comment(bia, _id, "Ofensa.");
  async function expectComments(count) {
    for (const client of [visitor, ana, caio]) {
      expect((await client.get(`/review-comments?reviewId=${_id}`)).body.comments).toHaveLength(count);
      expect((await client.get(`/reviews/${_id}`)).body.review.commentCount).toBe(count);
    }
  }

  await bia.put(`/users/${ana.id}/block`);
  await expectComments(0);
  await suspend(bia);
  await unsuspend(bia);
  await expectComments(0);
  await uphold(world, ana, await moderate("review", _id, "remove"));
  await expectComments(0);
  await ana.put(`/users/${bia.id}/block`);
  await bia.delete(`/users/${ana.id}/block`);
  await expectComments(0);
  await ana.delete(`/users/${bia.id}/block`);
  await expectComments(1);
});

test("so it is with answers to her reading and replies to her club posts", async () => {
  const { ana, bia, caio, newBook } = await testCommunity();
  const bookId = await newBook();
  const { item } = (await ana.post("/library-items", { bookId, status: "reading" })).body;
  const posted = { progress: { unit: "page", value: 0 }, isPosted: true };
  const { entry } = (await ana.post(`/library-items/${item._id}/diary`, posted)).body;
  await ana.patch("/users", { sharesActivity: true });
  const { club } = (await caio.post("/clubs", { name: "Clube" })).body;
  const { read } = (await caio.post(`/clubs/${club._id}/reads`, { bookId })).body;
  for (const reader of [ana, bia]) await reader.post("/clubs/join", { inviteCode: club.inviteCode });
  const { post } = (await ana.post(`/club-reads/${read._id}/posts`, { text: "Oi.", percent: 0 })).body;

  for (const [path, under] of [
    [`/activities/diary-${entry._id}`, "answers"],
    [`/activities/reading-${item._id}`, "answers"],
    [`/club-posts/${post._id}`, "replies"],
  ]) {
    async function counts() {
      const { activity, post } = (await caio.get(path)).body;
      return [activity?.answerCount ?? post.replyCount, (await caio.get(`${path}/${under}`)).body.total];
    }
    for (const reader of [bia, caio]) await reader.post(`${path}/${under}`, { text: "Resposta." });
    expect(await counts()).toEqual([2, 2]);
    await bia.put(`/users/${ana.id}/block`);
    expect(await counts()).toEqual([1, 1]);
    await bia.delete(`/users/${ana.id}/block`);
    expect(await counts()).toEqual([2, 2]);
  }
});

test("an offensive name is reset everywhere, and an appeal brings it back unless she chose another", async () => {
  const world = await testCommunity();
  const { caio, visitor, moderate, messages } = world;
  const found = async () => (await visitor.get("/users/community?q=caio")).body.total;

  const reset = await moderate("profile", caio.id, "reset_name");
  expect((await visitor.get(`/users/${caio.id}`)).body.user.name).toBe(`Leitor ${caio.id}`);
  expect(await found()).toBe(0);
  expect((await messages(caio))[0]).toContain("A moderação redefiniu seu nome.");
  expect((await moderate("profile", caio.id, "reset_name")).status).toBe(409);

  expect([await uphold(world, caio, reset), await found()]).toEqual(["O conteúdo foi restaurado.", 1]);
  const again = await moderate("profile", caio.id, "reset_name");
  await caio.patch("/users", { name: "Carlos" });
  expect([await uphold(world, caio, again), await found()]).toEqual([expect.stringContaining("não pôde voltar"), 0]);
});

test("a suspended reader reports and hides her profile, but publishes nothing on it", async () => {
  const { ana, bia, visitor, review, suspend, unsuspend } = await testCommunity();
  await ana.patch("/users", { bio: "Moro na rua tal." });
  await suspend(ana);

  const report = { targetType: "review", targetId: (await review(bia))._id, reason: "harassment" };
  expect((await ana.post("/reports", report)).status).toBe(201);
  for (const edit of [{ name: "Outro nome" }, { bio: "Outra bio.", membersOnly: true }]) {
    expect((await ana.patch("/users", edit)).status).toBe(403);
  }
  const { body } = await ana.patch("/users", { name: "Ana", membersOnly: true, removeBio: true });
  expect(body.user).toMatchObject({ membersOnly: true, bio: null });
  await unsuspend(ana);
  expect((await visitor.get(`/users/${ana.id}`)).status).toBe(401);
});

test("an author is told when an admin deletes her comment or her review, and not when she does", async () => {
  const { ana, admin, review, comment, messages } = await testCommunity();
  const { _id } = await review(ana);
  await ana.delete(`/review-comments/${(await comment(ana, _id))._id}`);
  await admin.delete(`/review-comments/${(await comment(ana, _id))._id}`);
  await admin.delete(`/reviews/admin/${_id}`);

  expect(await messages(ana)).toEqual([
    "A moderação excluiu sua review de “Livro 1”.",
    "A moderação excluiu um comentário seu em uma review.",
  ]);
});

test("an upheld appeal says when the review could not come back", async () => {
  const world = await testCommunity();
  const { ana, review, moderate, messages } = world;
  const { _id, itemId } = await review(ana);
  const removal = await moderate("review", _id, "remove");
  await review(ana, { itemId, text: "Escrevi de novo." });

  const outcome = await uphold(world, ana, removal);
  expect(outcome).toMatch(/^A review não pôde voltar, porque outra/);
  expect((await messages(ana))[0]).toContain(outcome);
});
