import { MARKS } from "~/contracts/library/limits";
import type { Marks, Progress } from "~/contracts/library/shapes";
import type { Entry } from "~/server/reading/library/entry";
import { COLUMN_OF_MARK, toMarkColumns } from "~/server/reading/library/marks";

/** What Goodreads' columns cannot hold. The importer reads them by the same names. */
export const OWN_COLUMNS = {
  subtitle: "Entrelinhas Subtitle",
  authors: "Entrelinhas Authors",
  rating: "Entrelinhas Rating",
  readings: "Entrelinhas Readings",
  progress: "Entrelinhas Progress",
  editionPages: "Entrelinhas Edition Pages",
  review: "Entrelinhas Review",
  reviewDate: "Entrelinhas Review Date",
  series: "Entrelinhas Series",
  edition: "Entrelinhas Edition Chosen",
  editionMinutes: "Entrelinhas Edition Minutes",
  marks: "Entrelinhas Marks",
  lentTo: "Entrelinhas Lent To",
  lentSince: "Entrelinhas Lent Since",
} as const;

/**
 * "finished|2025-03-02|2025-03-20|paper; reading|2026|", with a format where it is not the entry's. It starts with a
 * word, so no spreadsheet reformats it.
 */
export function writeReadings({ readings, format: usual }: Entry): string {
  return readings
    .map(({ outcome, startedOn, finishedOn, format }) =>
      [outcome, startedOn, finishedOn, ...(format === usual ? [] : [format])].join("|"),
    )
    .join("; ");
}

/** "favourite, lent": names that the importer also knows as shelves. */
export function writeMarks(marks: Marks): string {
  const columns = toMarkColumns(marks);
  return MARKS.filter((mark) => columns[COLUMN_OF_MARK[mark]]).join(", ");
}

/** "page 120", "minute 90" or "percent 45". */
export function writeProgress(progress: Progress | null): string {
  return progress ? `${progress.unit} ${progress.value}` : "";
}

/**
 * A spreadsheet set up for Brazil splits on semicolons, so text after one, or after a line break, may start a cell.
 * An apostrophe keeps it from being a formula. The start of each real cell is guarded by the CSV writer.
 */
export function guardInnerFormulas(text: string): string {
  return text.replace(/(?<=[;\n])(?='*[=+\-@])/g, "'");
}

export function unguardInnerFormulas(text: string): string {
  return text.replace(/(?<=[;\n])'(?='*[=+\-@])/g, "");
}
