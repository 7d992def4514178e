import { sql } from "kysely";
import { DAY } from "~/common/dates";
import { VOUCHER_AGE_DAYS, VOUCHERS_NEEDED } from "~/contracts/curation/limits";
import { isHeldBy } from "~/server/catalogue/books/holders";
import { isByVisibleReader, VISITOR } from "~/server/people/visibility/sight";
import type { Db } from "~/server/platform/db/database";

/** The books that enough established readers brought, each by herself, and still hold. */
export function vouchedBooks(db: Db) {
  return db
    .selectFrom("brought_books as brought")
    .innerJoin("books", "books.id", "brought.book_id")
    .innerJoin("users", "users.id", "brought.user_id")
    .select("brought.book_id as id")
    .where("is_vouching", "=", 1)
    .where("users.created_at", "<", Date.now() - VOUCHER_AGE_DAYS * DAY)
    .where(isByVisibleReader("users.id", VISITOR))
    .where(isHeldBy(sql.ref("brought.user_id")))
    .groupBy("brought.book_id")
    .having(sql`count(distinct brought.user_id)`, ">=", VOUCHERS_NEEDED);
}
