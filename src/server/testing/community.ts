import { hashPassword } from "~/server/people/accounts/passwords";
import { PASSWORD } from "~/server/people/accounts/testing/members";
import { rowsOf } from "./rows";
import { testSite } from "./test-site";

/** A test site with three readers, an admin, and short ways to do what readers do. */
export async function testCommunity(settings) {
  const world = await testSite(settings);
  const [ana, bia, caio] = [
    await world.reader({ name: "Ana" }),
    await world.reader({ name: "Bia" }),
    await world.reader({ name: "Caio" }),
  ];
  const admin = await world.admin();
  let books = 0;
  const newBook = (fields = {}) => world.book({ title: `Livro ${++books}`, ...fields });
  const moderate = (targetType, targetId, action, more = {}) =>
    admin.post("/moderation/decisions", { targetType, targetId, action, explanation: "Fere as regras.", ...more });

  return {
    ...world,
    ana,
    bia,
    caio,
    admin,
    newBook,
    moderate,
    suspend: (reader) => moderate("profile", reader.id, "suspend"),
    unsuspend: (reader) => moderate("profile", reader.id, "unsuspend"),
    rows: (table) => rowsOf(world.db, table),
    async review(author, { text = "Gostei muito.", rating = 4, itemId } = {}) {
      const body = { itemId: itemId ?? (await newBook()), itemType: "book", rating, text };
      return (await author.post("/reviews", body)).body.review;
    },
    comment: async (author, reviewId, text = "Concordo!") =>
      (await author.post("/review-comments", { reviewId, text })).body.comment,
    messages: async (reader) => (await reader.get("/notifications")).body.notifications.map(({ message }) => message),
    async erase(reader) {
      const password_hash = await hashPassword(PASSWORD);
      await world.db.updateTable("users").set({ password_hash }).where("id", "=", Number(reader.id)).execute();
      const { status } = await reader.delete("/users/me", { currentPassword: PASSWORD });
      if (status !== 204) throw new Error(`The account was not erased: ${status}.`);
    },
    merge: (fromId, intoId) => admin.post(`/curation/books/${fromId}/merge`, { intoId }),
  };
}
