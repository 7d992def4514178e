import { sql } from "kysely";
import { expect, test } from "vitest";
import { formWith, sidewaysPhoto } from "~/server/community/profiles/testing/photos";
import { importShelf, numberedShelf } from "~/server/operations/shelf-import/testing/shelves";
import { isSignedIn, member, PASSWORD, turnOnTwoStep } from "~/server/people/accounts/testing/members";
import { mercadoPagoSite } from "~/server/people/subscriptions/testing/billing-sites";
import { unavailable } from "~/server/platform/errors";
import { stopWorker } from "~/server/platform/tasks/worker";
import { momentAt, shelveBook } from "~/server/reading/library/shelve";
import { addReview } from "~/server/reading/reviews/write";
import { rowsOf } from "~/server/testing/rows";
import { testSite } from "~/server/testing/test-site";

const currentPassword = PASSWORD;

async function done(request) {
  const { status, body } = await request;
  expect(status, JSON.stringify(body)).toBeLessThan(300);
  return body;
}

/** Ana has used the whole site. Everything that she typed holds "zebra". */
async function livedInSite() {
  const site = await mercadoPagoSite();
  const ana = await member(site, { name: "Ana Zebra", email: "zebra@example.com" });
  const [bia, bookId] = [await site.reader({ name: "Bia" }), await site.book()];
  const review = async (client, rating, text) =>
    (await done(client.post("/reviews", { itemId: bookId, itemType: "book", rating, text }))).review._id;
  const [hers, bias] = [await review(ana, 1, "zebra da review"), await review(bia, 5, "Adorei.")];

  await done(ana.patch("/users", formWith({ bio: "zebra da bio" }, await sidewaysPhoto())));
  const { item } = await done(ana.post("/library-items", { bookId, status: "read" }));
  await done(ana.patch(`/library-items/${item._id}`, { note: "zebra da anotação", tags: ["zebra da etiqueta"] }));
  await done(ana.post("/review-comments", { reviewId: bias, text: "zebra do comentário" }));
  await done(ana.put(`/reviews/${bias}/like`));
  await done(ana.post("/lists", { title: "zebra da lista", bookId, isPublic: true }));
  await done(ana.put(`/users/${bia.id}/follow`));
  await done(ana.post("/support/tickets", { subject: "zebra do assunto", text: "zebra do suporte" }));
  await done(ana.post("/subscription", { planType: "premium", emailPay: "zebra.paga@example.com" }));
  await done(ana.post(`/books/${bookId}/cover-suggestions`, formWith({}, await sidewaysPhoto(), "cover")));
  await done(
    ana.post("/reports", { targetType: "review", targetId: bias, reason: "spam", details: "zebra da denúncia" }),
  );
  await done(bia.post("/reports", { targetType: "review", targetId: hers, reason: "spam" }));
  await done(bia.post("/review-comments", { reviewId: hers, text: "Discordo." }));
  await done((await site.admin()).patch(`/users/admin/${ana.id}`, { name: "Ana Zebra Lins" }));
  await ana.logIn({ password: "errada" });
  return { ...site, ana, bia, bookId };
}

async function tablesHolding(db, text) {
  const found = [];
  for (const { name } of await db.introspection.getTables()) {
    const rows = await rowsOf(db, name);
    if (JSON.stringify(rows).toLowerCase().includes(text)) found.push(name);
  }
  return found;
}

async function miscounted(db) {
  const { rows } = await sql`
    select id from books
    where reader_count <> (select count(*) from library_items where book_id = books.id)
      or review_count <> (select count(*) from reviews where book_id = books.id)
      or rating_sum <> (select coalesce(sum(rating), 0) from reviews where book_id = books.id)
    union all select id from reviews
    where like_count <> (select count(*) from review_likes where review_id = reviews.id)
      or comment_count <> (select count(*) from comments where review_id = reviews.id)`.execute(db);
  return rows;
}

test("the download holds all that the reader typed, and no secret or other address", async () => {
  const { ana, bia, db, site } = await livedInSite();
  const { secret } = await turnOnTwoStep(ana);
  const { body, headers } = await ana.get("/users/me/export");
  expect(headers["content-disposition"]).toContain("attachment");
  const file = JSON.stringify(body);
  for (const what of [
    "da review",
    "da bio",
    "da anotação",
    "da etiqueta",
    "do comentário",
    "da lista",
    "do assunto",
    "do suporte",
    "da denúncia",
  ]) {
    expect(file).toContain(`zebra ${what}`);
  }
  expect(file).toContain("zebra.paga@example.com");
  expect(body.account.photo).toMatch(/^data:image\/webp;base64,/);

  const tokenHashes = (await db.selectFrom("sessions").select("token_hash").execute()).map((row) => row.token_hash);
  for (const hidden of ["$argon2", secret, bia.email, ...tokenHashes]) expect(file).not.toContain(hidden);

  const parts = await Promise.all(site.modules.map((module) => module.exportData?.(site, Number(ana.id)) ?? {}));
  const keys = parts.flatMap(Object.keys);
  expect(keys, "two modules export under one key").toEqual([...new Set(keys)]);
});

