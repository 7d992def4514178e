import { hashPassword } from "~/server/people/accounts/passwords";
import { testSite } from "~/server/testing/test-site";

/** Ana hosts a private club, with Bia and Caio in it, that is reading a book of 200 pages. */
export async function clubSite(bookFields = {}) {
  const site = await testSite();
  const bookId = await site.book({ pages: 200, ...bookFields });
  const ana = await site.reader({ name: "Ana" });
  const { club } = (await ana.post("/clubs", { name: "Entre amigas" })).body;
  const join = (reader) => reader.post("/clubs/join", { inviteCode: club.inviteCode });
  async function member(name) {
    const reader = await site.reader({ name });
    await join(reader);
    return reader;
  }
  const [bia, caio] = [await member("Bia"), await member("Caio")];
  const { read } = (await ana.post(`/clubs/${club._id}/reads`, { bookId })).body;
  const [ofClub, ofRead] = [`/clubs/${club._id}`, `/club-reads/${read._id}`];

  return {
    ...{ ...site, bookId, club, read, ofClub, ofRead, ana, bia, caio, join, member },
    say: async (reader, percent, text) => (await reader.post(`${ofRead}/posts`, { text, percent })).body.post,
    texts: async (reader, query = "order=position") =>
      (await reader.get(`${ofRead}/posts?${query}`)).body.posts.map(({ text }) => text),
    roles: async (reader) =>
      (await reader.get(`${ofClub}/members`)).body.members.map(({ user, role }) => `${user.name} ${role}`),
    async logProgress(reader, value, { unit = "page", editionId = undefined } = {}) {
      const { item } = (await reader.post("/library-items", { bookId, status: "reading", editionId })).body;
      return (await reader.post(`/library-items/${item._id}/diary`, { progress: { unit, value } })).body;
    },
    async decide(targetType, targetId, action) {
      const decision = { targetType, targetId, action, explanation: "Contra as regras da comunidade." };
      return (await site.admin()).post("/moderation/decisions", decision);
    },
    async closeAccount(reader) {
      const currentPassword = "marcador de página 42";
      const password_hash = await hashPassword(currentPassword);
      await site.db.updateTable("users").set({ password_hash }).where("id", "=", Number(reader.id)).execute();
      await reader.delete("/users/me", { currentPassword });
      await site.drainTasks();
    },
  };
}
