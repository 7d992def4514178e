import { dropOldPreviews } from "~/server/operations/reader-imports/lifecycle";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import type { Upload } from "~/server/platform/http/upload";
import type { Site } from "~/server/platform/site";
import { type FileOptions, readShelf } from "./file/read-shelf";
import { previewOf } from "./preview";
import type { ImportRow } from "./tables";

/** Small enough that applying one holds other requests for only a few milliseconds. */
const ROWS_PER_BATCH = 50;

/** Reads the file and keeps its rows until the reader confirms. The file itself is not stored. */
export async function startImport(site: Site, userId: number, file: Upload, options: FileOptions): Promise<ImportRow> {
  const shelf = await readShelf(file.bytes, options, site.settings.TIME_ZONE);
  const preview = await previewOf(site.db, userId, shelf, file.name);
  const parts = [...batches(shelf.rows, ROWS_PER_BATCH)].map((part) => JSON.stringify(part.map(({ row }) => row)));

  return transact(site.db, async (tx) => {
    await dropOldPreviews(tx, "library_imports", userId);
    const started = await tx
      .insertInto("library_imports")
      .values({ user_id: userId, status: "preview", created_at: Date.now(), preview: JSON.stringify(preview) })
      .returningAll()
      .executeTakeFirstOrThrow();
    const rows = parts.map((pending_rows, position) => ({ import_id: started.id, position, pending_rows }));
    for (const batch of batches(rows, 50)) await tx.insertInto("library_import_batches").values(batch).execute();
    return started;
  });
}
