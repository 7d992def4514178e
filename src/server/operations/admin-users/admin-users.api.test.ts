import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { isSignedIn, member, PASSWORD, turnOnTwoStep } from "~/server/people/accounts/testing/members";
import { testSite } from "~/server/testing/test-site";

const summariesIn = async (admin, query = "") =>
  (await admin.get(`/audit-log${query}`)).body.entries.map(({ summary }) => summary);

test("gifts count as Premium but not as subscriptions", async () => {
  const { reader, admin } = await testSite();
  await reader({ premium_until: Date.now() + DAY });
  await reader({ premium_until: Date.now() - DAY });
  expect((await (await admin()).get("/users/admin/stats")).body).toEqual({
    totalUsers: 3,
    totalPremium: 1,
    activeSubscriptions: 0,
  });
});

test("the list finds a piece of a name or an address, hidden accounts included, ten a page", async () => {
  const { reader, admin } = await testSite();
  const { get } = await admin({ email: "admin@example.com" });
  await reader({ name: "João Conceição", email: "j.c_1@uol.example", suspended_at: 1, members_only: 1 });
  for (let n = 0; n < 10; n++) await reader({ name: `Leitor ${n}`, email: `leitor${n}@example.com` });
  const namesFor = async (query) =>
    (await get(`/users/admin?${new URLSearchParams(query)}`)).body.users.map(({ name }) => name);

  for (const q of ["CONCEICAO", " J.C_1@UOL.example ", "@uol", "joão uol", "_"])
    expect(await namesFor({ q }), q).toEqual(["João Conceição"]);
  for (const q of ["%", "leitor1@uol.example"]) expect(await namesFor({ q })).toEqual([]);
  expect(await namesFor({ page: 2 })).toEqual(["João Conceição", "Admin de Teste"]);
  expect((await get("/users/admin?page=9")).body).toMatchObject({ users: [], total: 12 });
});

test("an edit applies at once, ends the reader's sessions with a new password, and is logged without personal data", async () => {
  const site = await testSite();
  const [ana, admin] = [await member(site), await site.admin()];
  const edit = (changes) => admin.patch(`/users/admin/${ana.id}`, changes);
  const fields = { name: "Ana Lins", email: "lins@example.com", role: "admin", bio: "Oi" };
  expect((await edit({ ...fields, premiumUntil: "2099-03-10", password: "" })).body.user).toMatchObject({
    ...fields,
    premiumUntil: "2099-03-11T02:59:59.000Z",
  });
  expect((await ana.get("/users/checkuseradmin")).body).toEqual({ isAdmin: true });
  await edit(fields);

  expect((await edit({ bio: "", premiumUntil: null, role: "user", password: "123456" })).body.user).toMatchObject({
    bio: null,
    premiumUntil: null,
  });
  expect(await Promise.all([ana, admin].map(isSignedIn))).toEqual([false, true]);
  expect((await ana.logIn({ email: fields.email, password: "123456" })).status).toBe(200);
  expect(await summariesIn(admin, "?targetType=user")).toEqual([
    `Editou o usuário ${ana.id}: bio, senha, deixou de ser admin, Premium removido.`,
    `Editou o usuário ${ana.id}: nome, email, bio, promovido a admin, Premium até 10/03/2099.`,
  ]);
  expect(await summariesIn(admin, "?targetType=review")).toEqual([]);
});

test("a refused edit changes nothing and logs nothing", async () => {
  const site = await testSite();
  const [ana, admin] = [await site.reader({ premium_until: Date.now() + 40 * DAY }), await site.admin()];
  const before = (await ana.get("/users/myprofile")).body;
  for (const [changes, status] of [
    [{ password: "12345" }, 400],
    [{ bio: "a".repeat(301) }, 400],
    [{ role: "root" }, 400],
    [{ premiumUntil: "2099-02-30" }, 400],
    [{ email: admin.email, premiumUntil: "2099-01-01" }, 409],
    [{ premiumUntil: "2099-01-01", seenPremiumUntil: null }, 409],
  ]) {
    expect(
      (await admin.patch(`/users/admin/${ana.id}`, { name: "Outro", ...changes })).status,
      JSON.stringify(changes),
    ).toBe(status);
  }
  expect((await admin.patch("/users/admin/999", { name: "Outro" })).status).toBe(404);
  expect((await ana.patch(`/users/admin/${ana.id}`, { role: "admin" })).status).toBe(403);
  expect((await ana.get("/users/myprofile")).body).toEqual(before);
  expect(await summariesIn(admin)).toEqual([]);
});

test("one admin remains, even when all of them step down or leave at once", async () => {
  const site = await testSite();
  await site.admin({ suspended_at: 1 });
  const admins = [];
  for (let n = 0; n < 6; n++) admins.push(await member(site, { role: "admin" }));
  const leave = (admin, n) =>
    n < 2
      ? admin.delete("/users/me", { currentPassword: PASSWORD })
      : admin.patch(`/users/admin/${admin.id}`, { role: "user" });

  const answers = await Promise.all(admins.map(leave));
  expect(answers.map(({ status }) => status).filter((status) => status >= 300)).toEqual([409]);
  const left = site.db.selectFrom("users").select("id").where("role", "=", "admin").where("suspended_at", "is", null);
  expect(await left.execute()).toHaveLength(1);
});

test("two admins demoting each other leave one", async () => {
  const { admin, db } = await testSite();
  const [ana, bia] = [await admin(), await admin()];
  await Promise.all([
    ana.patch(`/users/admin/${bia.id}`, { role: "user" }),
    bia.patch(`/users/admin/${ana.id}`, { role: "user" }),
  ]);
  expect(await db.selectFrom("users").select("id").where("role", "=", "admin").execute()).toHaveLength(1);
});

test("an admin's own credentials need the same proofs as anyone's", async () => {
  const admin = await member(await testSite(), { role: "admin" });
  const path = `/users/admin/${admin.id}`;
  for (const changes of [{ password: "abcdef" }, { email: "nova@example.com" }]) {
    expect((await admin.patch(path, changes)).body.errors[0].field).toBe("currentPassword");
  }
  expect((await admin.post(`${path}/reset-link`)).status).toBe(409);
  expect((await admin.patch(path, { name: "Outro", email: admin.email, role: "admin" })).status).toBe(200);
  expect((await admin.patch(path, { password: "abcdef", currentPassword: PASSWORD })).status).toBe(200);
  expect(await isSignedIn(admin)).toBe(true);
});

test("an admin signs a reader out and turns their two-step login off, on the record", async () => {
  const site = await testSite();
  const [ana, admin] = [await member(site), await site.admin()];
  await turnOnTwoStep(ana);
  await admin.delete(`/users/admin/${ana.id}/sessions`);
  expect([await isSignedIn(ana), (await ana.logIn()).status]).toEqual([false, 401]);
  await admin.delete(`/users/admin/${ana.id}/two-step`);
  expect((await ana.logIn()).status).toBe(200);
  expect((await admin.get("/audit-log")).body.entries).toMatchObject([
    { action: "user.two-step-off", targetId: ana.id, admin: { _id: admin.id } },
    { action: "user.sign-out" },
  ]);
});
