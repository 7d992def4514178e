import { counter, type Migration, notifiesAbout, ownedBy, pointsAt, required } from "../columns";

export const up: Migration = async (db, schema) => {
  for (const part of [clubs, ballots, reads, posts]) await part(db, schema);
  await notifiesAbout(db, schema, "club_id", "clubs");
  await notifiesAbout(db, schema, "club_post_id", "club_posts");
};

const clubs: Migration = async (_, { table, index, key }) => {
  await table("clubs")
    .addColumn("author_id", "integer", pointsAt("users"))
    .addColumn("member_count", "integer", counter)
    .addColumn("is_open", "integer", counter)
    .addColumn("is_removed", "integer", counter)
    .addColumn("created_at", "bigint", required)
    .addColumn("invite_code", key)
    .addColumn("name", "text", required)
    .addColumn("folded_name", key, required)
    .addColumn("description", "text", required)
    .execute();
  await index("clubs", ["author_id"]);
  await index("clubs", ["invite_code"], { unique: true });
  await index("clubs", ["member_count", "id", "author_id"], { where: "is_open = 1 and is_removed = 0" });

  await table("club_members")
    .addColumn("club_id", "integer", ownedBy("clubs"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("rank", "integer", required)
    .addColumn("joined_at", "bigint", required)
    .execute();
  await index("club_members", ["user_id", "club_id"], { unique: true });
  await index("club_members", ["club_id", "rank", "id", "user_id"]);

  await table("club_bans")
    .addColumn("club_id", "integer", ownedBy("clubs"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .execute();
  await index("club_bans", ["club_id", "user_id"], { unique: true });
  await index("club_bans", ["user_id"]);
};

const ballots: Migration = async (_, { table, index }) => {
  await table("club_suggestions")
    .addColumn("club_id", "integer", ownedBy("clubs"))
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("user_id", "integer", pointsAt("users"))
    .execute();
  await index("club_suggestions", ["club_id", "book_id"], { unique: true });
  await index("club_suggestions", ["book_id"]);
  await index("club_suggestions", ["user_id"]);

  await table("club_votes")
    .addColumn("club_id", "integer", ownedBy("clubs"))
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("member_id", "integer", ownedBy("club_members"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .execute();
  await index("club_votes", ["club_id", "book_id", "user_id"], { unique: true });
  for (const column of ["book_id", "member_id", "user_id"]) await index("club_votes", [column]);
};

const reads: Migration = async (_, { table, index, key }) => {
  await table("club_reads")
    .addColumn("club_id", "integer", ownedBy("clubs"))
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("is_finished", "integer", counter)
    .addColumn("created_at", "bigint", required)
    .execute();
  await index("club_reads", ["club_id", "id", "is_finished"]);
  await index("club_reads", ["book_id", "club_id"]);

  await table("club_readers")
    .addColumn("read_id", "integer", ownedBy("club_reads"))
    .addColumn("member_id", "integer", ownedBy("club_members"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("joined_at", "bigint", required)
    .execute();
  await index("club_readers", ["user_id", "read_id"], { unique: true });
  await index("club_readers", ["read_id", "id", "user_id"]);
  await index("club_readers", ["member_id"]);

  await table("club_checkpoints")
    .addColumn("read_id", "integer", ownedBy("club_reads"))
    .addColumn("due_on", key, required)
    .addColumn("percent", "double precision", required)
    .addColumn("title", "text", required)
    .execute();
  await index("club_checkpoints", ["read_id"]);

  await table("club_meetings")
    .addColumn("read_id", "integer", ownedBy("club_reads"))
    .addColumn("starts_at", "bigint", required)
    .addColumn("minutes", "integer", required)
    .addColumn("revision", "integer", counter)
    .addColumn("title", "text", required)
    .addColumn("place", "text", required)
    .execute();
  await index("club_meetings", ["read_id"]);
};

const posts: Migration = async (_, { table, index }) => {
  await table("club_posts")
    .addColumn("read_id", "integer", ownedBy("club_reads"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("parent_id", "integer", (column) => column.references("club_posts.id").onDelete("cascade"))
    .addColumn("percent", "double precision", required)
    .addColumn("is_removed", "integer", counter)
    .addColumn("created_at", "bigint", required)
    .addColumn("edited_at", "bigint")
    .addColumn("text", "text", required)
    .execute();
  const where = "parent_id is null and is_removed = 0";
  await index("club_posts", ["read_id", "percent", "id", "user_id"], { where });
  await index("club_posts", ["read_id", "id", "percent", "user_id"], { where });
  await index("club_posts", ["parent_id", "is_removed", "id", "user_id"], { where: "parent_id is not null" });
  await index("club_posts", ["read_id", "created_at"]);
  await index("club_posts", ["user_id", "id"]);

  await table("club_reveals")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("post_id", "integer", ownedBy("club_posts"))
    .execute();
  await index("club_reveals", ["user_id", "post_id"], { unique: true });
  await index("club_reveals", ["post_id"]);
};
