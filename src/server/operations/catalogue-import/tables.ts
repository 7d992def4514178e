import type { Generated } from "kysely";
import type { ImportStatus } from "~/contracts/catalogue-import/shapes";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** The Open Library editions, works and covers that belong to a book, such as "/works/OL1W" or "/covers/42". */
    open_library_keys: { key: string; book_id: number; isbn13: string | null };
    /** An admin's upload, kept in the database so that any instance can preview, run and report it. */
    catalogue_imports: {
      id: Generated<number>;
      status: ImportStatus;
      file_name: string;
      /** JSON. What the import will do, until it has run; then what it did. */
      report: string;
      done_rows: Generated<number>;
      /** JSON, written with each batch, so that a restart loses no count. */
      checkpoint: string | null;
      created_at: number;
    };
    catalogue_import_files: { import_id: number; bytes: Buffer };
  }
}
