import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { importShelf } from "~/server/operations/shelf-import/testing/shelves";
import { startSession } from "~/server/people/accounts/sessions";
import { storeImage } from "~/server/platform/images/store";
import { testCommunity } from "~/server/testing/community";
import { travelTo } from "~/server/testing/test-site";

const appeal = (reader, decided) =>
  reader.post(`/decisions/${decided.body.decision._id}/appeal`, { text: "Foi engano." });

async function answer(admin, upheld) {
  const [{ _id }] = (await admin.get("/moderation/appeals")).body.appeals;
  const send = () => admin.post(`/moderation/appeals/${_id}/answer`, { upheld, explanation: "Revimos o caso." });
  const answers = await Promise.all([send(), send()]);
  expect(answers.map(({ status }) => status).sort()).toEqual([200, 409]);
  return answers.find(({ status }) => status === 200).body.outcome;
}

async function overturn({ admin }, author, decided) {
  expect((await appeal(author, decided)).status).toBe(204);
  return answer(admin, true);
}

const RESTORED = "O conteúdo foi restaurado.";

test("an upheld appeal brings a review back at its address, with its comments, likes and stars", async () => {
  const world = await testCommunity();
  const { ana, bia, caio, visitor, review, comment, moderate, messages, rows } = world;
  const { _id, itemId } = await review(ana, { rating: 5 });
  await ana.patch(`/reviews/${_id}`, { text: "Editada." });
  for (const other of [bia, caio]) {
    await comment(other, _id);
    await other.put(`/reviews/${_id}/like`);
  }
  const paths = [`/reviews/${_id}`, `/review-comments?reviewId=${_id}`, `/books/${itemId}`];
  const look = () => Promise.all(paths.map(async (path) => (await visitor.get(path)).body));
  const before = await look();
  await bia.post("/reports", { targetType: "review", targetId: _id, reason: "spam" });
  const decided = await moderate("review", _id, "remove");
  expect((await visitor.get(paths[0])).status).toBe(404);

  expect([(await appeal(caio, decided)).status, (await appeal(bia, decided)).status]).toEqual([404, 409]);
  expect(await overturn(world, ana, decided)).toBe(RESTORED);
  expect(await look()).toEqual(before);
  expect((await appeal(ana, decided)).status).toBe(409);
  expect((await messages(ana))[0]).toBe(`Seu recurso foi aceito. ${RESTORED}\nJustificativa: Revimos o caso.`);
  expect((await messages(bia))[0]).toContain("foi revista em recurso");
  expect((await bia.get("/reports")).body.reports[0].decision).toMatchObject({ isReversed: true, appeal: null });
  expect((await rows("audit_log")).map(({ action }) => action)).toEqual(["review.remove", "appeal.uphold"]);
  expect(await rows("removed_items")).toEqual([]);
});

test("a restored review respects the merges, suspensions and deletions since its removal", async () => {
  const world = await testCommunity();
  const { ana, bia, caio, visitor, review, comment, moderate, newBook, merge, suspend, unsuspend, erase } = world;
  const { _id, itemId } = await review(ana);
  for (const other of [bia, caio]) {
    await comment(other, _id);
    await other.put(`/reviews/${_id}/like`);
  }
  const decided = await moderate("review", _id, "remove", { suspendAuthor: true });
  const survivor = await newBook();
  await merge(itemId, survivor);
  await suspend(bia);
  await erase(caio);

  expect(await overturn(world, ana, decided)).toBe(RESTORED);
  const reviewCount = async () => (await visitor.get(`/books/${survivor}`)).body.reviewCount;
  expect([await reviewCount(), (await visitor.get(`/reviews/${_id}`)).status]).toEqual([0, 404]);
  await unsuspend(ana);
  const shown = async () => (await visitor.get(`/reviews/${_id}`)).body.review;
  expect([await reviewCount(), await shown()]).toMatchObject([1, { itemId: survivor, likeCount: 0, commentCount: 0 }]);
  await unsuspend(bia);
  expect(await shown()).toMatchObject({ likeCount: 1, commentCount: 1 });
});

