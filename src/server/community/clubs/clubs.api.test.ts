import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { travelTo } from "~/server/testing/test-site";
import { clubSite } from "./testing/club-site";

test("a private club is reached only by its invitation, until that is replaced or revoked", async () => {
  const { ana, bia, club, ofClub, visitor, reader, join } = await clubSite();
  const dora = await reader();
  expect((await visitor.get("/clubs")).body.total).toBe(0);
  expect((await dora.put(`${ofClub}/membership`)).status).toBe(404);
  expect((await bia.get(ofClub)).body.club).toMatchObject({ role: "member", inviteCode: null });
  expect((await join(bia)).body.club.memberCount).toBe(3);
  const preview = (await visitor.get(`/club-invitations/${club.inviteCode}`)).body.club;
  expect(preview).toMatchObject({ name: "Entre amigas", currentRead: { book: { title: "Dom Casmurro" } } });

  expect((await bia.put(`${ofClub}/invitation`)).status).toBe(403);
  const { inviteCode } = (await ana.put(`${ofClub}/invitation`)).body.club;
  expect((await join(dora)).status).toBe(404);
  expect((await dora.post("/clubs/join", { inviteCode })).status).toBe(200);
  await ana.delete(`${ofClub}/invitation`);
  for (const code of [inviteCode, ""]) {
    expect((await (await reader()).post("/clubs/join", { inviteCode: code })).status).toBe(404);
  }

  await ana.patch(ofClub, { isOpen: true });
  expect((await visitor.get("/clubs?q=AMÍGAS")).body.clubs).toMatchObject([{ memberCount: 4, inviteCode: null }]);
  expect((await (await reader()).put(`${ofClub}/membership`)).body.club.memberCount).toBe(5);
});

test("30 members are free, also when they arrive at once; Premium hosts more, and a lapse removes nobody", async () => {
  const { ana, db, ofClub, reader, join, say, book, drainTasks } = await clubSite();
  const crowd = await Promise.all(Array.from({ length: 35 }, () => reader()));
  const answers = await Promise.all(crowd.map(join));
  const refused = crowd.filter((_, at) => answers[at].status === 409);
  expect([refused.length, answers.filter(({ status }) => status === 200).length]).toEqual([8, 27]);

  const premium_until = Date.now() + DAY;
  await db.updateTable("users").set({ premium_until }).where("id", "=", Number(ana.id)).execute();
  const late = refused.pop();
  await Promise.all(refused.map(join));
  travelTo(premium_until + 1);
  expect((await join(late)).body.message).toContain("Premium");
  expect((await ana.get(`${ofClub}/members`)).body).toMatchObject({ total: 37, memberLimit: 30 });
  expect(await say(refused[0], 0, "Ainda aqui")).toMatchObject({ text: "Ainda aqui" });

  await ana.post(`${ofClub}/reads`, { bookId: await book({ title: "Helena" }) });
  await drainTasks();
  const told = await db.selectFrom("notifications").select("user_id").where("message", "like", "%Helena%").execute();
  expect([told.length, new Set(told.map(({ user_id }) => user_id)).size]).toEqual([36, 36]);
});

test("hosts remove members, who stay out until let back, and the owner hands the club on", async () => {
  const { ana, bia, caio, ofClub, ofRead, join, roles } = await clubSite();
  expect((await bia.delete(`${ofClub}/members/${caio.id}`)).status).toBe(403);
  await ana.patch(`${ofClub}/members/${bia.id}`, { role: "host" });
  expect((await bia.delete(`${ofClub}/members/${ana.id}`)).status).toBe(403);
  expect((await bia.delete(ofClub)).status).toBe(403);

  await caio.put(`/users/${bia.id}/block`);
  expect(await roles(bia)).toContain("Caio member");
  await bia.delete(`${ofClub}/members/${caio.id}`);
  expect([(await caio.get(`${ofRead}/posts`)).status, (await join(caio)).status]).toEqual([404, 403]);
  expect((await ana.get(`${ofClub}/bans`)).body.users).toMatchObject([{ name: "Caio" }]);
  await ana.delete(`${ofClub}/bans/${caio.id}`);
  await join(caio);

  await ana.patch(`${ofClub}/members/${caio.id}`, { role: "owner" });
  expect(await roles(ana)).toEqual(["Caio owner", "Ana host", "Bia host"]);
});

