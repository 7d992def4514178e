import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test("an admin erases another's account by naming its e-mail, and the audit log keeps only its id", async () => {
  const site = await testSite();
  const [admin, ana, bookId] = [await site.admin(), await site.reader({ name: "Ana Zebra" }), await site.book()];
  await ana.post("/reviews", { itemId: bookId, itemType: "book", rating: 4, text: "Bom." });
  const erase = async ({ id }, email) => (await admin.delete(`/users/admin/${id}`, { email })).status;

  expect([await erase(ana, admin.email), await erase(admin, admin.email)]).toEqual([400, 409]);
  expect((await ana.get(`/books/${bookId}`)).body.reviewCount).toBe(1);
  expect([await erase(ana, ana.email.toUpperCase()), await erase(ana, ana.email)]).toEqual([204, 404]);

  expect((await ana.get("/users/myprofile")).status).toBe(401);
  expect((await admin.get(`/books/${bookId}`)).body.reviewCount).toBe(0);
  const { entries } = (await admin.get("/audit-log")).body;
  expect(entries).toMatchObject([{ action: "user.erase", targetId: ana.id, admin: { _id: admin.id } }]);
  expect(JSON.stringify(entries)).not.toMatch(/Zebra|@/);
});
