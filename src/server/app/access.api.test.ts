import sharp from "sharp";
import { expect, test } from "vitest";
import { hashPassword } from "~/server/people/accounts/passwords";
import { startSession } from "~/server/people/accounts/sessions";
import { implementedCalls } from "~/server/platform/http/implement";
import { accessTable } from "~/server/testing/access-table";
import { testSite } from "~/server/testing/test-site";

const moduleRows = import.meta.glob("../*/*/testing/access.ts", { eager: true, import: "default" });
const PRIVATE_NOTE = "Anotação que só a dona lê";

test("every call gives a visitor, another reader, an admin and the owner what the table says, and leaks nothing", async () => {
  const site = await testSite({ PAYMENT_PROVIDER: "simulated" });
  const world = await populate(site);
  const { owner, other, admin, bystander } = world;
  const table = [];
  for (const rowsOf of Object.values(moduleRows)) table.push(...(await rowsOf(world, site)));
  table.push(...accessTable(world));
  expect(table.map(([key]) => key).sort()).toEqual([...implementedCalls(site.app).keys()].sort());

  for (const [key, expected, { query, body, ...params } = {}] of table) {
    const [method, template] = key.split(" ");
    const path = template.replace(/:(\w+)/g, (_, name) => params[name]) + (query ? `?${query}` : "");
    const answers = [];
    for (const client of [site.visitor, other, admin, owner]) {
      answers.push(await client[method.toLowerCase()](path, typeof body === "function" ? body() : body));
    }
    const [toVisitor, toOther, toAdmin] = answers.map(({ bytes }) => String(bytes));
    expect
      .soft(
        answers.map(({ status }) => (status < 300 ? "2xx" : status)),
        `${key} ${toAdmin.slice(0, 150)}`,
      )
      .toEqual(expected);

    for (const { email } of [owner, admin, bystander]) expect.soft(toVisitor + toOther, key).not.toContain(email);
    expect.soft(toVisitor, key).not.toContain(other.email);
    expect.soft(toVisitor + toOther + toAdmin, key).not.toContain(PRIVATE_NOTE);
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
async function populate({ reader, admin: newAdmin, book: newBook, db }) {
  const password = "marcador de página 42";
  const account = { password_hash: await hashPassword(password), shares_activity: 1 };
  const [owner, other, bystander, admin] = [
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

  const review = await create("/reviews", { itemId: book, rating: 5, text: "Capitu." });
  const item = await create("/library-items", { bookId: book, status: "read" });
  await owner.patch(`/library-items/${item}`, { note: PRIVATE_NOTE });
  await other.put(`/users/${owner.id}/follow`);
  await owner.put(`/users/${other.id}/follow`);
  await create("/lists", { title: "Pública", isPublic: true, bookId: book });
  await create("/subscription", { planType: "premium", emailPay: owner.email });
  const offence = await create("/review-comments", { reviewId: review, text: "Compre já." });
  await create(
    "/moderation/decisions",
    { targetType: "comment", targetId: offence, action: "remove", explanation: "Propaganda não é permitida." },
    admin,
  );
  await startSession(db, Number(owner.id));
  const sessions = await db.selectFrom("sessions").select("id").orderBy("id", "desc").execute();

  return {
    ...{ owner, other, admin, bystander, password, book, duplicate, review, item, file },
    picture: upload("cover", png, "capa.png"),
    otherReview: await create("/reviews", { itemId: book, rating: 2, text: "Lento." }, bystander),
    comment: await create("/review-comments", { reviewId: review, text: "Obrigada." }),
    list: await create("/lists", { title: "Secreta", isPublic: false }),
    shelfImport: await create("/library-imports", file()),
    ticket: await create("/support/tickets", { subject: "Ajuda", text: "Como faço?" }),
    subscription: (await owner.get("/subscription/me")).body.subscription._id,
    decision: (await owner.get("/decisions")).body.decisions[0]._id,
    spareSession: sessions[0].id,
  };
}
