import { type Reportable, removalByFlag } from "~/server/platform/reportable";
import { getVisibleList } from "./read";

export const list: Reportable = {
  yours: (title) => `sua lista “${title}”`,
  /** A list that was never published is nobody's business. One made private can still be barred from coming back. */
  async find(db, id) {
    const found = await db
      .selectFrom("lists")
      .select(["user_id as author_id", "title as subject", "description as content", "is_removed", "is_public"])
      .where("id", "=", id)
      .where("published_at", ">", 0)
      .executeTakeFirst();
    const withheld = found?.is_public ? {} : { subject: "Lista que ficou privada", content: "", isPrivate: true };
    return found && { ...found, ...withheld, link: `/lista/${id}`, applies: { remove: found.is_removed === 0 } };
  },
  visibleId: async (db, id, viewer) => (await getVisibleList(db, id, viewer)).id,
  measures: { remove: removalByFlag("lists") },
};