test("what was rewritten, or lost its place, is not overwritten, and the reader is told", async () => {
  const world = await testCommunity();
  const { ana, bia, review, comment, moderate, rows } = world;
  const { _id, itemId } = await review(ana);
  const commentGone = await moderate("comment", (await comment(bia, _id))._id, "remove");
  const reviewGone = await moderate("review", _id, "remove");
  await review(ana, { itemId, text: "Versão nova." });
  expect(await overturn(world, ana, reviewGone)).toContain("não pôde voltar");
  expect(await overturn(world, bia, commentGone)).toContain("não pôde voltar");
  expect([await rows("reviews"), await rows("comments")]).toMatchObject([[{ text: "Versão nova." }], []]);
});

test("a comment, a list, a book, a cover, a bio and a photo each go and come back", async () => {
  const world = await testCommunity();
  const { ana, reader, visitor, app, db, review, comment, moderate, newBook } = world;
  const image = (hash) => storeImage(db, { hash, thumbnail: Buffer.from("small"), bytes: Buffer.from(hash) });
  const dora = await reader({ name: "Dora", bio: "Minha bio.", avatar_hash: await image("photo") });
  const bookId = await newBook({ coverHash: await image("cover") });
  await db
    .updateTable("books")
    .set({ added_by: Number(dora.id) })
    .execute();
  const reviewId = (await review(ana))._id;
  const commentId = (await comment(dora, reviewId))._id;
  const listId = (await dora.post("/lists", { title: "Lista", isPublic: true, bookId })).body.list._id;
  const read = async (path) => (await visitor.get(path)).body;
  const serves = async (hash) => (await app.inject(`/images/${hash}.webp`)).body === hash;

  for (const [type, id, action, shows] of [
    ["comment", commentId, "remove", async () => (await read(`/review-comments?reviewId=${reviewId}`)).total === 1],
    [
      "list",
      listId,
      "remove",
      async () => (await read("/lists")).total === 1 || "list" in (await read(`/lists/${listId}`)),
    ],
    [
      "book",
      bookId,
      "remove",
      async () => (await read(`/lists/${listId}`)).total === 1 || "id" in (await read(`/books/${bookId}`)),
    ],
    [
      "book",
      bookId,
      "remove_photo",
      async () => (await serves("cover")) || (await read(`/books/${bookId}`)).cover !== null,
    ],
    ["profile", dora.id, "remove", async () => (await read(`/users/${dora.id}`)).user.bio === "Minha bio."],
    ["profile", dora.id, "remove_photo", () => serves("photo")],
  ]) {
    const decided = await moderate(type, id, action);
    expect([decided.status, await shows()], `${type} ${action}`).toEqual([201, false]);
    expect((await moderate(type, id, action)).status).toBeOneOf([404, 409]);
    expect([await overturn(world, dora, decided), await shows()], `${type} ${action}`).toEqual([RESTORED, true]);
  }
  expect((await read(`/users/${dora.id}`)).user.avatarUrl).toBe("/images/photo.webp");
  expect((await read("/lists")).lists).toMatchObject([{ bookCount: 1, books: [{ cover: "/images/cover.webp" }] }]);

  await moderate("list", listId, "remove");
  await dora.patch(`/lists/${listId}`, { isPublic: false });
  expect((await dora.patch(`/lists/${listId}`, { isPublic: true })).status).toBe(409);
});

test("a suspended reader reads and appeals, and an appeal lifts only its own suspension", async () => {
  const world = await testCommunity();
  const { ana, admin, visitor, review, suspend, unsuspend } = world;
  const { itemId } = await review(ana);
  const earlier = await suspend(ana);
  await unsuspend(ana);
  const later = await suspend(ana);
  expect((await admin.get("/moderation/suspensions")).body).toMatchObject({ total: 1, users: [{ name: "Ana" }] });
  expect((await visitor.get(`/books/${itemId}`)).body.reviewCount).toBe(0);
  expect((await visitor.get("/users/community?q=ana")).body.total).toBe(0);
  expect((await ana.post("/lists", { title: "Lista" })).status).toBe(403);
  expect((await ana.post("/notifications/read")).status).toBe(204);

  expect(await overturn(world, ana, earlier)).toBe("Essa suspensão já não estava em vigor.");
  expect(await overturn(world, ana, later)).toBe("A conta foi reativada.");
  expect((await visitor.get(`/books/${itemId}`)).body.reviewCount).toBe(1);
  expect((await ana.post("/lists", { title: "Lista" })).status).toBe(201);
});

