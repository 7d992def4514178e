import sharp from "sharp";
import { expect, test } from "vitest";
import { hashPassword } from "~/server/people/accounts/passwords";
import { startSession } from "~/server/people/accounts/sessions";
import { mercadoPagoSite } from "~/server/people/subscriptions/testing/billing-sites";
import { implementedCalls } from "~/server/platform/http/implement";
import { accessTable, OPEN_WHILE_SUSPENDED } from "~/server/testing/access-table";
import { testSite } from "~/server/testing/test-site";

const moduleRows = import.meta.glob("../*/*/testing/access.ts", { eager: true, import: "default" });
const PRIVATE_NOTE = "Anotação que só a dona lê";
const OWNERS_WORDS = "Palavras públicas da dona";
const SUSPENDED_WORDS = "Palavras de uma conta suspensa";
const outcomeOf = ({ status }) => (status < 300 ? "2xx" : status);

test("every call gives each kind of caller what the table says, and leaks nothing", async () => {
  const site = await mercadoPagoSite();
  const world = await populate(site);
  const { owner, other, admin, bystander, blocked, suspended } = world;
  const table = [];
  for (const rowsOf of Object.values(moduleRows)) table.push(...(await rowsOf(world, site)));
  table.push(...accessTable(world));
  expect(table.map(([key]) => key).sort()).toEqual([...implementedCalls(site.app).keys()].sort());

  for (const [key, expected, { query, body, ifBlocked, ifSuspended, ...params } = {}] of table) {
    const [method, template] = key.split(" ");
    const path = template.replace(/:(\w+)/g, (_, name) => params[name]) + (query ? `?${query}` : "");
    const call = (client) => client[method.toLowerCase()](path, typeof body === "function" ? body() : body);

    const [toBlocked, toSuspended] = [await call(blocked), await call(suspended)];
    const [ofVisitor, ofOther] = expected;
    const isRefusedWrite =
      method !== "GET" && ofVisitor === 401 && ofOther !== 401 && !OPEN_WHILE_SUSPENDED.includes(key);
    expect.soft(outcomeOf(toBlocked), `${key} ifBlocked`).toBe(ifBlocked ?? ofOther);
    expect.soft(outcomeOf(toSuspended), `${key} ifSuspended`).toBe(ifSuspended ?? (isRefusedWrite ? 403 : ofOther));
    expect.soft(String(toBlocked.bytes), key).not.toContain(OWNERS_WORDS);

    const answers = [];
    for (const client of [site.visitor, other, admin, owner]) answers.push(await call(client));
    const [toVisitor, toOther, toAdmin] = answers.map(({ bytes }) => String(bytes));
    expect.soft(answers.map(outcomeOf), `${key} ${toAdmin.slice(0, 150)}`).toEqual(expected);

    const toStrangers = toVisitor + toOther + toBlocked.bytes + toSuspended.bytes;
    expect.soft(toVisitor + toOther, key).not.toContain(SUSPENDED_WORDS);
    for (const { email } of [owner, admin, bystander]) expect.soft(toStrangers, key).not.toContain(email);
    expect.soft(toVisitor, key).not.toContain(other.email);
    expect.soft(toStrangers + toAdmin, key).not.toContain(PRIVATE_NOTE);
    expect.soft(answers.map(({ bytes }) => bytes).join(), key).not.toContain("$argon2");
  }
});

test("the routes outside the contracts are all public files", async () => {
  const { app } = await testSite();
  const contracted = [...implementedCalls(app).keys()].map((key) => key.replace(" ", " /api"));
  const others = app.routeTable.filter(
    ({ method, url }) => method !== "HEAD" && !contracted.includes(`${method} ${url}`),
  );
  expect(others.filter(({ method, access }) => method !== "GET" || access !== "public")).toEqual([]);
  expect(others.filter(({ url }) => url.startsWith("/api")).map(({ url }) => url)).toEqual(["/api/openapi.json"]);
});

test("a route that does not declare its access stops the boot", async () => {
  const { app } = await testSite();
  expect(() => app.get("/api/forgotten", () => "")).toThrow("does not declare its access");
});

