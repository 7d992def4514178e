import type { Generated } from "kysely";
import type { ImportStatus } from "~/contracts/shelf-import/limits";

declare module "~/server/platform/db/database" {
  interface Tables {
    quote_imports: Record<"id" | "added" | "updated" | "unchanged" | "kept", Generated<number>> & {
      user_id: number;
      status: ImportStatus;
      created_at: number;
      /** JSON. */
      preview: string;
    };
    /** JSON. A batch is deleted in the transaction that applies it. */
    quote_import_batches: { id: Generated<number>; import_id: number; clippings: string };
    /** Each quote that a file held, new or not, and as JSON the passage that it replaced. */
    quote_import_claims: { id: Generated<number>; import_id: number; quote_id: number; replaced: string | null };
  }
}
