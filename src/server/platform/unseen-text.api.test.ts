import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test("an edit that names the text it replaces is refused when another has been saved since", async () => {
  const site = await testSite();
  const [ana, admin] = [await site.reader(), await site.admin()];
  const { review } = (await ana.post("/reviews", { itemId: await site.book(), rating: 4, text: "Bom." })).body;
  const { list } = (await ana.post("/lists", { title: "Férias" })).body;
  for (const [editor, path, field, seen, first] of [
    [ana, `/reviews/${review._id}`, "text", "seenText", "Bom."],
    [ana, `/lists/${list._id}`, "title", "seenTitle", "Férias"],
    [ana, `/lists/${list._id}`, "description", "seenDescription", ""],
    [ana, "/users", "bio", "seenBio", ""],
    [admin, `/users/admin/${ana.id}`, "bio", "seenBio", "Sem conferir"],
  ]) {
    const save = async (text, replaced) => (await editor.patch(path, { [field]: text, [seen]: replaced })).status;
    expect(await save("Do computador", first), path).toBe(200);
    expect(await save("Do computador", first), "a resend").toBe(200);
    expect(await save("Do celular", first), path).toBe(409);
    expect(await save("Do celular", "Do computador"), path).toBe(200);
    expect(await save("Sem conferir"), path).toBe(200);
  }
});