test("a role is read on every request", async () => {
  const { admin, db } = await testSite();
  const demoted = await admin();
  expect((await demoted.get("/users/admin")).status).toBe(200);
  await db.updateTable("users").set({ role: "user" }).execute();
  expect((await demoted.get("/users/admin")).status).toBe(403);
});

/** One of each kind of record, all belonging to `owner`. */
async function populate({ subscribe, provider, reader, admin: newAdmin, book: newBook, db }) {
  const password = "marcador de página 42";
  const account = { password_hash: await hashPassword(password), shares_activity: 1 };
  const [owner, other, blocked, suspended, bystander, admin] = [
    await reader(account),
    await reader(account),
    await reader(account),
    await reader(account),
    await reader(),
    await newAdmin(account),
  ];
  const [book, duplicate] = [await newBook({ categories: ["Clássicos"] }), await newBook({ title: "D. Casmurro" })];
  const create = async (path, body, client = owner) => {
    const answer = await client.post(path, body);
    expect(answer.status, `${path} ${answer.bytes}`).toBeLessThan(300);
    return /"_id":"(\d+)"/.exec(answer.bytes)?.[1];
  };
  const upload = (field, content, name) => () => {
    const form = new FormData();
    form.set(field, new File([content], name));
    return form;
  };
  const file = upload("file", "Title,Author,Exclusive Shelf\nIracema,José de Alencar,read\n", "livros.csv");
  const png = await sharp({ create: { width: 400, height: 600, channels: 3, background: "teal" } })
    .png()
    .toBuffer();

  const review = await create("/reviews", { itemId: book, rating: 5, text: OWNERS_WORDS });
  const item = await create("/library-items", { bookId: book, status: "read" });
  await owner.patch(`/library-items/${item}`, { note: PRIVATE_NOTE });
  await other.put(`/users/${owner.id}/follow`);
  await owner.put(`/users/${other.id}/follow`);
  await create("/lists", { title: OWNERS_WORDS, isPublic: true, bookId: book });
  const { remoteId } = await subscribe({ ...owner, emailPay: owner.email });
  // The site learns of this payment when the table reaches the refresh.
  provider.authorize(remoteId);
  provider.charge(remoteId);
  const offence = await create("/review-comments", { reviewId: review, text: "Compre já." });
  await create(
    "/moderation/decisions",
    { targetType: "comment", targetId: offence, action: "remove", explanation: "Propaganda não é permitida." },
    admin,
  );
  await blocked.put(`/users/${owner.id}/follow`);
  await owner.put(`/users/${blocked.id}/block`);
  await other.put(`/users/${suspended.id}/follow`);
  await create("/reviews", { itemId: book, rating: 1, text: SUSPENDED_WORDS }, suspended);
  await create("/review-comments", { reviewId: review, text: SUSPENDED_WORDS }, suspended);
  await create("/lists", { title: SUSPENDED_WORDS, isPublic: true, bookId: book }, suspended);
  await create(
    "/moderation/decisions",
    { targetType: "profile", targetId: suspended.id, action: "suspend", explanation: "Spam." },
    admin,
  );
  await startSession(db, Number(owner.id));
  const sessions = await db.selectFrom("sessions").select("id").orderBy("id", "desc").execute();

  return {
    ...{ owner, other, admin, bystander, blocked, suspended, password, book, duplicate, review, item, file },
    picture: upload("cover", png, "capa.png"),
    otherReview: await create("/reviews", { itemId: book, rating: 2, text: "Lento." }, bystander),
    comment: await create("/review-comments", { reviewId: review, text: OWNERS_WORDS }),
    list: await create("/lists", { title: "Secreta", isPublic: false }),
    shelfImport: await create("/library-imports", file()),
    ticket: await create("/support/tickets", { subject: "Ajuda", text: "Como faço?" }),
    subscription: (await owner.get("/subscription/me")).body.subscription._id,
    decision: (await owner.get("/decisions")).body.decisions[0]._id,
    spareSession: sessions[0].id,
  };
}
