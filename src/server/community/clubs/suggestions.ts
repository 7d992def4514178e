import { sql } from "kysely";
import { SUGGESTIONS_PER_CLUB, SUGGESTIONS_PER_MEMBER } from "~/contracts/clubs/limits";
import { isByVisibleReader, VISITOR } from "~/server/people/visibility/sight";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { conflict, forbidden, notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";
import { bringBook, clubBooks } from "./books";
import { changeClub, rankOf, type Seat, seatIn } from "./seats";

/** The ballot names nobody, so it is the same on both sides of a block. A suspended reader's vote does not count. */
export async function listSuggestions(site: Site, userId: number, clubId: number) {
  const { db } = site;
  const seat = await seatIn(db, userId, clubId);
  const ballot = await whileUnchanged(site, `club ballot ${clubId}`, () => ballotOf(db, clubId));
  const voted = (await votesBy(db, seat.member_id)).map(({ book_id }) => String(book_id));
  const suggestions = ballot.map(({ book, votes, user_id }) => {
    return { book, votes, hasVoted: voted.includes(book.id), isOwn: user_id === userId };
  });
  return { suggestions, total: suggestions.length };
}

async function ballotOf(db: Db, clubId: number) {
  const [rows, tally] = [await suggestionsIn(db, clubId), await tallyOf(db, clubId)];
  const bookIds = rows.map(({ book_id }) => book_id);
  const books = await clubBooks(db, bookIds, true);
  const ballot = rows.flatMap(({ book_id, user_id }) => {
    const book = books.get(book_id);
    return book ? { book, user_id, votes: tally.find((row) => row.book_id === book_id)?.votes ?? 0 } : [];
  });
  return ballot.sort((one, other) => other.votes - one.votes);
}

export function suggestBook(db: Db, viewer: ViewerRef, club_id: number, bookId: number) {
  return changeClub(db, viewer.id, club_id, "member", async (tx, seat) => {
    const { id: book_id } = await bringBook(tx, viewer, bookId);
    const earlier = await suggestionsIn(tx, club_id);
    if (!earlier.some((row) => row.book_id === book_id)) {
      refusePastLimits(seat, await ballotOf(tx, club_id));
      await tx.insertInto("club_suggestions").values({ club_id, book_id, user_id: viewer.id }).execute();
    }
    await insertVote(tx, { club_id, book_id, member_id: seat.member_id, user_id: viewer.id });
  });
}

function refusePastLimits({ rank, user_id }: Seat, ballot: { user_id: number | null }[]): void {
  if (ballot.length >= SUGGESTIONS_PER_CLUB) throw conflict(`A votação já tem ${SUGGESTIONS_PER_CLUB} livros.`);
  if (rank === rankOf("member") && ballot.filter((row) => row.user_id === user_id).length >= SUGGESTIONS_PER_MEMBER) {
    throw conflict(`Você já sugeriu ${SUGGESTIONS_PER_MEMBER} livros. Retire um para sugerir outro.`);
  }
}

export function withdrawSuggestion(db: Db, userId: number, clubId: number, bookId: number) {
  return changeClub(db, userId, clubId, "member", async (tx, { rank }) => {
    const { user_id } = await getSuggestion(tx, clubId, bookId);
    if (user_id !== userId && rank === rankOf("member")) throw forbidden("Esta sugestão é de outra pessoa.");
    await takeOffBallot(tx, clubId, bookId);
  });
}

export async function takeOffBallot(tx: Db, clubId: number, bookId: number): Promise<void> {
  for (const table of ["club_votes", "club_suggestions"] as const) {
    await tx.deleteFrom(table).where("club_id", "=", clubId).where("book_id", "=", bookId).execute();
  }
}

export function setVote(db: Db, user_id: number, club_id: number, book_id: number, isFor: boolean) {
  return changeClub(db, user_id, club_id, "member", async (tx, { member_id }) => {
    await getSuggestion(tx, club_id, book_id);
    await (isFor ? insertVote(tx, { club_id, book_id, member_id, user_id }) : deleteVote(tx, member_id, book_id));
  });
}

async function getSuggestion(tx: Db, clubId: number, bookId: number) {
  const found = (await suggestionsIn(tx, clubId)).find(({ book_id }) => book_id === bookId);
  if (!found) throw notFound("Este livro não está mais na votação.");
  return found;
}

const suggestionsIn = compiledOnce((db, clubId: Slot<number>) =>
  db.selectFrom("club_suggestions").select(["book_id", "user_id"]).where("club_id", "=", clubId).orderBy("id"),
);

const tallyOf = compiledOnce((db, clubId: Slot<number>) =>
  db
    .selectFrom("club_votes")
    .select(["book_id", sql<number>`count(*)`.as("votes")])
    .where("club_id", "=", clubId)
    .where(isByVisibleReader("user_id", VISITOR))
    .groupBy("book_id"),
);

const votesBy = compiledOnce((db, memberId: Slot<number>) =>
  db.selectFrom("club_votes").select("book_id").where("member_id", "=", memberId),
);

const insertVote = compiledOnce((tx, row: Slot<Record<"club_id" | "book_id" | "member_id" | "user_id", number>>) =>
  tx
    .insertInto("club_votes")
    .values(row)
    .onConflict((again) => again.doNothing()),
);

const deleteVote = compiledOnce((tx, memberId: Slot<number>, bookId: Slot<number>) =>
  tx.deleteFrom("club_votes").where("member_id", "=", memberId).where("book_id", "=", bookId),
);
