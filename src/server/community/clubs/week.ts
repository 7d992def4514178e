import { sql } from "kysely";
import { DAY, formatDateTime } from "~/common/dates";
import { countOf } from "~/common/numbers";
import { isByVisibleReader, sightOf } from "~/server/people/visibility/sight";
import type { Site } from "~/server/platform/site";
import { clubBooks } from "./books";
import { isWithinSpells, type MemberSight, seatedSight } from "./private-spells";
import { type Seat, seatsOf } from "./seats";

/** What happened in a reader's clubs since an instant, and the week's meetings. It never reads a post's text. */
export async function clubsWeek(site: Site, userId: number, since: number) {
  const sight = await sightOf(site.db, { id: userId });
  const seats = await seatsOf(site.db, userId).where("is_removed", "=", 0).orderBy("club_id").execute();
  const clubs = [];
  for (const seat of seats) {
    const { club_id, club_name } = seat;
    const lines = [
      ...(await readLines(site, club_id, seatedSight(sight, seat), since)),
      ...(await meetingLines(site, seat)),
    ];
    if (lines.length > 0) clubs.push({ name: club_name, link: `/clube/${club_id}`, lines });
  }
  return clubs;
}

async function readLines({ db }: Site, clubId: number, sight: MemberSight, since: number): Promise<string[]> {
  const reads = await db
    .selectFrom("club_reads")
    .select(["book_id", "created_at"])
    .select(({ selectFrom }) =>
      selectFrom("club_posts")
        .select(sql<number>`count(*)`.as("posts"))
        .whereRef("read_id", "=", "club_reads.id")
        .where("club_posts.created_at", ">=", since)
        .where("is_removed", "=", 0)
        .where("user_id", "<>", sight.viewerId)
        .where(isWithinSpells(sight.firstSpell))
        .where(isByVisibleReader("user_id", sight))
        .as("posts"),
    )
    .where("club_id", "=", clubId)
    .orderBy("id")
    .execute();
  const lively = reads.filter(({ posts, created_at }) => posts || created_at >= since);
  const bookIds = lively.map(({ book_id }) => book_id);
  const books = await clubBooks(db, bookIds, true);
  return lively.flatMap(({ book_id, created_at, posts }) => {
    const title = books.get(book_id)?.title;
    return [
      title && created_at >= since ? `Começou a leitura de “${title}”.` : [],
      title && posts ? `${countOf(posts, "comentário novo", "comentários novos")} sobre “${title}”.` : [],
    ].flat();
  });
}

async function meetingLines({ db, settings }: Site, seat: Seat): Promise<string[]> {
  const meetings = await db
    .selectFrom("club_meetings")
    .innerJoin("club_reads", "club_reads.id", "read_id")
    .select("starts_at")
    .where("club_id", "=", seat.club_id)
    .where(isWithinSpells(seat.first_spell))
    .where(({ between }) => between("starts_at", Date.now(), Date.now() + 7 * DAY))
    .orderBy("starts_at")
    .execute();
  return meetings.map(({ starts_at }) => `Encontro em ${formatDateTime(starts_at, settings.TIME_ZONE)}.`);
}
