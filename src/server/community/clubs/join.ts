import { sql } from "kysely";
import { formatNumber } from "~/common/numbers";
import { isPremium } from "~/contracts/accounts/limits";
import { CLUBS_PER_READER, FREE_CLUB_MEMBERS, PREMIUM_CLUB_MEMBERS, type Role } from "~/contracts/clubs/limits";
import type { Club } from "~/contracts/clubs/shapes";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { sightOf } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { conflict, forbidden } from "~/server/platform/errors";
import type { ViewerRef } from "~/server/platform/viewer";
import { tellAsMember } from "./announce";
import { clubsWithCode, countClubsOf, getInvitingClub, getVisibleClub } from "./read";
import { lockClub, rankOf } from "./seats";

export async function joinByInvitation(db: Db, viewer: ViewerRef, code: string) {
  const [club] = await clubsWithCode(db, code);
  return join(db, viewer, club?.id ?? 0, "invitation", (tx) => getInvitingClub(tx, code, viewer));
}

export const joinOpenClub = (db: Db, viewer: ViewerRef, id: number) =>
  join(db, viewer, id, "open door", (tx) => getVisibleClub(tx, id, viewer));

function join(
  db: Db,
  viewer: ViewerRef,
  id: number,
  by: "invitation" | "open door",
  find: (tx: Db) => Promise<Club>,
): Promise<{ club: Club }> {
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, viewer.id);
    await lockClub(tx, id);
    // Under the lock, so that it cannot fill up, close or revoke the invitation meanwhile.
    const club = await find(tx);
    if (club.role && by === "invitation") await showEverySpell(tx, id, viewer.id);
    if (club.role) return { club };

    const hosts = await hostsOf(tx, id);
    const ownerId = hosts[0]?.user_id ?? 0;
    if ((await bansOf(tx, id, viewer.id)).length > 0 || (await sightOf(tx, viewer)).blocked.includes(ownerId)) {
      throw forbidden("Você não pode entrar neste clube.");
    }
    const limit = memberLimit(hosts);
    if (club.memberCount >= limit) throw clubIsFull(limit);

    await addMember(tx, id, viewer.id, "member");
    if (by === "open door") await hidePastSpells(tx, id, viewer.id);
    if (club.memberCount < FREE_CLUB_MEMBERS) {
      const news = { message: `entrou no clube “${club.name}”.`, once: `join club ${id}` };
      await tellAsMember(tx, { club_id: id, user_id: viewer.id }, ownerId, news);
    }
    return { club: { ...club, role: "member", memberCount: club.memberCount + 1 } };
  });
}

/** Call it with the reader and the club locked. */
export async function addMember(tx: Db, club_id: number, user_id: number, role: Role): Promise<void> {
  if ((await countClubsOf(tx, user_id)) >= CLUBS_PER_READER) {
    throw conflict(`Você pode participar de até ${CLUBS_PER_READER} clubes.`);
  }
  await insertMember(tx, { club_id, user_id, rank: rankOf(role), joined_at: Date.now() });
  await countMembers(tx, club_id, 1);
}

/** It is asked only at the door, so the end of a Premium removes nobody. */
export function memberLimit(hosts: { premium_until: number | null }[]): number {
  return hosts.some((host) => isPremium(host.premium_until)) ? PREMIUM_CLUB_MEMBERS : FREE_CLUB_MEMBERS;
}

function clubIsFull(limit: number) {
  const way = limit === FREE_CLUB_MEMBERS ? " Para receber mais, quem o organiza precisa ser Premium." : "";
  return conflict(`Este clube está cheio: o limite é de ${formatNumber(limit)} membros.${way}`);
}

/** The owner comes first. */
export const hostsOf = compiledOnce((db, clubId: Slot<number>) =>
  db
    .selectFrom("club_members")
    .innerJoin("users", "users.id", "club_members.user_id")
    .select(["user_id", "premium_until"])
    .where("club_id", "=", clubId)
    .where("rank", "<=", rankOf("host"))
    .orderBy("rank"),
);

export const countMembers = compiledOnce((tx, clubId: Slot<number>, change: Slot<number>) =>
  tx
    .updateTable("clubs")
    .set((club) => ({ member_count: club("member_count", "+", change) }))
    .where("id", "=", clubId),
);

const insertMember = compiledOnce((tx, row: Slot<Record<"club_id" | "user_id" | "rank" | "joined_at", number>>) =>
  tx.insertInto("club_members").values(row),
);

const showEverySpell = compiledOnce((tx, clubId: Slot<number>, userId: Slot<number>) =>
  updatingSeat(tx, clubId, userId).set("first_spell", null),
);

const hidePastSpells = compiledOnce((tx, clubId: Slot<number>, userId: Slot<number>) =>
  updatingSeat(tx, clubId, userId).set(
    "first_spell",
    sql`(select nullif(times_opened, 0) from clubs where id = ${clubId})`,
  ),
);

function updatingSeat(tx: Db, clubId: Slot<number>, userId: Slot<number>) {
  return tx.updateTable("club_members").where("club_id", "=", clubId).where("user_id", "=", userId);
}

const bansOf = compiledOnce((db, clubId: Slot<number>, userId: Slot<number>) =>
  db.selectFrom("club_bans").select("id").where("club_id", "=", clubId).where("user_id", "=", userId),
);
