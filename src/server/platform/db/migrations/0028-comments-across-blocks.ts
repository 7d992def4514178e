import { sql } from "kysely";
import type { Migration } from "../columns";

/** A block now takes each reader's comments off the other's reviews, for everyone. */
export const up: Migration = async (db) => {
  await sql`update comments set is_hidden = 1 where id in (
    select comments.id from blocks
    join comments on comments.user_id in (blocker_id, blocked_id)
    join reviews on reviews.id = comments.review_id
    where reviews.user_id in (blocker_id, blocked_id) and reviews.user_id <> comments.user_id)`.execute(db);
  await sql`update reviews
    set comment_count = (select count(*) from comments where review_id = reviews.id and comments.is_hidden = 0)
    where id in (select review_id from comments where is_hidden = 1)`.execute(db);
};
