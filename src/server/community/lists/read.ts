import { type Expression, sql } from "kysely";
import type { List } from "~/contracts/lists/calls";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { isListed, isOpenToMembers } from "~/server/catalogue/books/visibility";
import { toPerson } from "~/server/people/accounts/users";
import { AUTHOR_COLUMNS, sightOf, verdictOn } from "~/server/people/visibility/sight";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import { compiledPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { notFound, unauthenticated } from "~/server/platform/errors";
import type { ViewerOrVisitor } from "~/server/platform/viewer";

export const listNotFound = () => notFound("Lista não encontrada.");

/** Conditions on `books`. Only a list that was never published holds a book that is not shared. */
export const SHOWN_TO = {
  visitor: isListed,
  member: isOpenToMembers,
  owner: sql<boolean>`(${isListed} or books.status = 'pending')`,
};

export function audienceOf(isSignedIn: boolean, isOwner: boolean): keyof typeof SHOWN_TO {
  if (isOwner) return "owner";
  return isSignedIn ? "member" : "visitor";
}

const cardsOfList = compiledPages(
  [["position", "asc"]],
  (db, id: Slot<number>, isSignedIn: boolean, isOwner: boolean) =>
    booksOf(db, id, audienceOf(isSignedIn, isOwner)).select(CARD_COLUMNS),
);

export async function getListPage(db: Db, id: number, viewer: ViewerOrVisitor, paging: Paging) {
  const row = await getVisibleList(db, id, viewer);
  const list = toList(row, viewer);
  const books = await cardsOfList(db, paging, list.bookCount, id, viewer !== null, row.user_id === viewer?.id);
  return { list, books: books.map(toCard), ...pageInfo(paging, list.bookCount) };
}

/** A private list is its owner's alone. Admins also open a published one that was hidden, to judge an appeal. */
export async function getVisibleList(db: Db, id: number, viewer: ViewerOrVisitor): Promise<ListRow> {
  const [list] = await listsAmong(db, [id]);
  if (list && list.user_id === viewer?.id) return list;
  if (!list?.is_public) throw listNotFound();
  if (viewer?.isAdmin) return list;

  const verdict = list.is_removed ? "hidden" : verdictOn(await sightOf(db, viewer), list, "profile");
  if (verdict === "members-only") throw unauthenticated("Esta lista é só para membros.");
  if (verdict !== "visible") throw listNotFound();
  return list;
}

export async function listChoices(db: Db, ownerId: number, bookId: number) {
  const rows = await db
    .selectFrom("lists")
    .leftJoin("list_books", (join) => join.onRef("list_id", "=", "id").on("book_id", "=", bookId))
    .select(["id", "title", "is_public", "book_id"])
    .select(({ selectFrom, fn }) =>
      selectFrom("list_books as earlier")
        .select(fn.countAll<number>().as("books"))
        .whereRef("earlier.list_id", "=", "lists.id")
        .whereRef("earlier.position", "<=", "list_books.position")
        .as("place"),
    )
    .where("user_id", "=", ownerId)
    .orderBy("id", "desc")
    .execute();
  const lists = rows.map(({ id, title, is_public, book_id, place }) => {
    return { _id: String(id), title, isPublic: is_public === 1, hasBook: book_id !== null, position: place || null };
  });
  return { lists, total: lists.length };
}

export const listsAmong = compiledOnce((db, ids: Slot<number[]>) =>
  db
    .selectFrom("lists")
    .innerJoin("users", "users.id", "lists.user_id")
    .selectAll("lists")
    .select(["name", "avatar_hash", ...AUTHOR_COLUMNS])
    .where("lists.id", "in", ids),
);

type ListRow = RowOf<typeof listsAmong>;

export function booksOf(db: Db, listId: number | Expression<number>, audience: keyof typeof SHOWN_TO) {
  return db
    .selectFrom("list_books")
    .innerJoin("books", "books.id", "book_id")
    .where("list_id", "=", listId)
    .where(SHOWN_TO[audience]);
}

export function toList(row: ListRow, viewer: ViewerOrVisitor): List {
  return {
    _id: String(row.id),
    title: row.title,
    description: row.description,
    isPublic: row.is_public === 1,
    isRemoved: row.is_removed === 1,
    bookCount: row.book_count + (viewer ? row.pending_count : 0),
    user: toPerson({ ...row, id: row.user_id }),
    updatedAt: isoTime(row.updated_at),
  };
}
