import { expect, test } from "vitest";
import { member, PASSWORD } from "~/server/people/accounts/testing/members";
import { testSite } from "~/server/testing/test-site";

const search = async ({ get }, query = {}) => (await get(`/users/community?${new URLSearchParams(query)}`)).body;
const namesFor = async (client, q = "") => (await search(client, { q })).users.map(({ name }) => name);

test("names match whatever the case, accents, order or punctuation, and nothing else matches", async () => {
  const { reader, visitor } = await testSite();
  await reader({ name: "João Conceição", email: "segredo@example.com", bio: "Poesia" });
  await reader({ name: "Mariana D’Ávila-Lins" });
  for (const q of ["joao", "CONCEICAO", "João".normalize("NFD"), "concei jo"])
    expect(await namesFor(visitor, q)).toEqual(["João Conceição"]);
  for (const q of ["ana", "d'avila", "davila lins"])
    expect(await namesFor(visitor, q)).toEqual(["Mariana D’Ávila-Lins"]);
  for (const q of ["segredo", "example.com", "poesia", "%", "_", "joao lins"])
    expect(await namesFor(visitor, q)).toEqual([]);
  expect(JSON.stringify(await search(visitor))).not.toContain("@");
});

test("members-only, suspended and blocked readers are in neither the list nor the total", async () => {
  const { reader, admin, visitor } = await testSite();
  const [ana, bia, caio] = [
    await reader({ name: "Ana" }),
    await reader({ name: "Bia" }),
    await reader({ name: "Caio" }),
  ];
  const moderator = await admin({ name: "Dora" });
  expect(await namesFor(visitor)).toEqual(["Dora", "Caio", "Bia", "Ana"]);

  await moderator.patch("/users", { membersOnly: true });
  await ana.put(`/users/${bia.id}/block`);
  await moderator.post("/moderation/decisions", {
    targetType: "profile",
    targetId: caio.id,
    action: "suspend",
    explanation: "Spam repetido em várias reviews.",
  });
  for (const [client, names] of [
    [visitor, ["Bia", "Ana"]],
    [moderator, ["Dora", "Bia", "Ana"]],
    [ana, ["Dora", "Ana"]],
    [bia, ["Dora", "Bia"]],
  ]) {
    expect([await namesFor(client), (await search(client)).total]).toEqual([names, names.length]);
  }
});

test("pages are full and hold each reader once, across thousands of readers and around blocks", async () => {
  const { reader, db } = await testSite();
  const ana = await reader({ name: "Ana" });
  const rows = Array.from({ length: 2500 }, (_, n) => {
    const name = n % 20 === 0 ? "clarice" : "outra pessoa";
    return { name, folded_name: name, email: `${n}@example.com`, password_hash: "none", created_at: 1 };
  });
  const added = await db.insertInto("users").values(rows).returning(["id", "name"]).execute();
  const matching = added
    .filter(({ name }) => name === "clarice")
    .map(({ id }) => id)
    .sort((a, b) => b - a);
  const blocked = [0, 49, 50, 51, 52, 124].map((position) => matching[position]);
  await db
    .insertInto("blocks")
    .values([...blocked, 3].map((id) => ({ blocker_id: id, blocked_id: Number(ana.id), created_at: 1 })))
    .execute();

  const pages = await Promise.all([1, 2, 3, 4].map((page) => search(ana, { q: "clarice", page, limit: 999 })));
  expect(pages.map(({ users }) => users.length)).toEqual([50, 50, 19, 0]);
  expect(pages.flatMap(({ users }) => users.map(({ _id }) => Number(_id)))).toEqual(
    matching.filter((id) => !blocked.includes(id)),
  );
  expect(pages[3]).toMatchObject({ total: 119, page: 4, limit: 50, totalPages: 3 });
  expect(await search(ana, { sort: "recent" })).toMatchObject({ total: 2494, limit: 12 });
});

test("another instance sees a new, renamed or erased reader at once", async () => {
  const first = await testSite();
  const { visitor } = await testSite(first.environment);
  expect(await namesFor(visitor, "prado")).toEqual([]);
  const ana = await member(first);
  await first.reader({ name: "Bia" });
  expect(await namesFor(visitor, "prado")).toEqual(["Ana Prado"]);
  await ana.patch("/users", { name: "Ana Lins" });
  expect([await namesFor(visitor, "prado"), await namesFor(visitor, "lins")]).toEqual([[], ["Ana Lins"]]);
  await ana.delete("/users/me", { currentPassword: PASSWORD });
  expect((await search(visitor)).total).toBe(1);
});
