import { readLink } from "~/contracts/clubs/point";
import { VISITOR } from "~/server/people/visibility/sight";
import { type Reportable, removalByFlag } from "~/server/platform/reportable";
import { postNotFound } from "./posts/read";
import { postsAmong } from "./posts/rows";
import { seatedSight, withEverySpell } from "./private-spells";
import { getVisibleClub } from "./read";
import { seatAtRead } from "./seats";

/** Admins read of a private club only what its members report. */
const UNREPORTED = { subject: "Clube privado", content: "", isPrivate: true };

export const club: Reportable = {
  yours: (name) => `seu clube “${name}”`,
  async find(db, id, isForReport) {
    const found = await db
      .selectFrom("clubs")
      .select(["author_id", "name as subject", "description as content", "is_open", "is_removed"])
      .where("id", "=", id)
      .executeTakeFirst();
    if (!found) return undefined;
    return {
      ...found,
      ...(!found.is_open && !isForReport && UNREPORTED),
      link: `/clube/${id}`,
      applies: { remove: !found.is_removed },
    };
  },
  visibleId: (db, id, viewer) => getVisibleClub(db, id, viewer).then(() => id),
  measures: { remove: removalByFlag("clubs") },
};

export const clubPost: Reportable = {
  yours: (name) => `seu comentário em “${name}”`,
  async find(db, id, isForReport) {
    const found = await db
      .selectFrom("club_posts")
      .innerJoin("club_reads", "club_reads.id", "read_id")
      .innerJoin("clubs", "clubs.id", "club_id")
      .select(["user_id as author_id", "name as subject", "text as content", "is_open", "club_posts.is_removed"])
      .select(["club_id", "read_id", "parent_id", "private_spell"])
      .where("club_posts.id", "=", id)
      .executeTakeFirst();
    if (!found) return undefined;
    const link = readLink(found.club_id, found.read_id, { comentario: found.parent_id ?? id });
    return {
      ...found,
      ...((!found.is_open || found.private_spell !== null) && !isForReport && UNREPORTED),
      link,
      applies: { remove: !found.is_removed },
    };
  },
  // Also across a block, which must not shield its maker.
  async visibleId(db, id, viewer) {
    const [post] = await postsAmong(db, [id], withEverySpell(VISITOR));
    if (!post) throw postNotFound();
    const seat = await seatAtRead(db, viewer.id, post.read_id);
    if ((await postsAmong(db, [id], seatedSight(VISITOR, seat))).length === 0) throw postNotFound();
    return id;
  },
  measures: { remove: removalByFlag("club_posts") },
};
