import { DAY } from "~/common/dates";
import { SPOILER_MARK, SPOILER_WARNING } from "~/common/spoilers";
import { excerpt } from "~/common/text";
import { isListed } from "~/server/catalogue/books/visibility";
import { isOnShowTo, previewsOf } from "~/server/community/lists/browse";
import { FACE_COLUMNS, toFace } from "~/server/community/shelves/shown";
import { toPerson } from "~/server/people/accounts/users";
import { AUTHOR_COLUMNS, maySee, type Sight, sightOf, VISITOR } from "~/server/people/visibility/sight";
import { forAMinute } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import type { Site } from "~/server/platform/site";
import type { ViewerOrVisitor } from "~/server/platform/viewer";

const SHOWN = 6;
const CONSIDERED = 300;
const LEAST_CHARACTERS = 60;
const LEAST_STARS = 3;
const EXCERPT_CHARACTERS = 240;
/** Each doubling of its likes keeps a review on the home this much longer. */
const LIKES_WORTH_MS = 3 * DAY;

export async function featuredReviews(site: Site, viewer: ViewerOrVisitor) {
  const ids = await forAMinute(site, "featured reviews", () => chooseReviews(site.db));
  const reviews = (await fitReviews(site.db, ids, await sightOf(site.db, viewer))).map((row) => ({
    _id: String(row.id),
    user: toPerson({ ...row, id: row.author_id }),
    rating: row.rating,
    excerpt: excerpt(row.text, EXCERPT_CHARACTERS),
    book: toFace(row),
  }));
  return { reviews, total: reviews.length };
}

export async function featuredLists(site: Site, viewer: ViewerOrVisitor) {
  const { db } = site;
  const onShow = (sight: Sight) => db.selectFrom("lists").select(["id", "user_id"]).where(isOnShowTo(sight));
  const ids = await forAMinute(site, "featured lists", async () => {
    const latest = await onShow(VISITOR)
      .orderBy("published_at", "desc")
      .orderBy("id", "desc")
      .limit(CONSIDERED)
      .execute();
    return idsOf(firstOfEach(latest, "user_id").slice(0, SHOWN));
  });
  const shown =
    ids.length === 0
      ? []
      : await onShow(await sightOf(db, viewer))
          .where("id", "in", ids)
          .execute();
  const lists = await previewsOf(db, idsOf(inOrderOf(ids, shown)), viewer);
  return { lists, total: lists.length };
}

async function chooseReviews(db: Db): Promise<number[]> {
  const latest = await db
    .selectFrom("reviews")
    .select(["id", "created_at", "like_count"])
    .orderBy("id", "desc")
    .limit(CONSIDERED)
    .execute();
  const merit = (row: (typeof latest)[number]) => row.created_at + Math.log2(1 + row.like_count) * LIKES_WORTH_MS;
  const fit = await fitReviews(db, idsOf(latest.sort((a, b) => merit(b) - merit(a))), VISITOR);
  return idsOf(firstOfEach(firstOfEach(fit, "author_id"), "book_id").slice(0, SHOWN));
}

/** It reads no counts, so that likes and ratings do not end the kept home. */
async function fitReviews(db: Db, ids: number[], sight: Sight) {
  if (ids.length === 0) return [];
  const rows = await db
    .selectFrom("reviews")
    .innerJoin("users", "users.id", "reviews.user_id")
    .innerJoin("books", "books.id", "reviews.book_id")
    .select(["reviews.id", "reviews.rating", "reviews.text", "users.name", "users.avatar_hash"])
    .select([...AUTHOR_COLUMNS, ...FACE_COLUMNS])
    .where("reviews.id", "in", ids)
    .where("reviews.rating", ">=", LEAST_STARS)
    .where(isListed)
    .execute();
  return inOrderOf(ids, rows).filter((row) => maySee(sight, row, "profile") && isFitText(row.text));
}

function isFitText(text: string): boolean {
  return text.length >= LEAST_CHARACTERS && !text.includes(SPOILER_MARK) && !SPOILER_WARNING.test(text);
}

function firstOfEach<Row>(rows: Row[], column: keyof Row): Row[] {
  return rows.filter((row) => rows.find((other) => other[column] === row[column]) === row);
}

const idsOf = (rows: { id: number }[]) => rows.map(({ id }) => id);
