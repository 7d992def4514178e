import { expect, test } from "vitest";
import { clubSite } from "../testing/club-site";
import { clubsWeek } from "../week";

test("a post's text is withheld everywhere until the reader gets there or asks", async () => {
  const { site, ana, bia, caio, ofRead, say, texts, logProgress } = await clubSite();
  const [hers, secret] = [await say(bia, 60, "Um palpite"), await say(ana, 50, "SEGREDO de Capitu")];
  for (const { _id } of [hers, secret]) await ana.post(`/club-posts/${_id}/replies`, { text: "SEGREDO de Escobar" });
  expect((await bia.post("/reports", { targetType: "clubPost", targetId: secret._id, reason: "spam" })).status).toBe(
    201,
  );

  const threads = [hers, secret].flatMap(({ _id }) => [`/club-posts/${_id}`, `/club-posts/${_id}/replies`]);
  for (const path of [`${ofRead}/posts`, ...threads, "/notifications", "/reports", "/users/me/export"]) {
    const { status, bytes } = await bia.get(path);
    expect([path, status, String(bytes).includes("SEGREDO")]).toEqual([path, 200, false]);
  }
  expect(String((await bia.get("/notifications")).bytes)).toContain("respondeu ao seu comentário");
  expect((await clubsWeek(site, Number(bia.id), 0))[0].lines).toEqual([
    "Começou a leitura de “Dom Casmurro”.",
    "3 comentários novos sobre “Dom Casmurro”.",
  ]);
  expect((await bia.get(`${ofRead}/posts`)).body).toMatchObject({ total: 2, aheadCount: 2, unlockedPercent: 0 });

  await logProgress(bia, 99);
  expect(await texts(bia)).toEqual([null, "Um palpite"]);
  await logProgress(bia, 100);
  expect(await texts(bia)).toEqual(["SEGREDO de Capitu", "Um palpite"]);

  expect(await texts(caio)).toEqual([null, null]);
  await caio.put(`/club-posts/${secret._id}/reveal`);
  expect(await texts(caio)).toEqual(["SEGREDO de Capitu", null]);
  expect((await caio.get(`/club-posts/${secret._id}/replies`)).body.posts[0].text).toBe("SEGREDO de Escobar");
});

test("the point is measured in each reader's own edition, paper or audio", async () => {
  const editions = [{ pages: 700 }, { format: "audio", minutes: 600 }];
  const { ana, bia, caio, bookId, say, texts, logProgress } = await clubSite({ pages: undefined, editions });
  const stored = (await ana.get(`/books/${bookId}`)).body.editions;
  const paper = { editionId: stored.find(({ pages }) => pages === 700).id };
  const audio = { editionId: stored.find(({ format }) => format === "audio").id, unit: "minute" };
  await say(ana, 29, "Aqui");
  await Promise.all([logProgress(bia, 202, paper), logProgress(caio, 173, audio)]);
  expect([await texts(bia), await texts(caio)]).toEqual([[null], [null]]);
  await Promise.all([logProgress(bia, 203, paper), logProgress(caio, 174, audio)]);
  expect([await texts(bia), await texts(caio)]).toEqual([["Aqui"], ["Aqui"]]);
});

test("logging pages tells what they unlocked, and leads to those posts", async () => {
  const { ana, bia, club, read, say, texts, logProgress } = await clubSite();
  for (const percent of [0, 10, 20, 25, 30, 90]) await say(ana, percent, `Em ${percent}`);
  await say(bia, 5, "Meu");
  await bia.put(`/club-posts/${(await say(ana, 6, "Já visto"))._id}/reveal`);
  expect((await logProgress(bia, 20)).news).toMatchObject([{ message: "Você destravou 1 comentário" }]);
  expect((await logProgress(bia, 61)).news).toEqual([
    { message: "Você destravou 3 comentários", link: `/clube/${club._id}?leitura=${read._id}&de=10&ate=30.5#secoes` },
  ]);
  expect(await texts(bia, "order=position&after=10&upTo=30.5")).toEqual(["Em 20", "Em 25", "Em 30"]);
  expect((await logProgress(bia, 70)).news).toEqual([]);
});

test("replies follow their post to a later point, never to an earlier one", async () => {
  const { ana, bia, caio, say } = await clubSite();
  const path = `/club-posts/${(await say(ana, 0, "Ponto errado"))._id}`;
  await bia.post(`${path}/replies`, { text: "Pois é" });
  expect((await bia.patch(path, { text: "Alheio" })).status).toBe(404);
  for (const percent of [80, 0]) {
    await ana.patch(path, { percent });
    expect((await caio.get(`${path}/replies`)).body.posts).toMatchObject([{ percent: 80, text: null }]);
  }
});

test("bad posts are refused", async () => {
  const { ana, ofRead } = await clubSite();
  const changes = [{ percent: -1 }, { percent: 101 }, { percent: null }, { text: " " }, { text: "a".repeat(2001) }];
  for (const change of changes) {
    expect((await ana.post(`${ofRead}/posts`, { text: "Oi", percent: 1, ...change })).status).toBe(400);
  }
});

test("blocks, hosts and moderation take posts out of sight", async () => {
  const { ana, bia, caio, ofRead, say, texts, decide, admin } = await clubSite();
  const [first, second] = [await say(bia, 0, "Primeiro"), await say(bia, 0, "Segundo")];
  await bia.post(`/club-posts/${(await say(ana, 0, "Da Ana"))._id}/replies`, { text: "Oi" });
  await caio.put(`/users/${bia.id}/block`);
  expect((await caio.get(`${ofRead}/posts`)).body).toMatchObject({ total: 1, posts: [{ replyCount: 0 }] });
  expect((await caio.post(`/club-posts/${first._id}/replies`, { text: "Oi" })).status).toBe(404);

  expect((await caio.delete(`/club-posts/${first._id}`)).status).toBe(403);
  await ana.delete(`/club-posts/${first._id}`);
  const moderator = await admin();
  const target = `/moderation/target?targetType=clubPost&targetId=${second._id}`;
  expect(String((await moderator.get(target)).bytes)).not.toContain("Segundo");
  await caio.post("/reports", { targetType: "clubPost", targetId: second._id, reason: "spam" });
  expect(String((await moderator.get("/reports/admin")).bytes)).toContain("Segundo");
  await decide("clubPost", second._id, "remove");
  expect(await texts(ana)).toEqual(["Da Ana"]);
});

test("a read follows its book through a merge, and what was unlocked stays so", async () => {
  const { ana, bia, bookId, ofRead, say, texts, logProgress, book, admin } = await clubSite();
  await Promise.all([say(ana, 10, "Cedo"), say(ana, 90, "Tarde"), logProgress(bia, 100)]);
  const intoId = await book({ title: "D. Casmurro", pages: 200 });
  await (await admin()).post(`/curation/books/${bookId}/merge`, { intoId });
  expect((await bia.get(ofRead)).body.read.book.id).toBe(intoId);
  expect(await texts(bia)).toEqual(["Cedo", null]);
});

test("early and late pages hold each post once, in either order, and follow a new post", async () => {
  const { ana, say, texts } = await clubSite();
  const pages = (order) =>
    Promise.all([1, 2, 3, 4, 5, 6, 7, 8, 9].map((page) => texts(ana, `order=${order}&limit=1&page=${page}`)));
  for (const percent of [3, 7, 1, 6, 2, 5, 4]) await say(ana, percent, String(percent));
  expect((await pages("recent")).join("")).toBe("4526173");
  expect((await pages("position")).join("")).toBe("1234567");
  await say(ana, 0, "0");
  expect((await pages("position")).join("")).toBe("01234567");
});
