import { fold } from "~/common/text";
import type { Role } from "~/contracts/clubs/limits";
import { isSuspended } from "~/server/people/accounts/standing";
import { getUser, toPerson } from "~/server/people/accounts/users";
import { notify } from "~/server/people/notifications/notify";
import { isByVisibleReader, type Sight, sightOf } from "~/server/people/visibility/sight";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { compiledCount, compiledPages, countRows, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { conflict, forbidden, notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { tellAsMember } from "./announce";
import { hostsOf, memberLimit } from "./join";
import { passAuthorship, setRole, unseat } from "./leave";
import { changeClub, findSeat, rankOf, roleOf, seatIn } from "./seats";

const countShown = compiledCount(shownMembers);
const hostsFirst = compiledPages(
  [
    ["rank", "asc"],
    ["club_members.id", "asc"],
  ],
  shownMembers,
);

/** Hosts see everyone who takes a place: blocking a host must not put a member out of her reach. */
export async function listMembers(site: Site, userId: number, clubId: number, query: Paging & { q: string }) {
  const { db } = site;
  const { rank } = await seatIn(db, userId, clubId);
  const sight = rank <= rankOf("host") ? null : await sightOf(db, { id: userId });
  const pattern = fold(query.q) ? `%${fold(query.q)}%` : null;
  return whileUnchanged(site, `club members ${JSON.stringify([clubId, sight?.blocked, query])}`, async () => {
    const total = await countShown(db, clubId, sight, pattern);
    const rows = await hostsFirst(db, query, total, clubId, sight, pattern);
    const members = rows.map((row) => ({ user: toPerson(row), role: roleOf(row.rank) }));
    return { members, memberLimit: memberLimit(await hostsOf(db, clubId)), ...pageInfo(query, total) };
  });
}

function shownMembers(db: Db, clubId: Slot<number>, sight: Slot<Sight> | null, pattern: Slot<string> | null) {
  const all = db
    .selectFrom("club_members")
    .innerJoin("users", "users.id", "club_members.user_id")
    .select(["users.id", "name", "avatar_hash", "rank"])
    .where("club_id", "=", clubId);
  const shown = sight ? all.where(isByVisibleReader("user_id", sight)) : all;
  return pattern ? shown.where("folded_name", "like", pattern) : shown;
}

export function changeRole(db: Db, ownerId: number, clubId: number, userId: number, role: Role) {
  return changeClub(db, ownerId, clubId, "owner", async (tx, owner) => {
    const seat = await getMember(tx, clubId, userId);
    if (seat.rank === rankOf(role)) return;
    if (userId === ownerId) throw conflict("Passe o clube a outra pessoa primeiro.");
    if (role !== "member" && isSuspended(await getUser(tx, userId))) throw conflict("Esta conta está suspensa.");

    await setRole(tx, seat.member_id, role);
    if (role === "owner") {
      await setRole(tx, owner.member_id, "host");
      await passAuthorship(tx, owner, userId);
    }
    if (role === "member") return passAuthorship(tx, seat, ownerId);
    const deed = role === "owner" ? "passou para você" : "chamou você para organizar";
    await tellAsMember(tx, owner, userId, { message: `${deed} o clube “${owner.club_name}”.` });
  });
}

export function removeMember(db: Db, hostId: number, clubId: number, userId: number) {
  return changeClub(db, hostId, clubId, "host", async (tx, host) => {
    const seat = await getMember(tx, clubId, userId);
    if (seat.rank <= host.rank) throw forbidden("Você não pode remover quem organiza o clube.");
    await unseat(tx, seat);
    await tx.insertInto("club_bans").values({ club_id: clubId, user_id: userId }).execute();
    const message = `A organização do clube “${host.club_name}” removeu você.`;
    await notify(tx, userId, { kind: "system", message, link: "/clubes", about: { club_id: clubId } });
  });
}

export async function listBans(db: Db, hostId: number, clubId: number, paging: Paging) {
  await seatIn(db, hostId, clubId, "host");
  const banned = db
    .selectFrom("club_bans")
    .innerJoin("users", "users.id", "user_id")
    .select(["users.id", "name", "avatar_hash"])
    .where("club_id", "=", clubId);
  const total = await countRows(banned);
  const rows = await readPage(banned, [["club_bans.id", "desc"]], paging, total);
  return { users: rows.map(toPerson), ...pageInfo(paging, total) };
}

export function liftBan(db: Db, hostId: number, clubId: number, userId: number) {
  return changeClub(db, hostId, clubId, "host", (tx) =>
    tx.deleteFrom("club_bans").where("club_id", "=", clubId).where("user_id", "=", userId).execute(),
  );
}

async function getMember(tx: Db, clubId: number, userId: number) {
  const seat = await findSeat(tx, userId, clubId);
  if (!seat) throw notFound("Esta pessoa não está no clube.");
  return seat;
}
