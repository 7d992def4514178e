import { sql } from "kysely";
import { fold } from "~/common/text";
import { isHost } from "~/contracts/clubs/limits";
import type { Club } from "~/contracts/clubs/shapes";
import { isByVisibleReader, type Sight, sightOf } from "~/server/people/visibility/sight";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import { compiledCount, compiledIdPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { readsAmong } from "./reads/read";
import { clubNotFound, rankOf, roleOf } from "./seats";

type Asker = { id: number } | null;

const invitationNotFound = () => notFound("Este convite não vale mais. Peça um novo a quem convidou você.");

const largestFirst = compiledIdPages(["member_count", "id"], openClubs);
const countOpen = compiledCount(openClubs);
const lastJoinedFirst = compiledIdPages(["id", "club_id"], memberships);
export const countClubsOf = compiledCount(memberships);

/** A condition on `clubs`. Its literal values keep it within a partial index. */
export function isOpenTo(sight: OrSlot<Sight>) {
  return sql<boolean>`is_open = 1 and is_removed = 0 and ${isByVisibleReader("author_id", sight)}`;
}

export async function browseClubs(site: Site, viewer: Asker, query: Paging & { q: string }) {
  const { db } = site;
  const [sight, words] = [await sightOf(db, viewer), fold(query.q)];
  const pattern = words ? `%${words}%` : null;
  const total = await whileUnchanged(site, `clubs ${sight.blocked} ${pattern}`, () => countOpen(db, sight, pattern));
  const ids = await largestFirst(db, query, total, sight, pattern);
  return { clubs: await clubsAmong(db, ids, sight), ...pageInfo(query, total) };
}

export async function listOwnClubs(db: Db, viewer: { id: number }, paging: Paging) {
  const total = await countClubsOf(db, viewer.id);
  const ids = await lastJoinedFirst(db, paging, total, viewer.id);
  return { clubs: await clubsAmong(db, ids, await sightOf(db, viewer)), ...pageInfo(paging, total) };
}

/** Members always find their club. Others find an open one, unless a block or a suspension hides its author. */
export async function getVisibleClub(db: Db, id: number, viewer: Asker): Promise<Club> {
  const [club] = await clubsAmong(db, [id], await sightOf(db, viewer));
  if (club && (club.role || (club.isOpen && club.isOnShow))) return club;
  throw clubNotFound();
}

/** An invitation outlasts the suspension of the club's author, for as long as someone else hosts. */
export async function getInvitingClub(db: Db, code: string, viewer: Asker): Promise<Club> {
  const ids = (await clubsWithCode(db, code)).map(({ id }) => id);
  const sight = await sightOf(db, viewer);
  const [club] = await clubsAmong(db, ids, sight);
  if (club?.role || club?.isOnShow) return club;
  if (!club || club.isRemoved || sight.blocked.includes(club.authorId ?? 0)) throw invitationNotFound();
  const hosts = db.selectFrom("club_members").where("club_id", "in", ids).where("rank", "<=", rankOf("host"));
  await hosts.select("id").where(isByVisibleReader("user_id", sight)).executeTakeFirstOrThrow(invitationNotFound);
  return club;
}

async function clubsAmong(db: Db, ids: number[], sight: Sight) {
  if (ids.length === 0) return [];
  const { viewerId } = sight;
  const rows = inOrderOf(ids, await clubRows(db, ids, sight));
  const seats = viewerId === null ? [] : await ranksIn(db, viewerId, ids);
  const readIds = rows.flatMap(({ read_id }) => read_id ?? []);
  const reads = await readsAmong(db, readIds, viewerId !== null);
  return rows.map((row) => {
    const seat = seats.find(({ club_id }) => club_id === row.id);
    const role = seat ? roleOf(seat.rank) : null;
    const isOnShow = row.is_author_shown === 1 && !row.is_removed;
    return {
      _id: String(row.id),
      name: row.name,
      description: isOnShow ? row.description : "",
      isOpen: row.is_open === 1,
      isRemoved: row.is_removed === 1,
      memberCount: row.member_count,
      currentRead: reads.find(({ _id }) => _id === String(row.read_id)) ?? null,
      role,
      inviteCode: isHost(role) ? row.invite_code : null,
      isOnShow,
      authorId: row.author_id,
    };
  });
}

const clubRows = compiledOnce((db, ids: Slot<number[]>, sight: Slot<Sight>) =>
  db
    .selectFrom("clubs")
    .select(["clubs.id", "author_id", "name", "description", "is_open", "is_removed", "member_count", "invite_code"])
    .select(sql<number>`case when ${isByVisibleReader("author_id", sight)} then 1 else 0 end`.as("is_author_shown"))
    .select((club) =>
      club
        .selectFrom("club_reads")
        .select("club_reads.id")
        .whereRef("club_reads.club_id", "=", "clubs.id")
        .orderBy("is_finished")
        .orderBy("club_reads.id", "desc")
        .limit(1)
        .as("read_id"),
    )
    .where("clubs.id", "in", ids),
);

const ranksIn = compiledOnce((db, userId: Slot<number>, clubIds: Slot<number[]>) =>
  memberships(db, userId).select(["club_id", "rank"]).where("club_id", "in", clubIds),
);

export const clubsWithCode = compiledOnce((db, code: Slot<string>) =>
  db.selectFrom("clubs").select("id").where("invite_code", "=", code),
);

function memberships(db: Db, userId: Slot<number>) {
  return db.selectFrom("club_members").where("user_id", "=", userId);
}

function openClubs(db: Db, sight: Slot<Sight>, pattern: Slot<string> | null) {
  const open = db.selectFrom("clubs").where(isOpenTo(sight));
  return pattern ? open.where("folded_name", "like", pattern) : open;
}
