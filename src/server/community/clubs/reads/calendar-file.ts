import { createEvent } from "ics";
import { readLink } from "~/contracts/clubs/point";
import type { Site } from "~/server/platform/site";
import { seatAtRead } from "../seats";
import { getMeeting } from "./meetings";
import { getRead } from "./read";

export async function calendarFileOf({ db, settings }: Site, userId: number, id: number): Promise<string> {
  const { read_id } = await getMeeting(db, id, null);
  const { club_id, club_name, first_spell } = await seatAtRead(db, userId, read_id);
  const meeting = await getMeeting(db, id, first_spell);
  const { book } = await getRead(db, read_id);
  const page = new URL(readLink(club_id, read_id), settings.PUBLIC_URL);
  const { error, value } = createEvent({
    productId: "entrelinhas",
    uid: `encontro-${id}@${page.hostname}`,
    sequence: meeting.revision,
    start: meeting.starts_at,
    startInputType: "utc",
    duration: { minutes: meeting.minutes },
    title: `${meeting.title} (${club_name})`,
    description: book ? `Leitura: ${book.title}\n${page}` : page.href,
    location: meeting.place || undefined,
  });
  if (!value) throw error;
  // The library escapes line breaks, but not a lone carriage return, which some calendars take for one.
  return value.replace(/\r(?!\n)/g, " ");
}
