import { expect, test } from "vitest";
import { closeAccount } from "~/server/operations/personal-data/close-account";
import { testSite } from "~/server/testing/test-site";

const SECRET = "O narrador está morto";

async function scene() {
  const site = await testSite();
  const [author, friend] = [await site.reader({ shares_activity: 1 }), await site.reader()];
  const bookId = await site.book({ pages: 200 });
  await friend.put(`/users/${author.id}/follow`);
  const shelve = async (reader) => (await reader.post("/library-items", { bookId, status: "reading" })).body.item._id;
  const itemId = await shelve(author);
  const body = { progress: { unit: "page", value: 100 }, text: SECRET, reaction: "surprised" };
  const { entry } = (await author.post(`/library-items/${itemId}/diary`, body)).body;
  await site.runJob("refresh-feed-summaries");
  const post = (isPosted = true) => author.patch(`/diary/${entry._id}`, { isPosted });
  return { site, author, friend, bookId, itemId, entry, shelve, post, path: `/activities/diary-${entry._id}` };
}

test("an entry is private until posted, then veiled until the viewer reads that far in her own edition, or asks", async () => {
  const { site, author, friend, shelve, post, path } = await scene();
  expect((await friend.get(`${path}?reveal=1`)).status).toBe(404);
  expect((await friend.get("/feed")).body.total).toBe(1);

  await post();
  await author.post(`${path}/answers`, { text: `Repito: ${SECRET}` });
  const seesSecret = (reader, query = "") =>
    Promise.all(
      ["/feed", path, `${path}/answers`].map(async (each) => (await reader.get(each + query)).bytes.includes(SECRET)),
    );
  const feed = (await friend.get("/feed")).body;
  expect(feed.total).toBe(2);
  expect(feed.items[0]).toMatchObject({ type: "diary", isVeiled: true, percent: 50, reaction: null, answerCount: 1 });
  expect(await seesSecret(friend)).toEqual([false, false, false]);
  expect(await seesSecret(site.visitor)).toEqual([false, false, false]);
  expect(await seesSecret(friend, "?reveal=1")).toEqual([false, true, true]);

  const diary = `/library-items/${await shelve(friend)}/diary`;
  await friend.post(diary, { progress: { unit: "minute", value: 299 }, minutes: 600 });
  expect(await seesSecret(friend)).toEqual([false, false, false]);
  await friend.post(diary, { progress: { unit: "minute", value: 300 } });
  expect(await seesSecret(friend)).toEqual([true, true, true]);

  await post(false);
  expect(await seesSecret(friend, "?reveal=1")).toEqual([false, false, false]);
});

test("entries and changes of status are liked and answered alike, through a merge and until an erasure", async () => {
  const { site, author, friend, bookId, itemId, post, path } = await scene();
  await post();
  for (const each of [path, `/activities/reading-${itemId}`]) {
    await Promise.all([friend.put(`${each}/like`), friend.put(`${each}/like`)]);
    await friend.delete(`${each}/like`);
    expect((await friend.get(each)).body.activity).toMatchObject({ likeCount: 0, isLiked: false });
    await friend.put(`${each}/like`);
    await friend.post(`${each}/answers`, { text: "Boa!" });
  }
  const links = (await author.get("/notifications")).body.notifications.map(({ link }) => link);
  expect(links.filter((link) => link.startsWith("/atividade/"))).toHaveLength(4);
  expect(String((await friend.get("/users/me/export")).bytes)).toContain("Boa!");

  const [admin, intoId] = [await site.admin(), await site.book({ title: "D. Casmurro" })];
  await author.post("/library-items", { bookId: intoId, status: "to-read" });
  await admin.post(`/curation/books/${bookId}/merge`, { intoId });
  await site.drainTasks();
  const received = { likeCount: 1, isLiked: true, answerCount: 1, book: { id: intoId } };
  expect((await friend.get("/feed")).body.items).toMatchObject([received, received]);

  await author.post("/library-items", { bookId: intoId, status: "abandoned" });
  expect((await friend.get("/feed")).body.items[0]).toMatchObject({ status: "abandoned", likeCount: 0 });
  await closeAccount(site.site, Number(friend.id));
  await site.drainTasks();
  expect((await author.get(path)).body.activity).toMatchObject({ likeCount: 0, answerCount: 0 });
});

