import { sql } from "kysely";
import { DAY, formatDateTime } from "~/common/dates";
import { countOf } from "~/common/numbers";
import { isByVisibleReader, type Sight, sightOf } from "~/server/people/visibility/sight";
import type { Site } from "~/server/platform/site";
import { clubBooks } from "./books";
import { seatsOf } from "./seats";

/** What happened in a reader's clubs since an instant, and the week's meetings. It never reads a post's text. */
export async function clubsWeek(site: Site, userId: number, since: number) {
  const sight = await sightOf(site.db, { id: userId });
  const seats = await seatsOf(site.db, userId).where("is_removed", "=", 0).orderBy("club_id").execute();
  const clubs = [];
  for (const { club_id, club_name } of seats) {
    const lines = [...(await readLines(site, club_id, sight, since)), ...(await meetingLines(site, club_id))];
    if (lines.length > 0) clubs.push({ name: club_name, link: `/clube/${club_id}`, lines });
  }
  return clubs;
}

async function readLines({ db }: Site, clubId: number, sight: Sight, since: number): Promise<string[]> {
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

async function meetingLines({ db, settings }: Site, clubId: number): Promise<string[]> {
  const meetings = await db
    .selectFrom("club_meetings")
    .innerJoin("club_reads", "club_reads.id", "read_id")
    .select("starts_at")
    .where("club_id", "=", clubId)
    .where(({ between }) => between("starts_at", Date.now(), Date.now() + 7 * DAY))
    .orderBy("starts_at")
    .execute();
  return meetings.map(({ starts_at }) => `Encontro em ${formatDateTime(starts_at, settings.TIME_ZONE)}.`);
}
