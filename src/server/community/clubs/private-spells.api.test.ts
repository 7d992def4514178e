import { expect, test } from "vitest";
import { clubSite } from "./testing/club-site";

test("what was written in private stays hidden from whoever walks in after the club opens", async () => {
  const { ana, bia, ofClub, ofRead, reader, member, join, say, texts, logProgress } = await clubSite();
  const secret = await say(bia, 0, "Segredo");
  await say(bia, 10, "Outro segredo");
  const gathering = { title: "Jantar", startsAt: "2040-03-10T19:30", place: "Casa da Bia" };
  const { meeting } = (await ana.post(`${ofRead}/meetings`, gathering)).body;
  await ana.patch(ofClub, { isOpen: true });
  await say(ana, 0, "Boas-vindas");
  const [stranger, invited, post] = [await reader(), await member("Dora"), `/club-posts/${secret._id}`];
  await stranger.put(`${ofClub}/membership`);

  for (const insider of [ana, invited]) {
    expect(await texts(insider)).toEqual(["Segredo", "Boas-vindas", null]);
    expect((await insider.get(ofRead)).body.meetings).toHaveLength(1);
  }
  const seen = (await stranger.get(`${ofRead}/posts?order=position`)).body;
  expect(seen).toMatchObject({ posts: [{ text: "Boas-vindas" }], total: 1, aheadCount: 0 });
  expect((await stranger.get(ofRead)).body.meetings).toEqual([]);
  for (const path of [post, `${post}/replies`, `/club-meetings/${meeting._id}/calendar`]) {
    expect((await stranger.get(path)).status).toBe(404);
  }
  expect((await stranger.put(`${post}/reveal`)).status).toBe(404);
  expect((await stranger.post(`${post}/replies`, { text: "Oi" })).status).toBe(404);
  expect(JSON.stringify(await logProgress(stranger, 100))).not.toContain("destravou");

  await join(stranger);
  expect(await texts(stranger)).toEqual(["Segredo", "Boas-vindas", "Outro segredo"]);
});

test("a club that closes and opens again shows each member the private times that she was in", async () => {
  const { ana, ofClub, reader, say, texts } = await clubSite();
  const [early, late] = [await reader(), await reader()];
  await say(ana, 0, "Primeiro segredo");
  await ana.patch(ofClub, { isOpen: true });
  await early.put(`${ofClub}/membership`);
  const replies = `/club-posts/${(await say(ana, 0, "Aberto"))._id}/replies`;
  await ana.patch(ofClub, { isOpen: false });
  await say(ana, 0, "Segundo segredo");
  await ana.post(replies, { text: "Só entre nós" });
  await ana.patch(ofClub, { isOpen: true });
  await late.put(`${ofClub}/membership`);

  expect(await texts(early)).toEqual(["Aberto", "Segundo segredo"]);
  expect(await texts(late)).toEqual(["Aberto"]);
  expect((await early.get(replies)).body.total).toBe(1);
  expect((await late.get(replies)).body).toMatchObject({ posts: [], total: 0 });
});