test("a status that is not shared has no page", async () => {
  const { author, friend, itemId } = await scene();
  await author.patch("/users", { sharesActivity: false });
  expect((await friend.get(`/activities/reading-${itemId}`)).status).toBe(404);
  expect((await friend.put(`/activities/reading-${itemId}/like`)).status).toBe(404);
});

test("moderation removes an answer and an entry, which stays in its author's diary", async () => {
  const { site, author, friend, entry, post, path } = await scene();
  const admin = await site.admin();
  const target = { targetType: "diary", targetId: entry._id };
  expect((await friend.post("/reports", { ...target, reason: "spam" })).status).toBe(404);
  await post();
  const { answer } = (await friend.post(`${path}/answers`, { text: "Compre já" })).body;
  const remove = async (reporter, ref) => {
    expect((await reporter.post("/reports", { ...ref, reason: "spam" })).status).toBe(201);
    await admin.post("/moderation/decisions", { ...ref, action: "remove", explanation: "Propaganda não é permitida." });
  };

  await remove(author, { targetType: "answer", targetId: answer._id });
  expect((await author.get(`${path}/answers`)).body.total).toBe(0);
  expect(String((await author.get("/notifications")).bytes)).not.toContain("Compre já");
  await remove(friend, target);
  expect(String((await friend.get("/reports")).bytes)).not.toContain(SECRET);
  expect((await friend.get(path)).status).toBe(404);
  expect((await post()).status).toBe(403);
  expect((await author.get("/diary")).body.entries).toMatchObject([{ text: SECRET, isRemoved: true }]);
});

test("logging pages announces the friends' entries that they unveil, which the book lists in its own order", async () => {
  const { site, author, friend, bookId, itemId, shelve, post } = await scene();
  await post();
  const postAt = (reader, id, value, rest) =>
    reader.post(`/library-items/${id}/diary`, { progress: { unit: "percent", value }, isPosted: true, ...rest });
  await postAt(author, itemId, 10, { text: "Começa devagar." });
  await postAt(author, itemId, 11, { text: "Só para mim.", isPosted: false });
  await postAt(author, itemId, 12);
  const stranger = await site.reader();
  await postAt(stranger, await shelve(stranger), 5, { text: "De quem ela não segue." });

  const ownId = await shelve(friend);
  const newsAt = async (value) => (await postAt(friend, ownId, value, { isPosted: false })).body.news;
  const texts = async (query = "") =>
    (await friend.get(`/books/${bookId}/friend-entries${query}`)).body.activities.map(({ text }) => text);
  expect(await newsAt(49)).toEqual([
    { message: "Você destravou 1 anotação de quem você segue", link: `/anotacoes/${bookId}?de=0&ate=49` },
  ]);
  expect(await texts()).toEqual(["Começa devagar.", null]);
  expect(await newsAt(50)).toHaveLength(1);
  expect(await texts("?after=49&upTo=50")).toEqual([SECRET]);
  expect(await newsAt(60)).toEqual([]);
  await author.put(`/users/${friend.id}/block`);
  expect(await texts()).toEqual([]);
});

test("whoever answered hears of the next answer, without its text", async () => {
  const { author, friend, post, path } = await scene();
  await post();
  await friend.post(`${path}/answers`, { text: "Está gostando?" });
  await author.post(`${path}/answers`, { text: SECRET });
  const { body, bytes } = await friend.get("/notifications");
  expect(body.notifications).toMatchObject([{ link: path.replace("activities", "atividade") }]);
  expect(String(bytes)).not.toContain(SECRET);
});

test("a finished book shows its stars in the feed only once they are public", async () => {
  const { author, friend, itemId } = await scene();
  await author.post(`/library-items/${itemId}/finish`, { rating: 4.5 });
  expect((await friend.get("/feed")).body.items).toMatchObject([{ status: "read", rating: null }]);
  await author.patch("/users", { publicRatings: true });
  expect((await friend.get("/feed")).body.items).toMatchObject([{ rating: 4.5 }]);
});
