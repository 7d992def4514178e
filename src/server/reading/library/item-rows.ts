import type { Selectable } from "kysely";
import type { Progress } from "~/contracts/library/shapes";
import type { Entry, Reading } from "./entry";
import { toMarkColumns, toMarks } from "./marks";
import type { LibraryItemsTable } from "./tables";

export type ItemRow = Selectable<LibraryItemsTable>;

export function progressOf(row: Pick<ItemRow, "progress" | "progress_unit">): Progress | null {
  return row.progress === null || row.progress_unit === null ? null : { unit: row.progress_unit, value: row.progress };
}

export function toEntry(row: ItemRow, readings: Reading[]): Entry {
  return {
    status: row.status,
    rating: row.rating,
    note: row.note,
    tags: JSON.parse(row.tags),
    ...toMarks(row),
    progress: progressOf(row),
    editionId: row.edition_id,
    format: row.format,
    editionPages: row.edition_pages,
    editionMinutes: row.edition_minutes,
    createdAt: row.created_at,
    statusChangedAt: row.status_changed_at,
    importMarks: row.imported_row?.split(" ") ?? [],
    readings,
    trail: row.trail && JSON.parse(row.trail),
  };
}

export function toColumns(entry: Entry) {
  return {
    status: entry.status,
    rating: entry.rating,
    note: entry.note,
    tags: JSON.stringify(entry.tags),
    ...toMarkColumns(entry),
    progress: entry.progress?.value ?? null,
    progress_unit: entry.progress?.unit ?? null,
    edition_id: entry.editionId,
    format: entry.format,
    edition_pages: entry.editionPages,
    edition_minutes: entry.editionMinutes,
    created_at: entry.createdAt,
    status_changed_at: entry.statusChangedAt,
    imported_row: entry.importMarks.join(" ") || null,
    trail: entry.trail ? JSON.stringify(entry.trail) : null,
  };
}