test("one admin always remains, even when two suspend each other at once", async () => {
  const { admin, reader, suspend, rows } = await testCommunity();
  expect((await suspend(admin)).status).toBe(409);
  expect([await rows("decisions"), await rows("notifications")]).toEqual([[], []]);
  const other = await reader({ role: "admin" });
  const back = { targetType: "profile", targetId: admin.id, action: "suspend", explanation: "Revide." };
  await Promise.all([suspend(other), other.post("/moderation/decisions", back)]);
  expect((await rows("users")).filter((user) => user.role === "admin" && !user.suspended_at)).toHaveLength(1);
});

test("a reporter's upheld appeal reopens the report, and a denied one changes nothing", async () => {
  const { ana, bia, caio, admin, review, messages } = await testCommunity();
  const body = { targetType: "review", targetId: (await review(ana))._id, reason: "spam" };
  const { report } = (await bia.post("/reports", body)).body;
  await caio.post("/reports", body);
  const dismissed = await admin.post(`/reports/admin/${report._id}/decision`, {
    action: "dismiss",
    explanation: "Ok.",
  });
  expect((await messages(ana))[0]).toContain("decidiu não tomar nenhuma medida");
  expect((await appeal(ana, dismissed)).status).toBe(409);

  await appeal(caio, dismissed);
  expect((await appeal(caio, dismissed)).body.message).toBe("Você já recorreu desta decisão.");
  expect([await answer(admin, false), (await admin.get("/reports/admin")).body.total]).toEqual([
    "A decisão foi mantida.",
    0,
  ]);
  await appeal(bia, dismissed);
  await answer(admin, true);
  expect((await admin.get("/reports/admin")).body.reports).toMatchObject([{ reporter: { name: "Bia" } }]);
  expect((await admin.get("/moderation/appeals?status=decided")).body.total).toBe(2);
});

test("after 180 days there is no appeal, and copies go unless an appeal is waiting", async () => {
  const { ana, bia, db, withToken, review, moderate, runJob, rows } = await testCommunity();
  const expired = await moderate("review", (await review(ana, { text: "Da Ana." }))._id, "remove");
  await appeal(bia, await moderate("review", (await review(bia, { text: "Da Bia." }))._id, "remove"));
  await runJob("purge-moderation-copies");
  expect(await rows("removed_items")).toHaveLength(2);

  travelTo(Date.now() + 181 * DAY);
  expect((await appeal(withToken(await startSession(db, Number(ana.id))), expired)).status).toBe(409);
  await runJob("purge-moderation-copies");
  expect(await rows("removed_items")).toMatchObject([{ text: "Da Bia." }]);
  expect(JSON.stringify(await rows("decisions"))).not.toContain("Da Ana.");
});

test("an appeal can be upheld after the review's book is gone", async () => {
  const world = await testCommunity();
  const { ana, moderate, rows } = world;
  const { _id } = await importShelf(ana, "Title,Rating,Review\nLivro raro,5,Bom", { publishReviews: true });
  const decided = await moderate("review", String((await rows("reviews"))[0].id), "remove");
  await ana.post(`/library-imports/${_id}/undo`);
  expect(await rows("books")).toEqual([]);

  expect(await overturn(world, ana, decided)).toContain("não pôde voltar");
});

test("a comment cleared while its review is removed comes back with the review", async () => {
  const world = await testCommunity();
  const { ana, bia, visitor, review, comment, moderate } = world;
  const { _id } = await review(ana);
  const onComment = await moderate("comment", (await comment(bia, _id))._id, "remove");
  const onReview = await moderate("review", _id, "remove");

  expect(await overturn(world, bia, onComment)).toContain("ele volta junto");
  expect(await overturn(world, ana, onReview)).toBe(RESTORED);

  const { body } = await visitor.get(`/review-comments?reviewId=${_id}`);
  expect(body).toMatchObject({ total: 1, comments: [{ text: "Concordo!" }] });
});
