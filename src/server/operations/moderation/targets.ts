import { sql } from "kysely";
import type { Action, TargetType } from "~/contracts/moderation/limits";
import type { Db } from "~/server/platform/db/database";
import { notFound } from "~/server/platform/errors";
import { imageUrl } from "~/server/platform/images/store";

export interface TargetRef {
  targetType: TargetType;
  targetId: number;
}

interface Target {
  author_id: number | null;
  subject: string;
  content: string;
  link: string;
  isRemovable: boolean;
  /** Its text is no longer for admins to read. */
  isPrivate?: boolean;
  imageHash?: string | null;
}

export const targetNotFound = () => notFound("Conteúdo não encontrado.");

/** Something as it stands now, whoever may see it. */
export function findTarget(db: Db, { targetType, targetId }: TargetRef): Promise<Target | undefined> {
  return FINDERS[targetType](db, targetId);
}

/** What an admin can do about something. If it is gone or private, an open report's copy still names who wrote it. */
export async function assessTarget(db: Db, ref: TargetRef) {
  const current = await findTarget(db, ref);
  const copy = openReportsOn(db, ref).select(["author_id", "subject", "content"]);
  const known = current && !current.isPrivate ? current : ((await copy.executeTakeFirst()) ?? current);
  const author = await db
    .selectFrom("users")
    .select("suspended_at")
    .where("id", "=", known?.author_id ?? 0)
    .executeTakeFirst();

  const actions: Action[] = [];
  if (current?.isRemovable) actions.push("remove");
  if (current?.imageHash) actions.push("remove_photo");
  if (author) actions.push(author.suspended_at === null ? "suspend" : "unsuspend");
  return { current, known, actions };
}

export async function getTargetState(db: Db, ref: TargetRef) {
  const { current, actions } = await assessTarget(db, ref);
  return { current: current ? { ...current, imageUrl: imageUrl(current.imageHash ?? null) } : null, actions };
}

export function openReportsOn(db: Db, ref: TargetRef) {
  return db.selectFrom("reports").where(isOpenOn(ref));
}

/** A condition on `reports`. */
export function isOpenOn({ targetType, targetId }: TargetRef) {
  return sql<boolean>`target_type = ${targetType} and target_id = ${targetId} and decision_id is null`;
}

const FINDERS: Record<TargetType, (db: Db, id: number) => Promise<Target | undefined>> = {
  async review(db, id) {
    const review = await reviewsWithTitle(db)
      .select(["user_id as author_id", "text as content"])
      .where("reviews.id", "=", id)
      .executeTakeFirst();
    return review && { ...review, link: `/review/${id}`, isRemovable: true };
  },

  async comment(db, id) {
    const comment = await reviewsWithTitle(db)
      .innerJoin("comments", "comments.review_id", "reviews.id")
      .select(["comments.user_id as author_id", "comments.text as content", "review_id"])
      .where("comments.id", "=", id)
      .executeTakeFirst();
    return comment && { ...comment, link: `/review/${comment.review_id}`, isRemovable: true };
  },

  /** A list that was never published is nobody's business. One made private can still be barred from coming back. */
  async list(db, id) {
    const list = await db
      .selectFrom("lists")
      .select(["user_id as author_id", "title as subject", "description as content", "is_removed", "is_public"])
      .where("id", "=", id)
      .where("published_at", ">", 0)
      .executeTakeFirst();
    const withheld = list?.is_public ? {} : { subject: "Lista que ficou privada", content: "", isPrivate: true };
    return list && { ...list, ...withheld, link: `/lista/${id}`, isRemovable: list.is_removed === 0 };
  },

  async book(db, id) {
    const book = await db
      .selectFrom("books")
      .select(["added_by as author_id", "title as subject", "description", "cover_hash as imageHash", "status"])
      .where("id", "=", id)
      .where("status", "<>", "merged")
      .executeTakeFirst();
    if (!book) return undefined;
    return { ...book, content: book.description ?? "", link: `/livro/${id}`, isRemovable: book.status === "listed" };
  },

  async profile(db, id) {
    const user = await db
      .selectFrom("users")
      .select(["id as author_id", "name as subject", "bio", "avatar_hash as imageHash"])
      .where("id", "=", id)
      .executeTakeFirst();
    return user && { ...user, content: user.bio ?? "", link: `/perfil/${id}`, isRemovable: Boolean(user.bio) };
  },
};

function reviewsWithTitle(db: Db) {
  return db.selectFrom("reviews").innerJoin("books", "books.id", "reviews.book_id").select("title as subject");
}
