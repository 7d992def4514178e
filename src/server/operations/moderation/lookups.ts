import type { Person } from "~/contracts/accounts/shapes";
import { toPerson } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import type { DecisionRow } from "./tables";

/** Reads these readers in one query, to be looked up by an id that may be null. */
export async function peopleById(db: Db, ids: (number | null)[]): Promise<(id: number | null) => Person | null> {
  const users = db.selectFrom("users").select(["id", "name", "avatar_hash"]);
  const rows = await users.where("id", "in", ids).execute();
  const people = new Map<number | null, Person>(rows.map((row) => [row.id, toPerson(row)]));
  return (id) => people.get(id) ?? null;
}

export async function decisionsById(db: Db, ids: (number | null)[]): Promise<Map<number | null, DecisionRow>> {
  const rows = await db.selectFrom("decisions").selectAll().where("id", "in", ids).execute();
  return new Map(rows.map((row) => [row.id, row]));
}