test("a club outlives its founder's account, whose words are downloaded and then erased", async () => {
  const { ana, bia, caio, db, ofClub, say, texts, roles, closeAccount, visitor, drainTasks } = await clubSite();
  await ana.patch(ofClub, { isOpen: true });
  await say(ana, 0, "Palavras da Ana");
  await say(bia, 0, "Palavras da Bia");
  const download = String((await ana.get("/users/me/export")).bytes);
  expect(download).toContain("Palavras da Ana");
  expect(download).toContain("Entre amigas");
  expect(download).not.toContain("Palavras da Bia");

  await closeAccount(ana);
  expect(await roles(caio)).toEqual(["Bia owner", "Caio member"]);
  expect(await texts(caio)).toEqual(["Palavras da Bia"]);
  expect((await visitor.get("/clubs")).body.clubs).toMatchObject([{ memberCount: 2 }]);

  await Promise.all([bia, caio].map((reader) => reader.delete(`${ofClub}/membership`)));
  expect((await visitor.get(ofClub)).status).toBe(404);
  await drainTasks();
  for (const table of ["clubs", "club_posts"]) expect(await db.selectFrom(table).selectAll().execute()).toEqual([]);
});

test("a suspended host gets a stand-in, and a club taken down admits nobody", async () => {
  const { ana, bia, club, ofClub, ofRead, say, texts, roles, decide, join, reader } = await clubSite();
  await say(ana, 0, "Compre já");
  await decide("profile", ana.id, "suspend");
  expect(await texts(bia)).toEqual([]);
  expect(await roles(bia)).toEqual(["Ana owner", "Bia host", "Caio member"]);
  expect((await join(await reader())).status).toBe(200);

  await decide("club", club._id, "remove");
  expect((await bia.get(ofClub)).body.club.isRemoved).toBe(true);
  expect([(await bia.get(`${ofRead}/posts`)).status, (await join(await reader())).status]).toEqual([403, 404]);
  expect((await bia.delete(`${ofClub}/membership`)).status).toBe(204);
});

test("members vote once a book, a merge adds up the voters, and the chosen book leaves the ballot", async () => {
  const { ana, bia, caio, ofClub, book, admin } = await clubSite();
  const [iracema, helena, copy] = [
    await book({ title: "Iracema" }),
    await book({ title: "Helena" }),
    await book({ title: "Elena" }),
  ];
  const ballot = async () =>
    (await bia.get(`${ofClub}/suggestions`)).body.suggestions.map(({ book, votes }) => `${book.title} ${votes}`);
  await ana.put(`${ofClub}/suggestions/${iracema}`);
  await bia.put(`${ofClub}/suggestions/${helena}`);
  await bia.put(`${ofClub}/suggestions/${copy}`);
  await Promise.all([1, 2].map(() => caio.put(`${ofClub}/suggestions/${copy}/vote`)));
  expect(await ballot()).toEqual(["Elena 2", "Iracema 1", "Helena 1"]);
  expect((await caio.delete(`${ofClub}/suggestions/${helena}`)).status).toBe(403);

  await (await admin()).post(`/curation/books/${copy}/merge`, { intoId: helena });
  expect(await ballot()).toEqual(["Helena 2", "Iracema 1"]);
  await caio.delete(`${ofClub}/membership`);
  await ana.delete(`${ofClub}/suggestions/${iracema}/vote`);
  expect(await ballot()).toEqual(["Helena 1", "Iracema 0"]);
  expect((await bia.post(`${ofClub}/reads`, { bookId: helena })).status).toBe(403);
  await ana.post(`${ofClub}/reads`, { bookId: helena });
  expect(await ballot()).toEqual(["Iracema 0"]);
});

test("a reader-added book read in a club opens to those signed in, and not to visitors", async () => {
  const { ana, bia, ofClub, visitor, book } = await clubSite();
  const bookId = await book({ title: "Caderno do Rio", status: "pending", addedBy: Number(ana.id) });
  expect((await bia.get(`/books/${bookId}`)).status).toBe(404);
  await ana.patch(ofClub, { isOpen: true });
  await ana.post(`${ofClub}/reads`, { bookId });
  expect((await bia.get(`/books/${bookId}`)).status).toBe(200);
  expect((await bia.get(ofClub)).body.club.currentRead.book.title).toBe("Caderno do Rio");
  expect((await visitor.get(ofClub)).body.club.currentRead.book).toBeNull();
});

test.each(["block", "suspension"])("renaming a club keeps a description that a %s hides", async (cause) => {
  const { db, ana, bia, ofClub, decide } = await clubSite();
  await ana.patch(ofClub, { description: "Às quartas." });
  await ana.patch(`${ofClub}/members/${bia.id}`, { role: "host" });
  await (cause === "block" ? bia.put(`/users/${ana.id}/block`) : decide("profile", ana.id, "suspend"));

  const { club } = (await bia.patch(ofClub, { name: "Novo nome" })).body;

  expect(club).toMatchObject({ name: "Novo nome", description: "" });
  expect(await db.selectFrom("clubs").select("description").execute()).toEqual([{ description: "Às quartas." }]);
  expect((await bia.patch(ofClub, { description: "Às quintas." })).body.club.description).toBe("Às quintas.");
});
