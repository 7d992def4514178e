import { TZDate } from "@date-fns/tz";
import { formatDateTime } from "~/common/dates";
import { readLink } from "~/contracts/clubs/point";
import type { MeetingFields } from "~/contracts/clubs/read-calls";
import type { Db } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { announce } from "../announce";
import { currentSpell, isWithinSpells } from "../private-spells";
import type { ReadSeat } from "../seats";
import { addDate, changeDate, dateNotFound, toMeeting } from "./schedule";

const USUAL_MINUTES = 60;

export function callMeeting({ db, settings }: Site, hostId: number, read_id: number, fields: MeetingFields) {
  const { title, startsAt, minutes = USUAL_MINUTES, place = "" } = fields;
  const starts_at = instantOf(startsAt, settings.TIME_ZONE);
  return addDate(db, hostId, "club_meetings", read_id, async (tx, seat) => {
    const insert = tx
      .insertInto("club_meetings")
      .values({ read_id, title, starts_at, minutes, place, private_spell: currentSpell(read_id) });
    const row = await insert.returningAll().executeTakeFirstOrThrow();
    await announceMeeting(tx, seat, "marcou um encontro", starts_at, settings.TIME_ZONE);
    return { meeting: toMeeting(row) };
  });
}

export function editMeeting({ db, settings }: Site, hostId: number, id: number, edit: Partial<MeetingFields>) {
  return changeDate(db, hostId, "club_meetings", id, async (tx, seat) => {
    const before = await getMeeting(tx, id, seat.first_spell);
    const { title, minutes, place = before.place } = edit;
    const starts_at = edit.startsAt ? instantOf(edit.startsAt, settings.TIME_ZONE) : before.starts_at;
    const private_spell = place === before.place ? before.private_spell : currentSpell(seat.read_id);
    const changes = { title, minutes, place, private_spell, starts_at, revision: before.revision + 1 };
    await tx.updateTable("club_meetings").set(changes).where("id", "=", id).execute();
    if (starts_at === before.starts_at && place === before.place) return;
    const deed = starts_at === before.starts_at ? "mudou o local de um encontro" : "remarcou um encontro";
    await announceMeeting(tx, seat, deed, starts_at, settings.TIME_ZONE);
  });
}

export function callOffMeeting({ db, settings }: Site, hostId: number, id: number) {
  return changeDate(db, hostId, "club_meetings", id, async (tx, seat) => {
    const { starts_at } = await getMeeting(tx, id, seat.first_spell);
    await tx.deleteFrom("club_meetings").where("id", "=", id).execute();
    await announceMeeting(tx, seat, "cancelou um encontro", starts_at, settings.TIME_ZONE);
  });
}

export function getMeeting(db: Db, id: number, firstSpell: number | null) {
  return db
    .selectFrom("club_meetings")
    .selectAll()
    .where("id", "=", id)
    .where(isWithinSpells(firstSpell))
    .executeTakeFirstOrThrow(dateNotFound);
}

async function announceMeeting(tx: Db, seat: ReadSeat, deed: string, startsAt: number, timeZone: string) {
  if (startsAt < Date.now()) return;
  const message = `${deed} do clube “${seat.club_name}”: ${formatDateTime(startsAt, timeZone)}.`;
  await announce(tx, seat, { message, link: readLink(seat.club_id, seat.read_id, { aba: "agenda" }) });
}

function instantOf(dateTime: string, timeZone: string): number {
  if (/(Z|[+-]\d\d:\d\d)$/.test(dateTime)) return Date.parse(dateTime);
  const [year = 0, month = 1, day = 1, hour = 0, minute = 0] = dateTime.split(/\D/).map(Number);
  return new TZDate(year, month - 1, day, hour, minute, timeZone).getTime();
}
