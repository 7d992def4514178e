import type { Generated, Selectable } from "kysely";
import type { Status } from "~/contracts/library/limits";
import type { ImportStatus } from "~/contracts/shelf-import/limits";
import type { Flag } from "~/server/platform/db/database";

interface LibraryImportsTable {
  id: Generated<number>;
  user_id: number;
  status: ImportStatus;
  created_at: number;
  default_status: Generated<Status>;
  publishes_reviews: Generated<Flag>;
  /** It moves in the transaction of the batch that it counts, so each batch is applied, or undone, exactly once. */
  applied_batches: Generated<number>;
  added: Generated<number>;
  updated: Generated<number>;
  unchanged: Generated<number>;
  published: Generated<number>;
  kept: Generated<number>;
  /** JSON. */
  preview: string;
}

export type ImportRow = Selectable<LibraryImportsTable>;

declare module "~/server/platform/db/database" {
  interface Tables {
    library_imports: LibraryImportsTable;
    /** JSON: the rows until they are applied, and from then on what it takes to undo them. */
    library_import_batches: {
      id: Generated<number>;
      import_id: number;
      position: number;
      pending_rows: string | null;
      undo: string | null;
    };
    /** No key to the entry: the change must not follow it into a merge of books. */
    library_import_changes: { id: Generated<number>; batch_id: number; item_id: number; change: string };
  }
}
