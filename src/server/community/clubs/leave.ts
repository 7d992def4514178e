import { sql } from "kysely";
import type { Role } from "~/contracts/clubs/limits";
import { notify } from "~/server/people/notifications/notify";
import { isByVisibleReader, VISITOR } from "~/server/people/visibility/sight";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { countMembers } from "./join";
import { changeClub, clubNotFound, findSeat, lockClub, rankOf, type Seat, seatsOf } from "./seats";

const POSTS_PER_SLICE = 200;

export function leaveClub(db: Db, userId: number, clubId: number): Promise<void> {
  return transact(db, async (tx) => {
    const seat = await lockSeat(tx, userId, clubId);
    if (!seat) throw clubNotFound();
    await unseat(tx, seat);
  });
}

export const leaveAllClubs = (tx: Db, userId: number) => atEverySeat(tx, userId, (seat) => unseat(tx, seat));

/** A club does not stall while its host is suspended: someone else hosts beside her. */
export async function findStandIns(tx: Db, userId: number, isSuspended: boolean): Promise<boolean> {
  if (!isSuspended) return false;
  await atEverySeat(tx, userId, async (seat) => {
    const next = seat.rank <= rankOf("host") ? await nextInLine(tx, seat) : undefined;
    if (next?.rank === rankOf("member")) await promote(tx, seat, next, "host");
  });
  return false;
}

export const deleteClub = (db: Db, ownerId: number, clubId: number) =>
  changeClub(db, ownerId, clubId, "owner", (tx) => disband(tx, clubId));

/** Her votes and her progress go with her seat, and her posts stay. Call it with the club locked. */
export async function unseat(tx: Db, seat: Seat): Promise<void> {
  const next = await nextInLine(tx, seat);
  if (!next) return disband(tx, seat.club_id);
  await tx.deleteFrom("club_members").where("id", "=", seat.member_id).execute();
  await countMembers(tx, seat.club_id, -1);
  await passAuthorship(tx, seat, next.user_id);
  if (seat.rank === rankOf("owner")) await promote(tx, seat, next, "owner");
}

export async function setRole(tx: Db, memberId: number, role: Role): Promise<void> {
  await tx.updateTable("club_members").set("rank", rankOf(role)).where("id", "=", memberId).execute();
}

/** Only someone who can still change the club's name and description answers for them. */
export async function passAuthorship(tx: Db, from: Seat, author_id: number): Promise<void> {
  const hers = tx.updateTable("clubs").where("id", "=", from.club_id).where("author_id", "=", from.user_id);
  await hers.set({ author_id }).execute();
}

/** Hosts before members, the oldest first, and the suspended last of all. */
function nextInLine(tx: Db, { club_id, member_id }: Seat) {
  return tx
    .selectFrom("club_members")
    .select(["id", "user_id", "rank"])
    .where("club_id", "=", club_id)
    .where("id", "<>", member_id)
    .orderBy(sql`${isByVisibleReader("user_id", VISITOR)}`, "desc")
    .orderBy("rank")
    .orderBy("id")
    .limit(1)
    .executeTakeFirst();
}

async function promote(tx: Db, { club_id, club_name }: Seat, heir: { id: number; user_id: number }, role: Role) {
  await setRole(tx, heir.id, role);
  const message = `Agora você ${role === "owner" ? "é responsável pelo" : "organiza o"} clube “${club_name}”.`;
  await notify(tx, heir.user_id, { kind: "system", message, link: `/clube/${club_id}`, about: { club_id } });
}

/** With no member and no way in, the club is gone for everyone at once. Its posts follow in slices. */
async function disband(tx: Db, clubId: number): Promise<void> {
  await tx.deleteFrom("club_members").where("club_id", "=", clubId).execute();
  const emptied = { name: "", folded_name: "", description: "", member_count: 0, invite_code: null };
  await tx.updateTable("clubs").set(emptied).set("is_open", 0).where("id", "=", clubId).execute();
  await enqueue(tx, clubDeletionTask, clubId, { key: clubId });
}

export const clubDeletionTask: Task<number> = {
  name: "club-deletion",
  label: "Exclusão de clube",
  async run({ db }, clubId) {
    const reads = db.selectFrom("club_reads").select("id").where("club_id", "=", clubId);
    const slice = db.selectFrom("club_posts").select("id").where("read_id", "in", reads).limit(POSTS_PER_SLICE);
    if ((await db.deleteFrom("club_posts").where("id", "in", slice).returning("id").execute()).length > 0)
      return "again";
    await db.deleteFrom("clubs").where("id", "=", clubId).execute();
    return undefined;
  },
};

async function atEverySeat(tx: Db, userId: number, work: (seat: Seat) => Promise<void>): Promise<void> {
  for (const { club_id } of await seatsOf(tx, userId).orderBy("club_id").execute()) {
    const seat = await lockSeat(tx, userId, club_id);
    if (seat) await work(seat);
  }
}

async function lockSeat(tx: Db, userId: number, clubId: number) {
  await lockClub(tx, clubId);
  return findSeat(tx, userId, clubId);
}
