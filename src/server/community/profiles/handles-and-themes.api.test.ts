import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { testCommunity } from "~/server/testing/community";
import { travelTo } from "~/server/testing/test-site";

test("a handle is tidied, unique without case, and freed when removed", async () => {
  const { ana, bia, visitor } = await testCommunity();
  expect((await ana.patch("/users", { handle: " @Ana.Le " })).body.user.handle).toBe("ana.le");
  expect((await visitor.get("/handles/ANA.le")).body.user).toMatchObject({ _id: ana.id, handle: "ana.le" });

  const taken = await bia.patch("/users", { handle: "ANA.LE", name: "Outra" });
  expect([taken.status, taken.body.errors[0].field]).toEqual([409, "handle"]);
  expect((await visitor.get(`/users/${bia.id}`)).body.user.name).toBe("Bia");
  for (const handle of [
    "ab",
    "a".repeat(31),
    "joão",
    "a b c",
    "../x",
    "ana.",
    "аna",
    "admin",
    "equipe_entrelinhas",
    "suporte1",
  ]) {
    const { status, body } = await bia.patch("/users", { handle });
    expect([status, body.errors?.[0].field], handle).toEqual([400, "handle"]);
  }

  await ana.patch("/users", { handle: "", membersOnly: true });
  expect((await visitor.get("/handles/ana.le")).status).toBe(401);
  await ana.patch("/users", { removeHandle: true });
  expect((await bia.patch("/users", { handle: "ana.le" })).status).toBe(200);
  expect((await bia.patch("/users", { handle: null })).body.user.handle).toBe("ana.le");
});

test("resetting a name takes the handle too, and an appeal returns both", async () => {
  const { ana, admin, visitor, moderate } = await testCommunity();
  await ana.patch("/users", { handle: "ofensa" });
  await moderate("profile", ana.id, "reset_name");
  expect((await visitor.get("/handles/ofensa")).status).toBe(404);

  const [decision] = (await ana.get("/decisions")).body.decisions;
  await ana.post(`/decisions/${decision._id}/appeal`, { text: "É o meu sobrenome." });
  await admin.post(`/moderation/appeals/${decision._id}/answer`, { upheld: true, explanation: "Você tem razão." });
  expect((await visitor.get("/handles/ofensa")).body.user.name).toBe("Ana");
});

test("a theme needs Premium, and a lapse shows the default but keeps the choice", async () => {
  const { ana, reader, visitor } = await testCommunity();
  expect((await ana.patch("/users", { theme: "mar" })).status).toBe(403);
  const premium = await reader({ premium_until: Date.now() + DAY });
  const shown = async () => (await visitor.get(`/users/${premium.id}`)).body.user.theme;
  await premium.patch("/users", { theme: "mar" });
  expect(await shown()).toBe("mar");
  travelTo(Date.now() + 2 * DAY);
  expect(await shown()).toBe("papel");
  expect((await premium.patch("/users", { theme: "mar", bio: "Oi" })).body.user.theme).toBe("mar");
});
