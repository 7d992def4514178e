import { type SelectQueryBuilder, sql } from "kysely";
import type { Db } from "./db/database";
import { compiledPages, type Paging } from "./db/paging";
import type { Site } from "./site";

/** Pages of ids, newest or highest first, read from an index alone. The last of `columns` is the id. */
export function longPages<Values extends unknown[], DB, TB extends keyof DB>(
  _name: string,
  columns: string[],
  build: (db: Db, ...values: Values) => SelectQueryBuilder<DB, TB, object>,
) {
  const rowsOn = compiledPages(
    columns.map((column) => [column, "desc"]),
    (db, ...values: Values) =>
      build(db, ...values)
        .select(sql.ref(columns.at(-1) ?? "id").as("id"))
        .$castTo<{ id: number }>(),
  );
  return async ({ db }: Site, paging: Paging, total: number, ...values: Values): Promise<number[]> =>
    (await rowsOn(db, paging, total, ...values)).map(({ id }) => id);
}