test("erasing leaves nothing that the reader typed or sent, and corrects every count", async () => {
  const { ana, bookId, db, visitor } = await livedInSite();
  const [code] = (await turnOnTwoStep(ana)).recoveryCodes;
  expect((await visitor.get(`/books/${bookId}`)).body).toMatchObject({ averageRating: 3, reviewCount: 2 });
  expect(await tablesHolding(db, "zebra")).toEqual(expect.arrayContaining(["users", "reviews", "subscriptions"]));

  await done(ana.delete("/users/me", { currentPassword, code }));
  expect(await tablesHolding(db, "zebra")).toEqual([]);
  for (const table of ["images", "failed_attempts"]) expect(await rowsOf(db, table)).toEqual([]);
  expect((await visitor.get(`/books/${bookId}`)).body).toMatchObject({ averageRating: 5, reviewCount: 1 });
  expect((await visitor.get(`/reviews?itemId=${bookId}`)).body.reviews).toMatchObject([
    { likeCount: 0, commentCount: 0 },
  ]);
  expect([await isSignedIn(ana), (await ana.logIn()).status]).toEqual([false, 401]);
  expect((await member({ visitor, withToken: () => ({}) }, { email: ana.email })).id).not.toBe(ana.id);
});

test("erasing needs every proof, closes the account at once, and ends when the payment provider is back", async () => {
  const site = await testSite();
  const ana = await member(site);
  const bookId = await site.book();
  await ana.post("/reviews", { itemId: bookId, itemType: "book", rating: 4, text: "Bom." });
  await site.db
    .insertInto("images")
    .values({ hash: "capa", bytes: Buffer.of(1), thumbnail: Buffer.of(1) })
    .execute();
  await site.db
    .insertInto("cover_suggestions")
    .values({ book_id: Number(bookId), user_id: Number(ana.id), image_hash: "capa", created_at: 1 })
    .execute();
  const codes = (await turnOnTwoStep(ana)).recoveryCodes;
  for (const proofs of [{}, { currentPassword: "errada", code: codes[0] }, { currentPassword }]) {
    expect((await ana.delete("/users/me", proofs)).status).toBe(400);
  }
  site.site.log.level = "silent";
  const provider = { beforeErase: () => Promise.reject(unavailable("Fora do ar.")) };
  site.site.modules.push(provider);
  expect((await ana.delete("/users/me", { currentPassword, code: codes.pop() })).status).toBe(204);
  expect([await isSignedIn(ana), (await ana.logIn()).status]).toEqual([false, 401]);
  expect(await tablesHolding(site.db, ana.email)).toEqual([]);
  expect((await site.visitor.get(`/books/${bookId}`)).body.reviewCount).toBe(0);
  expect(await rowsOf(site.db, "tasks")).toMatchObject([{ name: "erasure", last_error: "Fora do ar." }]);

  delete provider.beforeErase;
  await site.exhaustTasks();
  for (const table of ["users", "images", "tasks"]) expect(await rowsOf(site.db, table)).toEqual([]);
});

test("an erasure that stops halfway leaves every count right, and the next start finishes the job", async () => {
  const { ana, bia, db, site, environment } = await livedInSite();
  site.log.level = "silent";
  for (const reader of [ana, bia]) await importShelf(reader, numberedShelf(120), { publishReviews: true });
  await importShelf(ana, "Title,Author\nSó dela,Ana Zebra");
  const entries = async () => (await rowsOf(db, "library_items")).filter((row) => row.user_id === Number(ana.id));
  // A row that points at one of her entries makes the database refuse that slice.
  await sql`create table obstacle (item_id integer references library_items (id))`.execute(db);
  await db
    .insertInto("obstacle")
    .values({ item_id: (await entries())[70].id })
    .execute();

  await done(ana.delete("/users/me", { currentPassword }));
  await stopWorker(site);
  expect((await entries()).length).toBeOneOf([22, 72]);
  expect(await miscounted(db)).toEqual([]);

  await sql`drop table obstacle`.execute(db);
  await (await testSite(environment)).exhaustTasks();
  expect([await tablesHolding(db, "zebra"), await miscounted(db)]).toEqual([[], []]);
  expect(await rowsOf(db, "reviews")).toHaveLength(121);
});

test("what the reader adds while being erased goes too", async () => {
  const { ana, bookId, db, site } = await livedInSite();
  async function erase(tx, userId) {
    await addReview(tx, { userId, bookId: Number(bookId), rating: 2, text: "zebra tardia" });
    await shelveBook(tx, userId, Number(bookId), "read", momentAt(site));
  }
  site.modules.unshift({ erase });

  await done(ana.delete("/users/me", { currentPassword }));

  expect([await tablesHolding(db, "zebra"), await miscounted(db)]).toEqual([[], []]);
});

test("a suspended reader can still sign in, download and erase", async () => {
  const site = await testSite();
  const ana = await member(site);
  await site.db.updateTable("users").set({ suspended_at: 1 }).execute();
  expect((await ana.logIn()).body.user.isSuspended).toBe(true);
  expect((await ana.patch("/users", { bio: "Voltei" })).status).toBe(403);
  expect((await ana.get("/users/me/export")).status).toBe(200);
  expect((await ana.delete("/users/me", { currentPassword })).status).toBe(204);
});
