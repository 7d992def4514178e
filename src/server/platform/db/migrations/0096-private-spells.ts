import { sql } from "kysely";
import { counter, type Migration } from "../columns";

export const up: Migration = async (db) => {
  await db.schema.alterTable("clubs").addColumn("times_opened", "integer", counter).execute();
  await db.schema.alterTable("club_members").addColumn("first_spell", "integer").execute();
  for (const table of ["club_posts", "club_meetings"]) {
    await db.schema.alterTable(table).addColumn("private_spell", "integer").execute();
    await sql`update ${sql.table(table)} set private_spell = 0 where read_id in
      (select club_reads.id from club_reads join clubs on clubs.id = club_id where is_open = 0)`.execute(db);
  }
};
