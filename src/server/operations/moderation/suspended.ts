import { sql } from "kysely";

/** For `not in`. They are few and have an index, so a long list is counted without reading any reader's row. */
export const suspendedReaders = sql<number>`(select id from users where suspended_at is not null)`;
