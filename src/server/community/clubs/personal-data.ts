import { isoTime } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { roleOf, seatsOf } from "./seats";

export async function exportClubs({ db }: Site, userId: number) {
  const seats = await seatsOf(db, userId)
    .select(["joined_at", "author_id", "description"])
    .orderBy("club_id")
    .execute();
  const clubs = seats.map((seat) => ({
    id: seat.club_id,
    name: seat.club_name,
    ...(seat.author_id === userId && { description: seat.description }),
    role: roleOf(seat.rank),
    joinedAt: isoTime(seat.joined_at),
  }));
  return { clubs };
}
