import { pointAt } from "~/contracts/clubs/point";
import { toPerson } from "~/server/people/accounts/users";
import { isByVisibleReader, type Sight, sightOf } from "~/server/people/visibility/sight";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { compiledCount, compiledPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import { heldCopies, howFar } from "~/server/reading/diary/how-far";
import { changeRead, seatAtRead } from "../seats";
import { getRead } from "./read";
import { scheduleOf } from "./schedule";

const firstJoinedFirst = compiledPages([["club_readers.id", "asc"]], shownReaders);
const countShown = compiledCount(shownReaders);

export async function getReadForMember(site: Site, userId: number, id: number) {
  const { db } = site;
  const { book_id, first_spell } = await seatAtRead(db, userId, id);
  const [[read, schedule], [place], [copy], joined] = await Promise.all([
    whileUnchanged(site, `club read ${id} from ${first_spell}`, () =>
      Promise.all([getRead(db, id), scheduleOf(db, id, first_spell)]),
    ),
    howFar(db, [userId], [book_id]),
    copyOf(db, userId, book_id),
    participation(db, userId, id),
  ]);
  const pages = (copy ?? (await usualCopyOf(db, book_id))[0])?.pages ?? null;
  const lengths = copy?.format === "audio" ? { pages: null, minutes: copy.minutes } : { pages, minutes: null };
  return { read, ...schedule, ...lengths, hasJoined: joined.length > 0, percent: pointAt(place?.current ?? 0) };
}

export async function listReaders(site: Site, userId: number, id: number, paging: Paging) {
  const { db } = site;
  const [{ book_id }, sight] = await Promise.all([seatAtRead(db, userId, id), sightOf(db, { id: userId })]);
  return whileUnchanged(site, `club readers ${JSON.stringify([id, book_id, sight.blocked, paging])}`, async () => {
    const total = await countShown(db, id, sight);
    const rows = await firstJoinedFirst(db, paging, total, id, sight);
    const userIds = rows.map((row) => row.id);
    const places = new Map((await howFar(db, userIds, [book_id])).map((place) => [place.userId, place.current]));
    const readers = rows.map((row) => ({ user: toPerson(row), percent: pointAt(places.get(row.id) ?? 0) }));
    return { readers, ...pageInfo(paging, total) };
  });
}

export function joinRead(db: Db, user_id: number, read_id: number) {
  return changeRead(db, user_id, read_id, "member", (tx, { member_id }) =>
    tx
      .insertInto("club_readers")
      .values({ read_id, member_id, user_id, joined_at: Date.now() })
      .onConflict((again) => again.doNothing())
      .execute(),
  );
}

export async function leaveRead(db: Db, userId: number, id: number): Promise<void> {
  await seatAtRead(db, userId, id);
  await db.deleteFrom("club_readers").where("user_id", "=", userId).where("read_id", "=", id).execute();
}

function shownReaders(db: Db, readId: Slot<number>, sight: Slot<Sight>) {
  return db
    .selectFrom("club_readers")
    .innerJoin("users", "users.id", "club_readers.user_id")
    .select(["users.id", "name", "avatar_hash"])
    .where("read_id", "=", readId)
    .where(isByVisibleReader("user_id", sight));
}

const copyOf = compiledOnce((db, userId: Slot<number>, bookId: Slot<number>) =>
  heldCopies(db).where("library_items.user_id", "=", userId).where("library_items.book_id", "=", bookId),
);

const usualCopyOf = compiledOnce((db, bookId: Slot<number>) =>
  db.selectFrom("books").select("pages").where("id", "=", bookId),
);

const participation = compiledOnce((db, userId: Slot<number>, readId: Slot<number>) =>
  db.selectFrom("club_readers").select("id").where("user_id", "=", userId).where("read_id", "=", readId),
);
