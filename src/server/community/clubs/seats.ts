import { ROLES, type Role } from "~/contracts/clubs/limits";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db, Flag } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { forbidden, notFound } from "~/server/platform/errors";

export const clubNotFound = () => notFound("Clube não encontrado.");
export const rankOf = (role: Role) => ROLES.indexOf(role);
export const roleOf = (rank: number): Role => ROLES[rank] ?? "member";

/** A seat is a reader's place in a club. All that a club holds is reached through one, so outsiders get a 404. */
export function seatsOf(db: Db, userId: OrSlot<number>) {
  return db
    .selectFrom("club_members")
    .innerJoin("clubs", "clubs.id", "club_members.club_id")
    .select(["club_members.id as member_id", "club_members.user_id", "club_members.club_id", "club_members.rank"])
    .select(["clubs.name as club_name", "clubs.is_removed", "club_members.first_spell"])
    .where("club_members.user_id", "=", userId);
}

const seatsInClub = compiledOnce((db, userId: Slot<number>, clubId: Slot<number>) =>
  seatsOf(db, userId).where("club_members.club_id", "=", clubId),
);

const seatsAtRead = compiledOnce((db, userId: Slot<number>, readId: Slot<number>) =>
  seatsOf(db, userId)
    .innerJoin("club_reads", "club_reads.club_id", "club_members.club_id")
    .select(["club_reads.id as read_id", "club_reads.book_id"])
    .where("club_reads.id", "=", readId),
);

export type Seat = Awaited<ReturnType<typeof seatIn>>;
export type ReadSeat = Awaited<ReturnType<typeof seatAtRead>>;

export async function findSeat(db: Db, userId: number, clubId: number) {
  return (await seatsInClub(db, userId, clubId))[0];
}

export async function seatIn(db: Db, userId: number, clubId: number, atLeast: Role = "member") {
  return admitted(await findSeat(db, userId, clubId), atLeast);
}

export async function seatAtRead(db: Db, userId: number, readId: number, atLeast: Role = "member") {
  return admitted((await seatsAtRead(db, userId, readId))[0], atLeast);
}

/** Changes to one club run one at a time, so its limits and roles hold under concurrent requests. */
export function changeClub<T>(
  db: Db,
  userId: number,
  clubId: number,
  as: Role,
  work: (tx: Db, seat: Seat) => Promise<T>,
) {
  return transact(db, async (tx) => {
    await lockClub(tx, clubId);
    return work(tx, await seatIn(tx, userId, clubId, as));
  });
}

/** `changeClub`, for the club of a read. */
export function changeRead<T>(
  db: Db,
  userId: number,
  readId: number,
  as: Role,
  work: (tx: Db, seat: ReadSeat) => Promise<T>,
) {
  return transact(db, async (tx) => {
    await lockClub(tx, (await seatAtRead(tx, userId, readId, as)).club_id);
    return work(tx, await seatAtRead(tx, userId, readId, as));
  });
}

export const lockClub = compiledOnce((tx, clubId: Slot<number>) =>
  lockingRows(tx, "clubs", "created_at").where("id", "=", clubId).returningAll(),
);

function admitted<Row extends { rank: number; is_removed: Flag }>(seat: Row | undefined, atLeast: Role): Row {
  if (!seat) throw clubNotFound();
  if (seat.is_removed) throw forbidden("Este clube foi tirado do ar pela moderação.");
  if (seat.rank <= rankOf(atLeast)) return seat;
  throw forbidden(`Só quem ${atLeast === "owner" ? "é responsável pelo" : "organiza o"} clube pode fazer isso.`);
}
