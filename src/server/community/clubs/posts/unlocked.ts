import { countOf } from "~/common/numbers";
import { pointAt, readLink } from "~/contracts/clubs/point";
import type { ProgressNews } from "~/contracts/diary/shapes";
import { sightOf } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { compiledCount } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Advance } from "~/server/platform/module";
import type { Site } from "~/server/platform/site";
import { type MemberSight, seatedSight } from "../private-spells";
import { seatsOf } from "../seats";
import { type Stretch, threadsOf } from "./rows";

/** One line for each club in which the pages just logged opened something that she could not read before. */
export async function unlockedNews({ db }: Site, { userId, bookId, from, to }: Advance): Promise<ProgressNews[]> {
  const reads = await readsOfBook(db, userId, bookId);
  if (reads.length === 0) return [];
  const sight = await sightOf(db, { id: userId });
  const [after, upTo] = [pointAt(from), pointAt(to)];
  const news = [];
  for (const seat of reads) {
    const { club_id, club_name, read_id } = seat;
    const count = await countUnlocked(db, userId, read_id, seatedSight(sight, seat), { after, upTo });
    if (count > 0) news.push({ count, club_name, link: readLink(club_id, read_id, { de: after, ate: upTo }) });
  }
  return news.map(({ count, club_name, link }, _, all) => ({
    message: `Você destravou ${countOf(count, "comentário")}${all.length > 1 ? ` em “${club_name}”` : ""}`,
    link,
  }));
}

const readsOfBook = compiledOnce((db, userId: Slot<number>, bookId: Slot<number>) =>
  seatsOf(db, userId)
    .innerJoin("club_reads", "club_reads.club_id", "club_members.club_id")
    .select("club_reads.id as read_id")
    .where("club_reads.book_id", "=", bookId)
    .where("clubs.is_removed", "=", 0)
    .orderBy("club_reads.id", "desc"),
);

const countUnlocked = compiledCount(
  (db, userId: Slot<number>, readId: Slot<number>, sight: Slot<MemberSight>, stretch: Slot<Stretch>) =>
    threadsOf(db, readId, sight, stretch)
      .where("user_id", "<>", userId)
      .where("id", "not in", db.selectFrom("club_reveals").select("post_id").where("user_id", "=", userId)),
);
