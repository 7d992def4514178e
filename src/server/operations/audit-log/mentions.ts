import { sql } from "kysely";
import { excerpt } from "~/common/text";
import type { Db } from "~/server/platform/db/database";

type Lookup = (db: Db, ids: number[]) => Promise<{ id: number; words: string }[]>;

const quoted = (title: string) => `“${excerpt(title, 80)}”`;

const ownedBy =
  (table: "subscriptions" | "support_tickets" | "appeals", noun: string): Lookup =>
  async (db, ids) => {
    const name = sql<string>`(select name from users where users.id = user_id)`.as("name");
    const rows = await db
      .selectFrom(table)
      .select(["id", name])
      .where("id", "in", ids)
      .where("user_id", "is not", null)
      .execute();
    return rows.map(({ id, name }) => ({ id, words: `${noun} nº ${id} de ${name}` }));
  };

/** The words that a summary may put before an id, and what is read in place of both. */
export const MENTIONS: Record<string, Lookup> = {
  usuário: (db, ids) => db.selectFrom("users").select(["id", "name as words"]).where("id", "in", ids).execute(),
  async livro(db, ids) {
    const rows = await db.selectFrom("books").select(["id", "title"]).where("id", "in", ids).execute();
    return rows.map(({ id, title }) => ({ id, words: `livro ${quoted(title)}` }));
  },
  async lista(db, ids) {
    // One that its owner has since made private may have a title that admins never saw.
    const lists = db.selectFrom("lists").select(["id", "title"]).where("is_public", "=", 1);
    const rows = await lists.where("id", "in", ids).execute();
    return rows.map(({ id, title }) => ({ id, words: `lista ${quoted(title)}` }));
  },
  async review(db, ids) {
    const rows = await db
      .selectFrom("reviews")
      .innerJoin("users", "users.id", "user_id")
      .innerJoin("books", "books.id", "book_id")
      .select(["reviews.id", "name", "title"])
      .where("reviews.id", "in", ids)
      .execute();
    return rows.map(({ id, name, title }) => ({ id, words: `review de ${name} sobre ${quoted(title)}` }));
  },
  assinatura: ownedBy("subscriptions", "assinatura"),
  atendimento: ownedBy("support_tickets", "atendimento"),
  recurso: ownedBy("appeals", "recurso"),
};
